import type { Person } from '@/domain/model';
import { MINUTE } from '@/domain/time';

import type { DecryptedMemory } from '../memories/memories';
import type { MemoryCache } from '../memories/memoryCache';
import { FetchAhead } from './fetchAhead';
import { type Change, changeSince, type Move } from './moves';
import type { Attempt, ReviewDecisions } from './reviewDecisions';
import { ownShareFirst } from './shares';

const CARDS_AHEAD = 5;
/** An owner counts as reviewing for this long after each of their decisions. */
const COMPANY_MS = 3 * MINUTE;

export interface Card {
  memory: DecryptedMemory;
  /** What happened while it was on screen. It cannot be decided until the owner has taken that in. */
  change: Change | null;
  /** Rises with each card dealt. A decision names it, so a late tap cannot land on the next one. */
  turn: number;
}

export interface ReviewQueueState {
  card: Card | null;
  upcoming: DecryptedMemory[];
  /** Whether anything else is pending, even if it was skipped. */
  hasOthers: boolean;
  /** Counts from 1, among all that have been pending in this sitting. */
  position: number;
  total: number;
  /** The other owners who are reviewing right now. */
  company: Person[];
}

const EMPTY: ReviewQueueState = {
  card: null,
  upcoming: [],
  hasOthers: false,
  position: 0,
  total: 0,
  company: [],
};

/** One memory at a time. Nothing but this owner's own doing ever swaps the card on screen. */
export class ReviewQueue {
  state = EMPTY;
  private readonly cache: MemoryCache;
  private readonly ahead: FetchAhead;
  private readonly listeners = new Set<() => void>();
  private readonly met = new Set<string>();
  private readonly skipped = new Set<string>();
  private readonly company = new Map<string, { person: Person; at: number }>();
  private seen: DecryptedMemory | null = null;
  private turn = 0;

  constructor(private readonly reviewDecisions: ReviewDecisions) {
    this.cache = reviewDecisions.cache;
    this.ahead = new FetchAhead(this.cache.client.media);
  }

  /** The queue follows the cache only while someone follows the queue. */
  readonly subscribe = (listener: () => void): (() => void) => {
    if (this.listeners.size === 0) {
      this.cache.on('changed', this.update).on('decided', this.noteCompany);
    }
    this.listeners.add(listener);
    this.update();
    return () => {
      this.listeners.delete(listener);
      if (this.listeners.size > 0) return;
      this.cache.off('changed', this.update).off('decided', this.noteCompany);
      this.ahead.want([]);
      this.seen = null;
      this.state = EMPTY;
    };
  };

  /** Null if that card has gone or changed. If the decision fails, the card comes back. */
  decide(turn: number, movesFor: (seen: DecryptedMemory) => Move[]): Attempt | null {
    const { card } = this.state;
    if (card?.turn !== turn || card.change) return null;
    const { id } = card.memory;
    const attempt = this.reviewDecisions.decide(movesFor(card.memory));
    attempt.outcome.catch(() => this.bringBack([id]));
    return attempt;
  }

  skip(turn: number): void {
    const { card } = this.state;
    if (card?.turn !== turn) return;
    this.skipped.add(card.memory.id);
    this.deal(null);
  }

  /** After a change: shows the edited memory afresh, or else moves on. */
  acknowledge(turn: number): void {
    const { card } = this.state;
    if (card?.turn !== turn || !card.change) return;
    const now = this.cache.find(card.memory.id);
    this.deal(now?.review === 'pending' ? now : null);
  }

  undo(): Attempt | null {
    const attempt = this.reviewDecisions.undo();
    if (attempt) this.bringBack(attempt.step.moves.map(({ seen }) => seen.id));
    return attempt;
  }

  private bringBack(ids: string[]): void {
    const pending = ids.map((id) => this.cache.find(id)).find((now) => now?.review === 'pending');
    if (pending && this.listeners.size > 0) this.deal(pending);
  }

  private deal(memory: DecryptedMemory | null): void {
    this.seen = memory;
    this.turn++;
    this.update();
  }

  private readonly noteCompany = (person: Person): void => {
    if (person.id === this.reviewDecisions.owner.id) return;
    this.company.set(person.id, { person, at: this.cache.client.clock.now() });
  };

  private readonly update = (): void => {
    const pending = this.cache.lists.pending.state.memories;
    const since = this.cache.client.clock.now() - COMPANY_MS;
    const company = [...this.company.values()].flatMap(({ person, at }) =>
      at > since ? person : [],
    );
    const queue = this.queueOf(pending, company);

    if (!this.seen || this.isDealtWith(this.seen)) {
      this.seen = queue[0] ?? null;
      this.turn++;
    }
    const card = this.seen && this.cardOf(this.seen);
    const id = card?.memory.id;
    if (id) this.skipped.delete(id);
    const upcoming = queue
      .slice(0, CARDS_AHEAD + 1)
      .filter((memory) => memory.id !== id)
      .slice(0, CARDS_AHEAD);

    for (const memory of pending) this.met.add(memory.id);
    for (const metId of this.met) if (!this.cache.find(metId)) this.met.delete(metId);
    const total = this.met.size;
    const toCome = pending.filter((memory) => memory.id !== id && !this.skipped.has(memory.id));
    const position = Math.max(1, total - toCome.length);
    const hasOthers = pending.some((memory) => memory.id !== id);
    this.state = { card, upcoming, hasOthers, position, total, company };
    this.ahead.want(card ? [card.memory, ...upcoming] : []);
    for (const listener of this.listeners) listener();
  };

  /** Soonest to fade first. Those that were skipped come round again once the rest are done. */
  private queueOf(pending: DecryptedMemory[], company: Person[]): DecryptedMemory[] {
    if (pending.length === 0) return pending;
    const companyIds = company.map(({ id }) => id);
    const queue = ownShareFirst(pending, this.reviewDecisions.owner.id, companyIds);
    const fresh = queue.filter(({ id }) => !this.skipped.has(id));
    if (fresh.length > 0) return fresh;
    this.skipped.clear();
    return queue;
  }

  /** This owner decided it, here or in the grid, or the cache has let go of everything. */
  private isDealtWith({ id }: DecryptedMemory): boolean {
    return (
      !this.cache.knows(id) || this.cache.find(id)?.decidedBy?.id === this.reviewDecisions.owner.id
    );
  }

  private cardOf(seen: DecryptedMemory): Card {
    const { turn } = this;
    const now = this.cache.find(seen.id);
    const isAsSeen = now?.revision === seen.revision && now.review === 'pending';
    if (isAsSeen) return { memory: now, change: null, turn };
    return {
      memory: now ? seen : { ...seen, details: null },
      change: changeSince(seen, now),
      turn,
    };
  }
}
