import { useEffect, useEffectEvent, useLayoutEffect, useMemo } from 'react';

import { countsByStatus, type ReviewStatus } from '@/domain/rules/review';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { FailureCode } from '@/services/failures';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import type { ListState } from '@/services/memories/memoryList';
import type { ReviewDecisions, Step } from '@/services/review/reviewDecisions';
import { type QueueScope, ReviewQueue, type ReviewQueueState } from '@/services/review/reviewQueue';
import type { LoadState } from '@/services/review/shownMemories';

import { getClient } from '../client';
import { useListState } from '../memories/memoryHooks';
import { useObserved } from '../useObserved';

const READING_ORDER = ['pending', 'faded', 'approved', 'left_out'] as const;

export type ReviewLists = Record<ReviewStatus, ListState>;

/**
 * Review shows its first card after one page, and reads the other details (no media) behind it:
 * bursts and each person's count can be found only on the device.
 */
export function useReviewLists(cache: MemoryCache): ReviewLists {
  const lists = {
    pending: useListState(cache, 'pending'),
    faded: useListState(cache, 'faded'),
    approved: useListState(cache, 'approved'),
    left_out: useListState(cache, 'left_out'),
  };
  const unread = READING_ORDER.find((name) => !lists[name].isComplete);
  const isStuck = unread !== undefined && Boolean(lists[unread].error);

  useEffect(() => {
    if (!unread || isStuck) return;
    const wanted = new AbortController();
    void cache.lists[unread].loadAll(wanted.signal);
    return () => wanted.abort();
  }, [cache, unread, isStuck]);

  return lists;
}

/** Exact and instant once a list is whole; until then the server's count. */
export function countsOf(
  capsule: DecryptedCapsule,
  lists: ReviewLists,
): Record<ReviewStatus, number> {
  const counts = countsByStatus(capsule.counts);
  for (const status of READING_ORDER) {
    const { memories, isComplete } = lists[status];
    counts[status] = isComplete ? memories.length : Math.max(memories.length, counts[status]);
  }
  return counts;
}

/** Another scope is another sitting, with a counter of its own. */
export function useReviewQueue(
  decisions: ReviewDecisions,
  { status, authorId, kind, order }: QueueScope,
): ReviewQueue {
  return useMemo(() => {
    const { media, clock } = getClient();
    return new ReviewQueue({ media, clock }, decisions, { status, authorId, kind, order });
  }, [decisions, status, authorId, kind, order]);
}

/** The queue deals cards only while this is in use. */
export function useQueueState(queue: ReviewQueue): ReviewQueueState {
  const state = useObserved(queue, () => queue.state);
  useLayoutEffect(() => queue.follow(), [queue]);
  return state;
}

export function useLastStep(decisions: ReviewDecisions): Step | undefined {
  return useObserved(decisions, () => decisions.lastStep);
}

export function useSavingCount({ unsaved }: ReviewDecisions): number {
  return useObserved(unsaved, () => unsaved.savingCount);
}

export function useLostDecisions({ unsaved }: ReviewDecisions): {
  count: number;
  failure: FailureCode | null;
} {
  useEffect(() => void unsaved.restore(), [unsaved]);
  return {
    count: useObserved(unsaved, () => unsaved.lostCount),
    failure: useObserved(unsaved, () => unsaved.failure),
  };
}

/** How far the memory on a card or in the Viewer has come. */
export function useLoadState({ shown }: ReviewDecisions, memory?: DecryptedMemory): LoadState {
  return useObserved(shown, () => (memory ? shown.stateAt(memory, 'large') : 'loading'));
}

/** Tells of something in view with the frame that draws it, and never sooner. */
export function useToldWhenDrawn(state: LoadState | null, tell?: (state: LoadState) => void): void {
  const tellNow = useEffectEvent((told: LoadState) => tell?.(told));
  useLayoutEffect(() => {
    if (!state) return;
    tellNow('loading');
    const frame = requestAnimationFrame(() => tellNow(state));
    return () => cancelAnimationFrame(frame);
  }, [state]);
}
