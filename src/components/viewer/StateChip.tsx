import type { ReactNode } from 'react';

import { Chip } from '@/components/kit';
import { BADGES, msUntilFade } from '@/components/memories/memoryWords';
import { statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

interface StateChipProps {
  memory: DecryptedMemory;
  isForOwner: boolean;
}

/** What a pending memory waits for, and what became of it afterwards. */
export function StateChip({ memory, isForOwner }: StateChipProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const ms = msUntilFade(memory, useNow());
  const state = statusOf(memory);
  if (state !== 'pending' || ms === null) {
    return <Chip {...BADGES[state]} label={t(`memory.state.${state}`)} />;
  }
  if (!isForOwner) return <Chip tone="info" icon="paper-plane-outline" label={t('memory.sent')} />;
  const label = t('memory.fades', { when: format.timeUntil(ms) });
  return <Chip tone="warning" icon="hourglass-outline" label={label} />;
}
