import { useEffect, useMemo, useSyncExternalStore } from 'react';

import type { ReviewState } from '@/domain/model';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import { groupDuplicates, type Duplicates } from '@/services/review/duplicates';
import type { ReviewDecisions, Step } from '@/services/review/reviewDecisions';

import { capsuleQueries } from '../capsule/capsuleQueries';
import { getClient } from '../client';
import { useListState } from '../memories/memoryHooks';
import { serverApi } from '../serverApi';
import { store } from '../store';

export interface ReviewLists extends Record<ReviewState, ListState> {
  duplicates: Duplicates[];
}

/**
 * Review shows its first card after one page, and reads the other details (no media) behind it:
 * identical photos and each person's count can be found only on the device.
 */
export function useReviewLists(cache: MemoryCache): ReviewLists {
  const pending = useListState(cache, 'pending');
  const approved = useListState(cache, 'approved');
  const leftOut = useListState(cache, 'left_out');
  const states = { pending, approved, left_out: leftOut };
  const unread = (['pending', 'approved', 'left_out'] as const).find(
    (name) => !states[name].isComplete,
  );
  const isStuck = unread !== undefined && Boolean(states[unread].error);

  useEffect(() => {
    if (!unread || isStuck) return;
    const wanted = new AbortController();
    void cache.lists[unread].loadAll(wanted.signal);
    return () => wanted.abort();
  }, [cache, unread, isStuck]);

  const duplicates = useMemo(
    () => groupDuplicates(pending.memories, approved.memories),
    [pending.memories, approved.memories],
  );
  return { ...states, duplicates };
}

/** Exact and instant once the list is whole; until then the server's count. */
export function countOf(
  capsule: DecryptedCapsule,
  lists: ReviewLists,
  review: ReviewState,
): number {
  const { memories, isComplete } = lists[review];
  return isComplete ? memories.length : Math.max(memories.length, capsule.counts.byReview[review]);
}

export function useLastStep(reviewDecisions: ReviewDecisions): Step | undefined {
  return useSyncExternalStore(reviewDecisions.subscribe, () => reviewDecisions.lastStep);
}

/** Every screen learns of it at once, without waiting for the server's event. */
export async function sealCapsule(id: string): Promise<void> {
  const sealed = await getClient().capsules.seal(id);
  await store.dispatch(capsuleQueries.util.upsertQueryData('capsule', id, sealed));
  store.dispatch(serverApi.util.invalidateTags(['Capsules']));
}
