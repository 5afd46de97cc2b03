import { EventEmitter } from 'eventemitter3';

import type { DecisionResult } from '@/domain/api/memories';
import type { Person } from '@/domain/model';
import { whyNotDecide } from '@/domain/rules/memory';

import { isFailure, Failure } from '../failures';
import type { MemoryCache } from '../memories/memoryCache';
import {
  type Change,
  changeSince,
  type Conflict,
  decisionOf,
  type Move,
  type Outcome,
  reversed,
} from './moves';

const UNDO_STEPS = 100;

/** What one Undo takes back. Once the server has answered, only the moves that it accepted. */
export interface Step {
  moves: Move[];
}

export interface Attempt {
  step: Step;
  /** Rejects, after rolling everything back, if the server refused or could not be reached. */
  outcome: Promise<Outcome>;
}

const idsOf = (moves: Move[]): Set<string> => new Set(moves.map(({ seen }) => seen.id));

const changesAnything = ({ seen, to }: Move): boolean => seen.review !== to;

function hasWhatItNeeds(moves: Move[]): (move: Move) => boolean {
  const ids = idsOf(moves);
  return ({ needs }) => !needs || ids.has(needs);
}

/** An owner's decisions: shown at once, sent one request after another, and kept for Undo. */
export class ReviewDecisions extends EventEmitter<{ changed: [] }> {
  private steps: Step[] = [];
  private lastRequest: Promise<unknown> = Promise.resolve();

  constructor(readonly cache: MemoryCache) {
    super();
    cache.on('cleared', () => this.setSteps([]));
  }

  get owner(): Person {
    const { id, displayName } = this.cache.client.session.account;
    return { id, displayName };
  }

  get lastStep(): Step | undefined {
    return this.steps.at(-1);
  }

  readonly subscribe = (listener: () => void): (() => void) => {
    this.on('changed', listener);
    return () => this.off('changed', listener);
  };

  /** One request and one step of Undo, however many moves. Throws at once when offline. */
  decide(wanted: Move[]): Attempt {
    this.requireConnection();
    const { possible, conflicts } = this.sort(wanted, (move) =>
      move.to === 'approved' && !move.seen.details ? { kind: 'unreadable' } : null,
    );
    const moves = possible.filter(hasWhatItNeeds(possible));
    const step: Step = { moves: moves.filter(changesAnything) };
    if (step.moves.length > 0) this.setSteps([...this.steps, step].slice(-UNDO_STEPS));

    const outcome = this.send(moves, conflicts, {
      after: (accepted) => {
        const standing = accepted.filter(hasWhatItNeeds(accepted));
        step.moves = standing.filter(changesAnything);
        this.setSteps(this.steps.filter((kept) => kept.moves.length > 0));
      },
    });
    return { step, outcome: outcome.then((answered) => this.restoreOrphans(answered)) };
  }

  /** Takes back the last step, or the one named, even while it is still on its way. */
  undo(step = this.lastStep): Attempt | null {
    if (!step || !this.steps.includes(step)) return null;
    this.requireConnection();
    const position = this.steps.indexOf(step);
    this.setSteps(this.steps.filter((kept) => kept !== step));
    const { possible, conflicts } = this.sort(step.moves.map(reversed), ({ seen }) => {
      const now = this.cache.find(seen.id);
      // The state alone would not show that another owner has since changed it and changed it back.
      return now?.decidedBy?.id === this.owner.id ? null : changeSince(seen, now);
    });

    const outcome = this.send(possible, conflicts, { only: () => idsOf(step.moves) });
    outcome.catch(() => {
      if (!step.moves.some(({ seen }) => this.cache.find(seen.id))) return;
      this.setSteps([...this.steps.slice(0, position), step, ...this.steps.slice(position)]);
    });
    return { step, outcome };
  }

  /** Resolves when every decision made so far has been answered. */
  async whenAnswered(): Promise<void> {
    await this.lastRequest;
  }

  private requireConnection(): void {
    if (!this.cache.client.api.isOnline) throw new Failure('offline');
  }

  private setSteps(steps: Step[]): void {
    this.steps = steps;
    this.emit('changed');
  }

  /** Sets aside the moves that this device already knows to be too late. */
  private sort(
    moves: Move[],
    objectTo: (move: Move) => Change | null,
  ): { possible: Move[]; conflicts: Conflict[] } {
    const possible: Move[] = [];
    const conflicts: Conflict[] = [];
    for (const move of moves) {
      const now = this.cache.find(move.seen.id);
      const isAsSeen = now && !whyNotDecide(now, decisionOf(move));
      const change = isAsSeen ? objectTo(move) : changeSince(move.seen, now);
      if (change) conflicts.push({ seen: move.seen, change });
      else possible.push(move);
    }
    return { possible, conflicts };
  }

  /** `only` is asked when this request's turn has come; `after` is told before the next one's. */
  private send(
    moves: Move[],
    known: Conflict[],
    { only, after }: { only?(): Set<string>; after?(accepted: Move[]): void } = {},
  ): Promise<Outcome> {
    const { owner, cache } = this;
    const intents = moves.map(({ seen, to }) => {
      return { memoryId: seen.id, revision: seen.revision, review: to, owner };
    });
    const outcome = this.lastRequest.then(async () => {
      const allowed = only?.();
      const sent = moves.filter(({ seen }) => allowed?.has(seen.id) ?? true);
      const answered: Outcome = { done: [], conflicts: [...known] };
      let results: DecisionResult[] = [];
      try {
        results = await this.request(sent);
        sent.forEach((move, index) => {
          const result = results[index];
          if (result && isAccepted(move, result, owner)) answered.done.push(move);
          else {
            const change = changeSince(move.seen, result?.standing);
            answered.conflicts.push({ seen: move.seen, change });
          }
        });
        return answered;
      } finally {
        after?.(answered.done);
        cache.settle(intents, results);
      }
    });
    this.lastRequest = outcome.catch(() => null);
    cache.intend(intents);
    return outcome;
  }

  /** Asked a second time, the server tells whether a request whose reply was lost had arrived. */
  private request(moves: Move[]): Promise<DecisionResult[]> {
    const { client, capsuleId } = this.cache;
    const ask = (): Promise<DecisionResult[]> =>
      client.memories.decide(capsuleId, moves.map(decisionOf));
    return ask().catch((error: unknown) => {
      if (!isFailure(error, 'offline')) throw error;
      return ask();
    });
  }

  /** Brings back the copies that were left out in favour of one that could not be kept. */
  private async restoreOrphans({ done, conflicts }: Outcome): Promise<Outcome> {
    const stands = hasWhatItNeeds(done);
    const orphans = done.filter((move) => !stands(move));
    if (orphans.length > 0) await this.send(orphans.map(reversed), []);
    return { done: done.filter(stands), conflicts };
  }
}

/** The refusal of a repeated request shows this owner's own decision already standing. */
function isAccepted({ to }: Move, { refusal, standing }: DecisionResult, owner: Person): boolean {
  if (refusal !== 'already_decided') return refusal === null;
  return standing?.review === to && (to === 'pending' || standing.decidedBy?.id === owner.id);
}
