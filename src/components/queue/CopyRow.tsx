import type { ReactNode } from 'react';

import { Row } from '@/components/kit';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFormat, useT } from '@/state/locale';

/** Which copy of a photo or clip the capsule has. */
export function CopyRow({ memory }: { memory: DecryptedMemory }): ReactNode {
  const t = useT();
  const format = useFormat();
  const original = memory.media.find(({ part }) => part === 'full');
  return original ? (
    <Row
      icon="cloud-done-outline"
      title={t('queue.copy.original')}
      detail={format.bytes(original.bytes)}
    />
  ) : (
    <Row
      icon="contract-outline"
      title={t('queue.copy.small')}
      detail={t('queue.copy.outstanding')}
    />
  );
}
