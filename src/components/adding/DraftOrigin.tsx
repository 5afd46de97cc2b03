import type { ReactNode } from 'react';

import { confirm, Notice } from '@/components/kit';
import type { Translate } from '@/i18n/translator';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';

/** Asked before a draft goes to other people than those it was begun for. */
export function confirmCapsule(
  t: Translate,
  { title }: Pick<DecryptedCapsule, 'title'>,
): Promise<boolean> {
  return confirm({
    title: t('adding.draft.confirmTitle', { title: title ?? t('adding.untitled') }),
    message: t('adding.draft.confirmMessage'),
    confirmLabel: t('common.continue'),
  });
}

interface Props {
  /** The capsule that the draft was begun for; null while it is empty. */
  originId: string | null;
  capsule: DecryptedCapsule;
  capsules: readonly DecryptedCapsule[];
  onSwitch(capsuleId: string): void;
}

/** Speaks up when a draft comes back under another capsule than it was begun for. */
export function DraftOrigin({ originId, capsule, capsules, onSwitch }: Props): ReactNode {
  const t = useT();
  if (!originId || originId === capsule.id) return null;
  const origin = capsules.find(({ id }) => id === originId);
  if (!origin) return <Notice tone="warning" message={t('adding.draft.closedCapsule')} />;
  return (
    <Notice
      tone="warning"
      message={t('adding.draft.otherCapsule', { title: origin.title ?? t('adding.untitled') })}
      action={{ label: t('adding.draft.switchBack'), onPress: () => onSwitch(origin.id) }}
    />
  );
}
