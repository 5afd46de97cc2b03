import { EventEmitter } from 'eventemitter3';
import pLimit from 'p-limit';
import { z } from 'zod';

import { count, id } from '@/domain/model';
import { REVIEW_STATUSES, statusOf } from '@/domain/rules/review';

import type { Vault } from '../device/vault';
import { failureCode, type FailureCode } from '../failures';
import { cacheFolder } from '../media/paths';
import type { MemoryCache } from '../memories/memoryCache';

const unsavedDecisions = z.array(
  z.object({ memoryId: id, revision: count, status: z.enum(REVIEW_STATUSES) }),
);
type Unsaved = z.infer<typeof unsavedDecisions>[number];

/**
 * The decisions that the server has not confirmed: those on their way, and those that were lost.
 * None is ever sent again. They rest on the device only so that a restart can tell of them.
 */
export class UnsavedDecisions extends EventEmitter<{ changed: [] }> {
  /** Why the last ones were lost. Null if the app was closed while they were on their way. */
  failure: FailureCode | null = null;
  private readonly saving = new Set<Unsaved>();
  private readonly unanswered = new Map<string, Unsaved>();
  private readonly oneAtATime = pLimit(1);
  private restoring?: Promise<void>;

  constructor(
    private readonly vault: Vault,
    private readonly cache: MemoryCache,
  ) {
    super();
    cache.on('changed', () => this.dropArrived());
  }

  get savingCount(): number {
    return this.saving.size;
  }

  /** A request with no answer may have arrived all the same, which only its memory can tell. */
  get lostCount(): number {
    return [...this.unanswered.values()].filter((decision) => this.isLost(decision)).length;
  }

  /** With the capsule's thumbnails, so that it goes at sealing or removal. */
  private get record(): string {
    return `${cacheFolder(this.cache.capsuleId)}/unsaved-decisions`;
  }

  /** Takes up what an earlier run left unanswered, and has the cache read how those memories are. */
  async restore(): Promise<void> {
    await (this.restoring ??= this.oneAtATime(async () => {
      const stored = await this.vault.read(this.record, unsavedDecisions).catch(() => null);
      for (const decision of stored ?? []) this.unanswered.set(decision.memoryId, decision);
    }));
    this.cache.refresh(this.unanswered.keys());
  }

  start(decisions: Unsaved[]): void {
    for (const decision of decisions) {
      this.saving.add(decision);
      this.unanswered.delete(decision.memoryId);
    }
    this.publish();
  }

  finish(decisions: Unsaved[]): void {
    for (const decision of decisions) this.saving.delete(decision);
    this.publish();
  }

  lose(decisions: Unsaved[], error: unknown): void {
    this.failure = failureCode(error);
    for (const decision of decisions) this.unanswered.set(decision.memoryId, decision);
    this.finish(decisions);
  }

  dismiss(): void {
    this.unanswered.clear();
    this.publish();
  }

  private isLost({ memoryId, revision, status }: Unsaved): boolean {
    const now = this.cache.find(memoryId);
    return now?.revision === revision && statusOf(now) !== status;
  }

  private dropArrived(): void {
    const { size } = this.unanswered;
    for (const [memoryId, decision] of this.unanswered) {
      if (this.cache.isCurrent(memoryId) && !this.isLost(decision))
        this.unanswered.delete(memoryId);
    }
    if (this.unanswered.size < size) this.publish();
    else if (size > 0) this.emit('changed');
  }

  private publish(): void {
    this.emit('changed');
    if (this.oneAtATime.pendingCount > 0) return;
    // A full disk must not stop the review: the server holds whatever was saved.
    this.oneAtATime(() => {
      const all = unsavedDecisions.parse([...this.unanswered.values(), ...this.saving]);
      return all.length > 0 ? this.vault.write(this.record, all) : this.vault.remove(this.record);
    }).catch(() => undefined);
  }
}
