import type { DecisionResult } from '@/domain/api/memories';
import type { Person, ReviewState } from '@/domain/model';

import type { MemoryDecision, DecryptedMemory } from '../memories/memories';

export type Verdict = Exclude<ReviewState, 'pending'>;

export interface Move {
  /** Exactly as the owner saw it. */
  seen: DecryptedMemory;
  to: ReviewState;
  /** This move stands only if the move on that memory does: no copy goes unless one is kept. */
  needs?: string;
}

/** What happened to a memory since the owner saw it. */
export type Change =
  | { kind: 'edited' | 'deleted' | 'faded' | 'unreadable' }
  | { kind: 'decided'; review: ReviewState; owner: Person | null };

export interface Conflict {
  seen: DecryptedMemory;
  change: Change;
}

export interface Outcome {
  done: Move[];
  /** These were not touched. */
  conflicts: Conflict[];
}

type ReviewStatus = DecisionResult['standing'] | undefined;

export function movesTo(to: Verdict, memories: DecryptedMemory[]): Move[] {
  return memories.map((seen) => ({ seen, to }));
}

export function decisionOf({ seen, to }: Move): MemoryDecision {
  return { memoryId: seen.id, review: to, seenReview: seen.review, seenRevision: seen.revision };
}

export function reversed({ seen, to }: Move): Move {
  return { seen: { ...seen, review: to }, to: seen.review };
}

export function changeSince(seen: DecryptedMemory, now: ReviewStatus): Change {
  if (!now) return { kind: 'deleted' };
  if (now.revision !== seen.revision) return { kind: 'edited' };
  if (now.hasFaded) return { kind: 'faded' };
  return { kind: 'decided', review: now.review, owner: now.decidedBy };
}
