import { partition } from 'es-toolkit/array';
import { EventEmitter } from 'eventemitter3';

import type { DecisionResult } from '@/domain/api/memories';
import type { Person } from '@/domain/model';
import { statusOf, withStatus } from '@/domain/rules/review';
import { SECOND } from '@/domain/time';

import type { Session } from '../account/session';
import type { ApiClient } from '../api/apiClient';
import { startWatchdog } from '../api/watchdog';
import type { Vault } from '../device/vault';
import { isFailure, Failure } from '../failures';
import type { MemoryService } from '../memories/memories';
import type { MemoryCache } from '../memories/memoryCache';
import type { Intent } from '../memories/memoryRecords';
import { changeSince, type Conflict, isAsSeen, type Move, type Outcome, sightingOf } from './moves';
import { allows, ShownMemories } from './shownMemories';
import { UnsavedDecisions } from './unsavedDecisions';

const UNDO_STEPS = 100;
/** Short, because on a dead link the first try has already kept the owner waiting. */
const SECOND_TRY_MS = 2 * SECOND;

interface DecisionParts {
  api: Pick<ApiClient, 'isOnline'>;
  session: Pick<Session, 'account'>;
  memories: Pick<MemoryService, 'decide' | 'undo'>;
  vault: Vault;
}

/** What one Undo takes back. Once the server has answered, only the moves that it accepted. */
export interface Step {
  moves: Move[];
}

export interface Attempt {
  step: Step;
  /** Rejects, after rolling everything back, if the server refused or could not be reached. */
  outcome: Promise<Outcome>;
}

/** A move, forwards or backwards: how its memory must be found, and how it is to be left. */
interface Request {
  move: Move;
  from: Move['seen'];
  intent: Intent;
}

type Send = (requests: Request[], signal?: AbortSignal) => Promise<DecisionResult[]>;

function forwards(move: Move, owner: Person): Request {
  const { id: memoryId, revision } = move.seen;
  return {
    move,
    from: move.seen,
    intent: { memoryId, revision, status: move.to, decidedBy: owner },
  };
}

function backwards(move: Move): Request {
  const { id: memoryId, revision, decidedBy } = move.seen;
  const from = { ...move.seen, ...withStatus(move.to) };
  return { move, from, intent: { memoryId, revision, status: statusOf(move.seen), decidedBy } };
}

const changesAnything = ({ seen, to }: Move): boolean => statusOf(seen) !== to;

/** The refusal of a second try shows what the first one did. */
function isAccepted(intent: Intent, { refusal, standing: now }: DecisionResult): boolean {
  if (refusal !== 'already_decided' || !now) return refusal === null;
  return statusOf(now) === intent.status && now.decidedBy?.id === intent.decidedBy?.id;
}

/**
 * The one way to decide: only on what this owner was shown, and only while it is still so.
 * Decisions show at once, are sent one request after another, and are kept for Undo.
 */
export class ReviewDecisions extends EventEmitter<{ changed: [] }> {
  readonly shown = new ShownMemories();
  readonly unsaved: UnsavedDecisions;
  private steps: Step[] = [];
  /** Rejected if the last request was, so that those behind it roll back with it. */
  private lastRequest: Promise<unknown> = Promise.resolve();

  constructor(
    private readonly parts: DecisionParts,
    readonly cache: MemoryCache,
  ) {
    super();
    this.unsaved = new UnsavedDecisions(parts.vault, cache);
    cache.on('cleared', () => {
      this.shown.clear();
      this.setSteps([]);
    });
  }

  get owner(): Person {
    const { id, displayName } = this.parts.session.account;
    return { id, displayName };
  }

  get lastStep(): Step | undefined {
    return this.steps.at(-1);
  }

  /** One step of Undo, however many moves. Throws at once when offline. */
  decide(wanted: Move[]): Attempt {
    this.requireConnection();
    const { possible, conflicts } = this.sort(
      wanted.map((move) => forwards(move, this.owner)),
      ({ move }) => (allows(this.shown.stateOf(move.seen), move.to) ? null : { kind: 'unseen' }),
    );
    const possibleIds = new Set(possible.map(({ from }) => from.id));
    const requests = possible.filter(({ move }) => hasWhatItNeeds(move, possibleIds));
    const step: Step = { moves: requests.map(({ move }) => move).filter(changesAnything) };
    if (step.moves.length > 0) this.setSteps([...this.steps, step].slice(-UNDO_STEPS));

    const send: Send = (sent, signal) => {
      const decisions = sent.map(({ move }) => ({ ...sightingOf(move.seen), review: move.to }));
      return this.parts.memories.decide(this.cache.capsuleId, decisions, signal);
    };
    const answered: Outcome = { done: [], conflicts };
    const keepAccepted = (): void => {
      step.moves = answered.done.filter(changesAnything);
      this.setSteps(this.steps.filter(({ moves }) => moves.length > 0));
    };
    const outcome = this.enqueue(requests, async () => {
      const [dependent, free] = partition(requests, ({ move }) => Boolean(move.needs));
      await this.ask(send, free, answered);
      const keptIds = new Set(answered.done.map(({ seen }) => seen.id));
      const supported = dependent.filter(({ move }) => hasWhatItNeeds(move, keptIds));
      await this.ask(send, supported, answered);
      keepAccepted();
      return answered;
    });
    outcome.catch(keepAccepted);
    return { step, outcome };
  }

  /** Takes back the last step, even while it is still on its way. */
  undo(): Attempt | null {
    const step = this.lastStep;
    if (!step) return null;
    this.requireConnection();
    const position = this.steps.length - 1;
    this.setSteps(this.steps.slice(0, position));
    const { possible, conflicts } = this.sort(step.moves.map(backwards), ({ from }) => {
      const now = this.cache.find(from.id);
      // The status alone would not show that another owner has since changed it and changed it back.
      return now?.decidedBy?.id === this.owner.id ? null : changeSince(from, now);
    });

    const send: Send = (sent, signal) =>
      this.parts.memories.undo(
        this.cache.capsuleId,
        sent.map(({ from }) => sightingOf(from)),
        signal,
      );
    const outcome = this.enqueue(possible, () => {
      const made = new Set(step.moves);
      const requests = possible.filter(({ move }) => made.has(move));
      return this.ask(send, requests, { done: [], conflicts });
    });
    outcome.catch(() => {
      if (!step.moves.some(({ seen, to }) => this.cache.find(seen.id)?.review === to)) return;
      this.setSteps([...this.steps.slice(0, position), step, ...this.steps.slice(position)]);
    });
    return { step, outcome };
  }

  /** Resolves when every decision made so far has been saved, and rejects if one was lost. */
  async whenSaved(): Promise<void> {
    await this.lastRequest;
  }

  private requireConnection(): void {
    if (!this.parts.api.isOnline) throw new Failure('offline');
  }

  private setSteps(steps: Step[]): void {
    this.steps = steps;
    this.emit('changed');
  }

  /** Sets aside the requests that this device already knows to be wrong. */
  private sort(
    requests: Request[],
    whyNot: (request: Request) => Conflict['change'] | null,
  ): { possible: Request[]; conflicts: Conflict[] } {
    const possible: Request[] = [];
    const conflicts: Conflict[] = [];
    for (const request of requests) {
      const { from } = request;
      const now = this.cache.find(from.id);
      const change = isAsSeen(from, now) ? whyNot(request) : changeSince(from, now);
      if (change) conflicts.push({ seen: from, change });
      else possible.push(request);
    }
    return { possible, conflicts };
  }

  /** Shows the requests as made, and runs `work` when those before them have been answered. */
  private enqueue(requests: Request[], work: () => Promise<Outcome>): Promise<Outcome> {
    const { cache, unsaved } = this;
    const intents = requests.map(({ intent }) => intent);
    const outcome: Promise<Outcome> = this.lastRequest.then(work).then(
      (answered) => {
        cache.settle(intents);
        unsaved.finish(intents);
        return answered;
      },
      (error: unknown) => {
        if (this.lastRequest === outcome) this.lastRequest = Promise.resolve();
        cache.settle(intents);
        unsaved.lose(intents, error);
        throw error;
      },
    );
    this.lastRequest = outcome;
    unsaved.start(intents);
    cache.intend(intents);
    return outcome;
  }

  /** Asked a second time, the server tells whether a request whose reply was lost had arrived. */
  private async ask(send: Send, requests: Request[], answered: Outcome): Promise<Outcome> {
    const results = await send(requests).catch((error: unknown) => {
      if (!isFailure(error, 'offline')) throw error;
      const watchdog = startWatchdog(SECOND_TRY_MS);
      return send(requests, watchdog.signal).finally(watchdog.stop);
    });
    requests.forEach(({ move, from, intent }, index) => {
      const result = results[index];
      if (result) this.cache.learn(intent, result);
      if (result && isAccepted(intent, result)) answered.done.push(move);
      else answered.conflicts.push({ seen: from, change: changeSince(from, result?.standing) });
    });
    return answered;
  }
}

function hasWhatItNeeds({ needs = [] }: Move, ids: Set<string>): boolean {
  return needs.every((id) => ids.has(id));
}
