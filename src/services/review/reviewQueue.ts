import { EventEmitter } from 'eventemitter3';

import type { Person } from '@/domain/model';
import { statusOf } from '@/domain/rules/review';
import { MINUTE } from '@/domain/time';

import type { ServerClock } from '../api/serverClock';
import type { MediaReader } from '../media/mediaReader';
import { arrange, type Arrangement } from '../memories/arrangement';
import type { DecryptedMemory } from '../memories/memories';
import type { MemoryCache } from '../memories/memoryCache';
import { FetchAhead } from './fetchAhead';
import { type Change, changeSince, isAsSeen, movesTo, type Verdict } from './moves';
import type { Attempt, ReviewDecisions } from './reviewDecisions';
import { ownShareFirst } from './shares';
import { allows } from './shownMemories';

const CARDS_AHEAD = 8;
const CARDS_BEHIND = 2;
/** An owner counts as reviewing for this long after each of their decisions. */
const COMPANY_MS = 3 * MINUTE;

export interface QueueScope extends Arrangement {
  status: 'pending' | 'faded';
}

export interface Card {
  memory: DecryptedMemory;
  /** What happened while it was on screen. It cannot be decided until the owner has taken that in. */
  change: Change | null;
  /** Rises with each card dealt. A decision names it, so a late tap cannot land on the next one. */
  turn: number;
}

export interface ReviewQueueState {
  card: Card | null;
  /** The last few that were decided here, as they are now. */
  recent: DecryptedMemory[];
  upcoming: DecryptedMemory[];
  /** Whether anything else is waiting, even if it was skipped. */
  hasOthers: boolean;
  /** One more than have been decided in this sitting, so Skip leaves it as it is. */
  position: number;
  total: number;
  /** The other owners who are reviewing right now. */
  company: Person[];
}

const EMPTY: ReviewQueueState = {
  card: null,
  recent: [],
  upcoming: [],
  hasOthers: false,
  position: 0,
  total: 0,
  company: [],
};

/** One memory at a time. Nothing but this owner's own doing ever swaps the card on screen. */
export class ReviewQueue extends EventEmitter<{ changed: [] }> {
  state = EMPTY;
  private readonly cache: MemoryCache;
  private readonly ahead: FetchAhead;
  private readonly skipped = new Set<string>();
  /** The revision in which each memory left the queue. An edit brings it back as a new one. */
  private readonly decided = new Map<string, number>();
  private readonly company = new Map<string, { person: Person; at: number }>();
  private waiting: DecryptedMemory[] = [];
  private recentIds: string[] = [];
  private seen: DecryptedMemory | null = null;
  private turn = 0;
  private isFollowing = false;

  constructor(
    private readonly parts: { media: MediaReader; clock: ServerClock },
    private readonly decisions: ReviewDecisions,
    readonly scope: QueueScope,
  ) {
    super();
    this.cache = decisions.cache;
    this.ahead = new FetchAhead(parts.media);
  }

  /** Deals cards until the function that it returns is called. */
  follow(): () => void {
    this.isFollowing = true;
    this.cache.on('changed', this.update).on('decided', this.noteCompany);
    this.update();
    return () => {
      this.isFollowing = false;
      this.cache.off('changed', this.update).off('decided', this.noteCompany);
      this.ahead.want([]);
      this.seen = null;
      this.state = EMPTY;
    };
  }

  /** Null if that card has gone, has changed or is not drawn. If the decision fails, it comes back. */
  decide(turn: number, verdict: Verdict): Attempt | null {
    const { card } = this.state;
    if (card?.turn !== turn || card.change) return null;
    if (!allows(this.decisions.shown.stateAt(card.memory, 'large'), verdict)) return null;
    const { id } = card.memory;
    this.recentIds = [...this.recentIds.filter((other) => other !== id), id];
    const attempt = this.decisions.decide(movesTo(verdict, [card.memory]));
    attempt.outcome.catch(() => this.deal(null));
    return attempt;
  }

  /** Puts off the card, and with `untilId` also those between it and that one. */
  skip(turn: number, untilId?: string): void {
    const { card, upcoming } = this.state;
    if (card?.turn !== turn) return;
    const between = upcoming.slice(
      0,
      Math.max(
        0,
        upcoming.findIndex(({ id }) => id === untilId),
      ),
    );
    for (const { id } of [card.memory, ...between]) this.skipped.add(id);
    this.deal(null);
  }

  /** After a change: shows the edited memory afresh, or else moves on. */
  acknowledge(turn: number): void {
    const { card } = this.state;
    if (card?.turn === turn && card.change) this.deal(this.findWaiting([card.memory.id]));
  }

  undo(): Attempt | null {
    const attempt = this.decisions.undo();
    const returned = this.findWaiting(attempt?.step.moves.map(({ seen }) => seen.id) ?? []);
    if (returned) this.deal(returned);
    return attempt;
  }

  private findWaiting(ids: string[]): DecryptedMemory | null {
    const wanted = new Set(ids);
    return this.waiting.find(({ id }) => wanted.has(id)) ?? null;
  }

  private deal(memory: DecryptedMemory | null): void {
    if (!this.isFollowing) return;
    this.seen = memory;
    this.turn++;
    this.update();
  }

  private readonly noteCompany = (person: Person): void => {
    if (person.id === this.decisions.owner.id) return;
    this.company.set(person.id, { person, at: this.parts.clock.now() });
  };

  private readonly update = (): void => {
    const since = this.parts.clock.now() - COMPANY_MS;
    const company = [...this.company.values()].flatMap(({ person, at }) =>
      at > since ? person : [],
    );
    this.readWaiting();
    const queue = this.queueOf(company);

    if (!this.seen || this.isDealtWith(this.seen)) {
      this.seen = queue[0] ?? null;
      this.turn++;
    }
    const card = this.seen && this.cardOf(this.seen);
    const id = card?.memory.id;
    if (id) this.skipped.delete(id);
    const isOther = (memory: DecryptedMemory): boolean => memory.id !== id;
    const upcoming = queue
      .slice(0, CARDS_AHEAD + 1)
      .filter(isOther)
      .slice(0, CARDS_AHEAD);
    const recent = this.recentIds
      .filter((recentId) => recentId !== id && this.decided.has(recentId))
      .slice(-CARDS_BEHIND)
      .flatMap((recentId) => this.cache.find(recentId) ?? [])
      .filter((memory) => statusOf(memory) !== this.scope.status);

    const total = this.decided.size + this.waiting.length;
    const position = Math.min(total, this.decided.size + 1);
    const hasOthers = this.waiting.some(isOther);
    this.state = { card, recent, upcoming, hasOthers, position, total, company };
    this.ahead.want(card ? [card.memory, ...upcoming] : []);
    this.emit('changed');
  };

  private readWaiting(): void {
    const { cache, decided, scope } = this;
    const { memories, isComplete } = cache.lists[scope.status].state;
    for (const { id, revision } of this.waiting) {
      const now = cache.find(id);
      if (now && statusOf(now) !== scope.status) decided.set(id, revision);
    }
    this.waiting = scope.order && !isComplete ? [] : arrange(memories, scope);
    for (const { id, revision } of this.waiting)
      if (decided.get(id) === revision) decided.delete(id);
  }

  /** Those that were skipped come round again once the rest are done. */
  private queueOf(company: Person[]): DecryptedMemory[] {
    if (this.waiting.length === 0) return this.waiting;
    const companyIds = company.map(({ id }) => id);
    const queue = ownShareFirst(this.waiting, this.decisions.owner.id, companyIds);
    const fresh = queue.filter(({ id }) => !this.skipped.has(id));
    if (fresh.length > 0) return fresh;
    this.skipped.clear();
    return queue;
  }

  /** This owner decided it, here or elsewhere, or the cache has let go of everything. */
  private isDealtWith({ id }: DecryptedMemory): boolean {
    return !this.cache.knows(id) || this.cache.find(id)?.decidedBy?.id === this.decisions.owner.id;
  }

  private cardOf(seen: DecryptedMemory): Card {
    const { turn } = this;
    const now = this.cache.find(seen.id);
    if (now && isAsSeen(seen, now)) return { memory: now, change: null, turn };
    return {
      memory: now ? seen : { ...seen, details: null },
      change: changeSince(seen, now),
      turn,
    };
  }
}
