import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useFadingSooner } from '@/state/capsule/useFadingSooner';
import { useFormat, useT } from '@/state/locale';

interface FadeWarningProps {
  capsule: DecryptedCapsule;
  /** The earlier opening that is about to be saved, in epoch milliseconds. */
  opensAt: number;
}

/** What an earlier opening does to the memories that nobody has decided on. */
export function FadeWarning({ capsule, opensAt }: FadeWarningProps): ReactNode {
  const t = useT();
  const date = useFormat().dateTime(opensAt);
  const sooner = useFadingSooner(capsule, opensAt);
  const { faded } = capsule.counts;
  const lines = [
    sooner > 0 && t('capsule.form.fadeSooner', { count: sooner, date }),
    faded > 0 && t('capsule.form.fadedErased', { count: faded, date }),
  ].filter(Boolean);
  return (
    lines.length > 0 && (
      <Notice tone="warning" icon="hourglass-outline" message={lines.join('\n')} />
    )
  );
}
