import type { SeenCounts } from '../api/capsules';
import type { Decision, Sighting } from '../api/memories';
import { REVIEW_STATES, type ReviewState } from '../model';
import type { MaybeRefusal } from '../refusals';

/** The review states, with what the clock left out told apart from what an owner did. */
export const REVIEW_STATUSES = [...REVIEW_STATES, 'faded'] as const;
export type ReviewStatus = (typeof REVIEW_STATUSES)[number];

/** How a status is stored and served. */
export interface Reviewed {
  review: ReviewState;
  hasFaded: boolean;
}

export function statusOf({ review, hasFaded }: Reviewed): ReviewStatus {
  return hasFaded ? 'faded' : review;
}

export function withStatus(status: ReviewStatus): Reviewed {
  return { review: status === 'faded' ? 'left_out' : status, hasFaded: status === 'faded' };
}

export function isUndecided(status: ReviewStatus): status is 'pending' | 'faded' {
  return status === 'pending' || status === 'faded';
}

export function countsByStatus(counts: {
  byReview: Record<ReviewState, number>;
  faded: number;
}): Record<ReviewStatus, number> {
  const { byReview, faded } = counts;
  return { ...byReview, left_out: byReview.left_out - faded, faded };
}

/** Sealing is a decision too, and names the counts that the owner saw. */
export function whyNotTheseCounts(
  now: Record<ReviewStatus, number>,
  seen: SeenCounts,
): MaybeRefusal {
  const expected = { ...now, ...seen };
  return REVIEW_STATUSES.every((status) => now[status] === expected[status])
    ? null
    : 'counts_changed';
}

/** A faded memory is left out too, so either word may name it. */
export function whyNotAsSeen(
  memory: Reviewed & { revision: number },
  { seenReview, seenRevision }: Sighting,
): MaybeRefusal {
  if (memory.revision !== seenRevision) return 'memory_edited';
  return seenReview === memory.review || seenReview === statusOf(memory) ? null : 'already_decided';
}

/** A decision stands only if the memory is still as the owner saw it. */
export function whyNotDecide(
  memory: Reviewed & { isSurprise: boolean; revision: number },
  decision: Decision,
): MaybeRefusal {
  const isUndecidable = memory.isSurprise && decision.review === 'pending';
  return whyNotAsSeen(memory, decision) ?? (isUndecidable ? 'surprise_needs_decision' : null);
}
