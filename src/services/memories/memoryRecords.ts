import type { DecisionResult } from '@/domain/api/memories';
import type { Person } from '@/domain/model';
import { type ReviewStatus, withStatus } from '@/domain/rules/review';

import type { DecryptedMemory } from './memories';

/** A decision that shows already, though the server has not answered yet. */
export interface Intent {
  memoryId: string;
  revision: number;
  status: ReviewStatus;
  decidedBy: Person | null;
}

/**
 * What is known of each memory. Every read is numbered when it starts, and an answer is dropped
 * where a later read has already spoken: a slow page cannot undo a live update.
 */
export class MemoryRecords {
  /** As the screens should see them: with the intents applied. */
  readonly shown = new Map<string, DecryptedMemory>();
  private readonly confirmed = new Map<
    string,
    { memory: DecryptedMemory | null; sequence: number }
  >();
  private readonly intents = new Map<string, Intent>();
  private lastSequence = 0;
  private clearedAt = 0;

  nextSequence(): number {
    return ++this.lastSequence;
  }

  isCurrent(sequence: number): boolean {
    return sequence > this.clearedAt;
  }

  /** Also true of a memory that is known to be gone. */
  knows(id: string): boolean {
    return this.confirmed.has(id);
  }

  confirmedAs(id: string): DecryptedMemory | undefined {
    return this.confirmed.get(id)?.memory ?? undefined;
  }

  isIntended(id: string): boolean {
    return this.intents.has(id);
  }

  readBefore(sequence: number): string[] {
    return [...this.shown.keys()].filter(
      (id) => (this.confirmed.get(id)?.sequence ?? 0) < sequence,
    );
  }

  /** Null says that the memory is gone. */
  store(id: string, read: DecryptedMemory | null, sequence: number): void {
    const earlier = this.confirmed.get(id);
    if (!this.isCurrent(sequence) || (earlier && earlier.sequence > sequence)) return;
    // The same details object keeps letters and players from being drawn again.
    const details = earlier?.memory?.revision === read?.revision && earlier?.memory?.details;
    this.confirmed.set(id, { memory: read && details ? { ...read, details } : read, sequence });
    this.show(id);
  }

  intend(intent: Intent): void {
    this.intents.set(intent.memoryId, intent);
    this.show(intent.memoryId);
  }

  withdraw(intent: Intent): void {
    if (this.intents.get(intent.memoryId) === intent) this.intents.delete(intent.memoryId);
    this.show(intent.memoryId);
  }

  /** A newer revision is not taken from here, since it comes without its details. */
  learn({ memoryId, standing: now }: DecisionResult): void {
    const known = this.confirmedAs(memoryId);
    if (!known || (now && now.revision !== known.revision)) return;
    this.store(memoryId, now && { ...known, ...now }, this.nextSequence());
  }

  clear(): void {
    this.clearedAt = this.nextSequence();
    this.shown.clear();
    this.confirmed.clear();
    this.intents.clear();
  }

  private show(id: string): void {
    const memory = this.confirmedAs(id);
    const intent = this.intents.get(id);
    if (!memory) this.shown.delete(id);
    else if (intent?.revision !== memory.revision) this.shown.set(id, memory);
    else
      this.shown.set(id, { ...memory, ...withStatus(intent.status), decidedBy: intent.decidedBy });
  }
}
