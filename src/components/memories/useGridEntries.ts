import { useEffect, useEffectEvent, useMemo, useState } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { useAppSelector } from '@/state/store';

export type GridEntry = DecryptedMemory | QueuedMemory;

export function isQueued(entry: GridEntry): entry is QueuedMemory {
  return 'queuedAt' in entry;
}

function hasSameIds(before: QueuedMemory[], after: QueuedMemory[]): boolean {
  return before.length === after.length && before.every(({ id }, at) => id === after[at]?.id);
}

function asSent(entry: QueuedMemory): QueuedMemory {
  return { ...entry, status: 'sending', reason: null, sentBytes: entry.totalBytes };
}

/** What has left the queue for the server while the grid was open. */
function useDelivered(cache: MemoryCache, queued: QueuedMemory[]): QueuedMemory[] {
  const [delivered, setDelivered] = useState<QueuedMemory[]>([]);

  // The store follows the queue a moment later, so it still has these entries.
  const keep = useEffectEvent((hasLeft: (id: string) => boolean) => {
    const entries = queued.filter(({ id }) => hasLeft(id)).map(asSent);
    if (entries.length > 0) setDelivered((earlier) => [...earlier, ...entries]);
    return entries.map(({ id }) => id);
  });

  useEffect(() => {
    const { queue } = cache.parts;
    const waiting = new Set(queue.entries().map(({ id }) => id));
    // One may have left just before the grid opened, when neither it nor the cache was listening.
    // eslint-disable-next-line react-hooks/set-state-in-effect -- it sets nothing otherwise
    cache.refresh(keep((id) => !waiting.has(id)));
    const onDelivered = (sent: { memoryId: string }): void =>
      void keep((id) => id === sent.memoryId);
    const forget = (): void => setDelivered([]);
    queue.on('delivered', onDelivered);
    cache.on('cleared', forget);
    return () => {
      queue.off('delivered', onDelivered);
      cache.off('cleared', forget);
      forget();
    };
  }, [cache]);

  return delivered;
}

/**
 * The queue's memories, then the uploaded ones. A delivered memory keeps its queued tile until the
 * list has it, and its id throughout, so the tile neither blinks nor doubles.
 */
export function useGridEntries(cache: MemoryCache, list: ListState): GridEntry[] {
  const queued = useAppSelector(
    ({ device }) => device.queued.filter(({ capsuleId }) => capsuleId === cache.capsuleId),
    hasSameIds,
  );
  const delivered = useDelivered(cache, queued);

  return useMemo(() => {
    const existing = delivered.filter(({ id }) => cache.find(id) || !cache.knows(id));
    const unlisted = new Map([...queued, ...existing].map((entry) => [entry.id, entry]));
    for (const { id } of list.memories) unlisted.delete(id);
    const first = [...unlisted.values()]
      .sort((a, b) => b.queuedAt - a.queuedAt)
      .map((entry) => cache.find(entry.id) ?? entry);
    return first.length > 0 ? [...first, ...list.memories] : list.memories;
  }, [cache, list, queued, delivered]);
}

/** Progress leaves the list as it is, so that only the tiles that move are drawn again. */
export function useCurrentEntry(entry: GridEntry): GridEntry {
  return useAppSelector(
    ({ device }) => (isQueued(entry) && device.queued.find(({ id }) => id === entry.id)) || entry,
  );
}
