import { useEffect, useMemo } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { narrowedTo } from '@/services/queue/summary';
import { useFromQueue } from '@/state/queue/queueHooks';
import { selectQueue } from '@/state/queue/queueSlice';
import { useAppSelector } from '@/state/store';

export type GridEntry = DecryptedMemory | QueuedMemory;

export function isQueued(entry: GridEntry): entry is QueuedMemory {
  return 'queuedAt' in entry;
}

function hasSameIds(before: QueuedMemory[], after: QueuedMemory[]): boolean {
  return before.length === after.length && before.every(({ id }, at) => id === after[at]?.id);
}

/**
 * The queue's memories, then the uploaded ones. One that has arrived keeps its queued tile until
 * the cache has read it, and its id throughout, so the tile neither blinks nor doubles.
 */
export function useGridEntries(cache: MemoryCache, list: ListState): GridEntry[] {
  const { capsuleId } = cache;
  const unsent = useAppSelector(
    (state) => narrowedTo(selectQueue(state), capsuleId).unsent,
    hasSameIds,
  );
  const arrivals = useFromQueue((queue) => narrowedTo(queue, capsuleId).arrivals);
  useEffect(() => {
    // Not before the first page, which brings the newest anyway.
    if (list.isLoaded) cache.refresh(arrivals.map(({ id }) => id).filter((id) => !cache.knows(id)));
  }, [cache, arrivals, list.isLoaded]);

  return useMemo(() => {
    const existing = arrivals.filter(({ id }) => cache.find(id) || !cache.knows(id));
    const unlisted = new Map([...unsent, ...existing].map((entry) => [entry.id, entry]));
    for (const { id } of list.memories) unlisted.delete(id);
    const first = [...unlisted.values()]
      .sort((a, b) => b.queuedAt - a.queuedAt)
      .map((entry) => cache.find(entry.id) ?? entry);
    return first.length > 0 ? [...first, ...list.memories] : list.memories;
  }, [cache, list, unsent, arrivals]);
}

/** Progress leaves the list as it is, so that only the tiles that move are drawn again. */
export function useCurrentEntry(entry: GridEntry): GridEntry {
  return useFromQueue(
    ({ unsent }) => (isQueued(entry) && unsent.find(({ id }) => id === entry.id)) || entry,
  );
}
