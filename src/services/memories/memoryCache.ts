import { EventEmitter } from 'eventemitter3';

import type { DecisionResult } from '@/domain/api/memories';
import type { LiveEvent } from '@/domain/api/notices';
import type { Page } from '@/domain/api/route';
import { LIMITS } from '@/domain/limits';
import type { Person } from '@/domain/model';
import { isRefusal } from '@/domain/refusals';
import { isUndecided, statusOf } from '@/domain/rules/review';
import { SECOND } from '@/domain/time';

import type { LiveEvents } from '../api/liveEvents';
import type { DecryptedMemory, MemoryService } from './memories';
import { type ListSource, type PageQuery, MemoryList } from './memoryList';
import { type Intent, MemoryRecords } from './memoryRecords';
import type { ListName } from './order';

const RETRY_MS = 5 * SECOND;
/** Between look-ups. It widens while memories keep streaming in, since each look-up redraws the screen. */
const GAP_MS = { first: 200, widest: SECOND };

interface CacheParts {
  memories: MemoryService;
  live: LiveEvents;
}

interface CacheEvents {
  changed: [];
  /** Someone has just decided on a memory that was undecided here. */
  decided: [owner: Person];
  /** Everything decrypted was dropped. */
  cleared: [];
}

/** The memories of one capsule that the screens have read, kept current while any of them holds it. */
export class MemoryCache extends EventEmitter<CacheEvents> {
  readonly lists: Record<ListName, MemoryList>;
  /** Why the last attempt to catch up failed, until one succeeds. */
  refreshError: unknown = null;
  private readonly records = new MemoryRecords();
  private readonly stale = new Set<string>();
  /** How many events are due for this device's own decisions, whose answers say it all. */
  private readonly ownEventsDue = new Map<string, number>();
  private readonly accepted = new WeakSet<Intent>();
  private beingRead = new Set<string>();
  private isRefreshing = false;
  private retryTimer?: ReturnType<typeof setTimeout>;
  private holders = 0;
  private opensAt?: string;

  constructor(
    private readonly parts: CacheParts,
    readonly capsuleId: string,
  ) {
    super();
    const source: ListSource = {
      readPage: (query) => this.readPage(query),
      memories: () => this.records.shown.values(),
      announce: () => this.announce(),
    };
    this.lists = {
      all: new MemoryList('all', source),
      pending: new MemoryList('pending', source),
      approved: new MemoryList('approved', source),
      left_out: new MemoryList('left_out', source),
      faded: new MemoryList('faded', source),
    };
  }

  /** Returns the function that lets go. When the last holder has, nothing decrypted is left. */
  hold(): () => void {
    const { live } = this.parts;
    if (this.holders++ === 0) live.on('event', this.onEvent);
    return () => {
      if (--this.holders > 0) return;
      live.off('event', this.onEvent);
      this.clear();
    };
  }

  get isHeld(): boolean {
    return this.holders > 0;
  }

  find(id: string): DecryptedMemory | undefined {
    return this.records.shown.get(id);
  }

  /** Whether the server has said anything of this memory, if only that it is gone. */
  knows(id: string): boolean {
    return this.records.knows(id);
  }

  /** Whether it is known, with no reason to read it again. */
  isCurrent(id: string): boolean {
    return this.knows(id) && !this.stale.has(id) && !this.beingRead.has(id);
  }

  /** Reads these memories again, soon. */
  refresh(ids: Iterable<string>): void {
    if (this.holders === 0) return;
    for (const id of ids) this.stale.add(id);
    void this.readStale();
  }

  /** Moving the opening day moves fade days too, and no event names those memories. */
  followOpening(opensAt: string): void {
    if (this.opensAt && this.opensAt !== opensAt) void this.catchUp();
    this.opensAt = opensAt;
  }

  async delete(id: string): Promise<void> {
    await this.parts.memories.delete(id);
    if (this.knows(id)) this.records.store(id, null, this.records.nextSequence());
    this.announce();
  }

  /** Says how many are gone: one that another owner has approved meanwhile stays. */
  async erase(ids: string[]): Promise<number> {
    await this.parts.memories.eraseLeftOut(this.capsuleId, ids);
    const sequence = this.records.nextSequence();
    const kept = await this.guarded(this.parts.memories.lookUp(this.capsuleId, ids));
    this.absorb(ids, kept, sequence);
    this.announce();
    return ids.length - kept.length;
  }

  intend(intents: Intent[]): void {
    for (const intent of intents) {
      const { memoryId: id, status } = intent;
      const now = this.find(id);
      if (now && statusOf(now) !== status) {
        this.ownEventsDue.set(id, (this.ownEventsDue.get(id) ?? 0) + 1);
      }
      this.records.intend(intent);
    }
    this.announce();
  }

  /** Takes in the server's answer to an intent, which shows once that is settled. */
  learn(intent: Intent, result: DecisionResult): void {
    this.records.learn(result);
    if (!result.refusal) this.accepted.add(intent);
  }

  /** Puts the server's answers in the place of intents. Without an answer, an intent rolls back. */
  settle(intents: Intent[]): void {
    for (const intent of intents) this.records.withdraw(intent);
    const unsure = intents.flatMap((intent) => (this.accepted.has(intent) ? [] : intent.memoryId));
    for (const id of unsure) this.ownEventsDue.delete(id);
    this.refresh(unsure);
    this.announce();
  }

  private readonly onEvent = (event: LiveEvent): void => {
    if (event.type === 'ready') void this.catchUp();
    else if (event.type === 'memories' && event.capsuleId === this.capsuleId) {
      this.refresh(event.memoryIds.filter((id) => !this.consumeOwnEvent(id)));
    }
  };

  /** If someone else's event is taken for our own, ours will be taken for theirs. */
  private consumeOwnEvent(id: string): boolean {
    const due = this.ownEventsDue.get(id) ?? 0;
    if (due > 1) this.ownEventsDue.set(id, due - 1);
    else this.ownEventsDue.delete(id);
    return due > 0;
  }

  private async catchUp(): Promise<void> {
    this.ownEventsDue.clear();
    const sequence = this.records.nextSequence();
    await Promise.all(Object.values(this.lists).map((list) => list.reload()));
    this.refresh(this.records.readBefore(sequence));
  }

  private async readPage(query: PageQuery): Promise<Page<DecryptedMemory>> {
    const sequence = this.records.nextSequence();
    const page = await this.guarded(this.parts.memories.page(this.capsuleId, query));
    if (!this.records.isCurrent(sequence)) return { items: [], nextCursor: null };
    for (const memory of page.items) this.records.store(memory.id, memory, sequence);
    return page;
  }

  private async readStale(gapMs = GAP_MS.first): Promise<void> {
    if (this.isRefreshing) return;
    clearTimeout(this.retryTimer);
    const ids = this.takeStale();
    if (ids.length === 0) return;
    const sequence = this.records.nextSequence();
    this.isRefreshing = true;
    this.beingRead = new Set(ids);
    try {
      const found = await this.guarded(this.parts.memories.lookUp(this.capsuleId, ids));
      this.absorb(ids, found, sequence);
      this.refreshError = null;
    } catch (error) {
      this.refreshError = error;
      if (this.records.isCurrent(sequence)) for (const id of ids) this.stale.add(id);
    }
    this.beingRead.clear();
    this.announce();
    await new Promise((resolve) => setTimeout(resolve, gapMs));
    this.isRefreshing = false;
    if (!this.refreshError) void this.readStale(Math.min(2 * gapMs, GAP_MS.widest));
    else if (this.stale.size > 0) this.retryTimer = setTimeout(() => this.refresh([]), RETRY_MS);
  }

  /** A memory with a decision under way waits, so that its read starts after the answer. */
  private takeStale(): string[] {
    const ids = [...this.stale].filter((id) => !this.records.isIntended(id));
    for (const id of ids) this.stale.delete(id);
    const known = ids.filter((id) => this.knows(id));
    if (ids.length - known.length <= LIMITS.pageSize) return ids;
    // Someone decided on far more than is on screen here: the pages in view are less to read.
    void this.catchUp();
    return known;
  }

  private absorb(ids: string[], found: DecryptedMemory[], sequence: number): void {
    const byId = new Map(found.map((memory) => [memory.id, memory]));
    for (const id of ids) {
      const memory = byId.get(id) ?? null;
      const before = this.records.confirmedAs(id);
      const wasUndecided = before && isUndecided(statusOf(before));
      this.records.store(id, memory, sequence);
      if (wasUndecided && memory?.decidedBy) this.emit('decided', memory.decidedBy);
    }
  }

  /** Sealed, or no longer a member: what was read goes at once, whatever the screens still believe. */
  private async guarded<Answer>(read: Promise<Answer>): Promise<Answer> {
    try {
      return await read;
    } catch (error) {
      if (isRefusal(error, 'not_yet_open', 'not_found', 'signed_out')) this.forget();
      throw error;
    }
  }

  private forget(): void {
    clearTimeout(this.retryTimer);
    this.records.clear();
    this.stale.clear();
    this.ownEventsDue.clear();
    this.emit('cleared');
  }

  private clear(): void {
    this.forget();
    this.refreshError = null;
    this.opensAt = undefined;
    for (const list of Object.values(this.lists)) list.reset();
    this.announce();
  }

  private announce(): void {
    for (const list of Object.values(this.lists)) list.invalidate();
    this.emit('changed');
  }
}
