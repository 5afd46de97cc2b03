import { queueStatus } from '@/components/queue/queueWords';
import type { MemoryDetails } from '@/domain/details';
import { statusOf } from '@/domain/rules/review';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { currentLanguage } from '@/state/locale';

import { BADGES, msUntilFade } from './memoryWords';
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

  const status = statusOf(memory);
  const word = t(`memory.state.${status}`);
  const ms = msUntilFade(memory, now);
  const isPending = status === 'pending';
  const countdown = ms ? format.shortTimeLeft(ms) : undefined;
  // A decision ends the countdown, so it is shown struck out.
  const words = status === 'faded' ? { label: word } : { label: countdown, isVoid: !isPending };
  const badge = { ...BADGES[status], ...words };
  const fading = ms !== null && isPending && t('memory.fades', { when: format.timeUntil(ms) });
  return labelled({ author, isSurprise, badge }, kind, details, word, fading);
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
