import { useEffect, useSyncExternalStore } from 'react';

import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { DecryptedMemory } from '@/services/memories/memories';
import { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import type { ListName } from '@/services/memories/order';
import { ReviewDecisions } from '@/services/review/reviewDecisions';

import { getClient } from '../client';

/** A cache that nobody holds is empty, so these can stay. */
const decisionsByAccess = new Map<string, ReviewDecisions>();

/** A new role or state gets a new cache, so nothing read under the old one is ever drawn. */
function decisionsFor({ id, membershipId, role, state }: DecryptedCapsule): ReviewDecisions {
  const key = `${membershipId}/${role}/${state}`;
  const reviewDecisions =
    decisionsByAccess.get(key) ?? new ReviewDecisions(new MemoryCache(getClient(), id));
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
  return useSyncExternalStore(cache.subscribe, () => cache.lists[name].state);
}

export function useMemoryList(cache: MemoryCache, name: ListName): ListState {
  const state = useListState(cache, name);
  useEffect(() => void cache.lists[name].start(), [cache, name]);
  return state;
}

/** Undefined while it is being read, and null if it is gone or hidden. */
export function useCachedMemory(
  cache: MemoryCache,
  id: string,
): { memory: DecryptedMemory | null | undefined; error: unknown } {
  const memory = useSyncExternalStore(
    cache.subscribe,
    () => cache.find(id) ?? (cache.knows(id) ? null : undefined),
  );
  const error = useSyncExternalStore(cache.subscribe, () => cache.refreshError);
  useEffect(() => {
    if (!cache.knows(id)) cache.refresh([id]);
  }, [cache, id]);
  return { memory, error };
}
