import { queueStatus } from '@/components/queue/queueWords';
import type { MemoryDetails } from '@/domain/details';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { currentLanguage } from '@/state/locale';

import { badgeOf, BADGES, msUntilFade } from './memoryWords';
import type { TileFacts } from './TileMarks';

export interface TileLook extends TileFacts {
  /** All that the tile shows, in words. */
  label: string;
  /** From 0 to 1, while it is being sent. */
  progress?: number;
}

function labelled(
  facts: TileFacts,
  kind: DecryptedMemory['kind'],
  details: MemoryDetails | null,
  ...states: (string | false | undefined)[]
): TileLook {
  const { t } = currentLanguage();
  const parts = [
    t(`memory.from.${kind}`, { name: facts.author }),
    details ? details.caption : t('memory.unreadable'),
    facts.isSurprise && t('memory.surprise'),
    ...states,
  ];
  return { ...facts, label: parts.filter(Boolean).join(', ') };
}

/** With no `now` the capsule is open: nothing is under review and nothing fades. */
export function lookOfMemory(memory: DecryptedMemory, now: number | null): TileLook {
  const { t, format } = currentLanguage();
  const { kind, details, isSurprise } = memory;
  const author = format.personName(memory.author);
  if (now === null) return labelled({ author, isSurprise }, kind, details);

  const state = badgeOf(memory);
  const badge = { label: t(`memory.state.${state}`), tone: BADGES[state].tone };
  const ms = msUntilFade(memory, now);
  const isProminent = state === 'pending';
  const countdown = ms ? { label: format.shortTimeLeft(ms), isProminent } : undefined;
  const fading = ms !== null && isProminent && t('memory.fades', { when: format.timeUntil(ms) });
  return labelled({ author, isSurprise, badge, countdown }, kind, details, badge.label, fading);
}

export function lookOfQueued(entry: QueuedMemory, author: string, isOnline: boolean): TileLook {
  const { t } = currentLanguage();
  const { status, details, isSurprise, sentBytes, totalBytes } = entry;
  const { label } = queueStatus(t, entry, isOnline);
  const isMoving = status === 'sending' && isOnline;
  const badge: TileFacts['badge'] =
    status === 'not_delivered'
      ? { label, tone: 'danger' }
      : { label: isMoving ? label : t('queue.status.queued'), tone: 'info' };
  return {
    ...labelled({ author, isSurprise, badge }, details.content.kind, details, label),
    progress: isMoving ? sentBytes / Math.max(1, totalBytes) : undefined,
  };
}
