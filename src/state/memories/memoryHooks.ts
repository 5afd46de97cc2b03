import { useEffect, useMemo } from 'react';

import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { arrange, type Arrangement, isFiltered } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import type { ListName } from '@/services/memories/order';
import { ReviewDecisions } from '@/services/review/reviewDecisions';

import { getClient } from '../client';
import { useObserved } from '../useObserved';

/** A cache that nobody holds is empty, so these can stay. */
const decisionsByAccess = new Map<string, ReviewDecisions>();

/** A new role or state gets a new cache, so nothing read under the old one is ever drawn. */
function decisionsFor({ id, membershipId, role, state }: DecryptedCapsule): ReviewDecisions {
  const key = `${membershipId}/${role}/${state}`;
  const { api, session, memories, vault, live } = getClient();
  const reviewDecisions =
    decisionsByAccess.get(key) ??
    new ReviewDecisions({ api, session, memories, vault }, new MemoryCache({ memories, live }, id));
  decisionsByAccess.set(key, reviewDecisions);
  return reviewDecisions;
}

/** The grid, the Viewer and Review share one cache of memories, and one Undo. */
export function useReviewDecisions(capsule: DecryptedCapsule): ReviewDecisions {
  const reviewDecisions = decisionsFor(capsule);
  useEffect(() => reviewDecisions.cache.hold(), [reviewDecisions]);
  useEffect(
    () => reviewDecisions.cache.followOpening(capsule.opensAt),
    [reviewDecisions, capsule.opensAt],
  );
  return reviewDecisions;
}

/** Follows a list without asking for any of it. */
export function useListState(cache: MemoryCache, name: ListName): ListState {
  return useObserved(cache, () => cache.lists[name].state);
}

export function useMemoryList(cache: MemoryCache, name: ListName): ListState {
  const state = useListState(cache, name);
  useEffect(() => void cache.lists[name].start(), [cache, name]);
  return state;
}

/**
 * A list, filtered and ordered. Either has it read to its end, and the order by time taken shows
 * nothing until then, since any page may hold the earliest.
 */
export function useArrangedList(
  cache: MemoryCache,
  name: ListName,
  { authorId, kind, order }: Arrangement,
): { list: ListState; memories: DecryptedMemory[] } {
  const list = useMemoryList(cache, name);
  const needsRest =
    (Boolean(order) || isFiltered({ authorId, kind })) && !list.isComplete && !list.error;
  useEffect(() => {
    if (!needsRest) return;
    const wanted = new AbortController();
    void cache.lists[name].loadAll(wanted.signal);
    return () => wanted.abort();
  }, [cache, name, needsRest]);

  const memories = useMemo(
    () => (order && !list.isComplete ? [] : arrange(list.memories, { authorId, kind, order })),
    [list, authorId, kind, order],
  );
  return { list, memories };
}

/** Undefined while it is being read, and null if it is gone or hidden. */
export function useCachedMemory(
  cache: MemoryCache,
  id: string,
): { memory: DecryptedMemory | null | undefined; error: unknown } {
  const memory = useObserved(cache, () => cache.find(id) ?? (cache.knows(id) ? null : undefined));
  const error = useObserved(cache, () => cache.refreshError);
  useEffect(() => {
    if (!cache.knows(id)) cache.refresh([id]);
  }, [cache, id]);
  return { memory, error };
}
