import type { ReactNode } from 'react';

import { Chip } from '@/components/kit';
import { badgeOf, BADGES, msUntilFade } from '@/components/memories/memoryWords';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

/** The time left while a memory is pending, and what became of it afterwards. */
export function StateChip({ memory }: { memory: DecryptedMemory }): ReactNode {
  const t = useT();
  const format = useFormat();
  const ms = msUntilFade(memory, useNow());
  const state = badgeOf(memory);
  if (state !== 'pending' || ms === null) {
    return <Chip {...BADGES[state]} label={t(`memory.state.${state}`)} />;
  }
  const label = t('memory.fades', { when: format.timeUntil(ms) });
  return <Chip tone="warning" icon="hourglass-outline" label={label} />;
}
