import type { DecisionResult } from '@/domain/api/memories';
import type { Person, ReviewState } from '@/domain/model';
import { statusOf } from '@/domain/rules/review';

import type { DecryptedMemory, MemorySighting } from '../memories/memories';

export type Verdict = Exclude<ReviewState, 'pending'>;

export interface Move {
  /** Exactly as the owner saw it. */
  seen: DecryptedMemory;
  to: Verdict;
  /** This move is made only once those memories are approved: no shot goes unless one is kept. */
  needs?: string[];
}

/** What happened to a memory since the owner saw it. */
export type Change =
  | { kind: 'edited' | 'deleted' | 'faded' }
  | { kind: 'decided'; review: ReviewState; owner: Person | null };

export interface Conflict {
  seen: DecryptedMemory;
  change: Change | { kind: 'unseen' };
}

export interface Outcome {
  done: Move[];
  /** These were not touched. */
  conflicts: Conflict[];
}

type Current = DecisionResult['standing'] | undefined;

export function movesTo(to: Verdict, memories: DecryptedMemory[]): Move[] {
  return memories.map((seen) => ({ seen, to }));
}

export function sightingOf(seen: DecryptedMemory): MemorySighting {
  return { memoryId: seen.id, seenReview: statusOf(seen), seenRevision: seen.revision };
}

export function isAsSeen(seen: DecryptedMemory, now: Current): boolean {
  return now?.revision === seen.revision && statusOf(now) === statusOf(seen);
}

/** For a memory that is not as it was seen. */
export function changeSince(seen: DecryptedMemory, now: Current): Change {
  if (!now) return { kind: 'deleted' };
  if (now.revision !== seen.revision) return { kind: 'edited' };
  if (now.hasFaded) return { kind: 'faded' };
  return { kind: 'decided', review: now.review, owner: now.decidedBy };
}

/** What someone else has done to a memory since this owner saw it, if anything. */
export function newsSince(
  seen: DecryptedMemory,
  now: DecryptedMemory,
  ownId: string,
): Change | null {
  const doer = now.revision === seen.revision ? now.decidedBy : now.author;
  return isAsSeen(seen, now) || !doer || doer.id === ownId ? null : changeSince(seen, now);
}
