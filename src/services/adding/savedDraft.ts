import { EventEmitter } from 'eventemitter3';
import isEqual from 'fast-deep-equal';
import { z } from 'zod';

import { DecryptionError } from '@/crypto/errors';

import type { Vault } from '../device/vault';
import { failureCode, type FailureCode } from '../failures';
import { type Draft, storedDraft } from './draft';

/** Typing is written at once, and then no more often than this. */
const WRITE_GAP_MS = 300;

const record = z.object({ savedAt: z.number(), draft: storedDraft });

export type DraftStorage = Pick<Vault, 'read' | 'write' | 'remove' | 'list'>;

export interface SaveState {
  isSaving: boolean;
  /** Why the last write failed. The draft is then held in memory only. */
  failure: FailureCode | null;
  /** Rises when the draft is replaced from outside the form: by another tab, or by clearing it. */
  generation: number;
}

/** One draft, which writes itself to the vault as it changes. */
export class SavedDraft extends EventEmitter<{ changed: [] }> {
  /** Null until something is typed. */
  value: Draft | null = null;
  savedAt = 0;
  state: SaveState = { isSaving: false, failure: null, generation: 0 };
  /** Counts reads and changes, so that a read which either has overtaken is dropped. */
  private turns = 0;
  private isAhead = false;
  private writing: Promise<void> | null = null;
  private endGap = (): void => {};
  private isHurried = false;

  constructor(
    private readonly storage: DraftStorage,
    private readonly name: string,
  ) {
    super();
  }

  /** Takes what is on disk, unless something newer is waiting to be written. */
  async load(): Promise<void> {
    if (this.isAhead || this.writing) return;
    const turn = ++this.turns;
    const stored = await this.storage.read(this.name, record).catch((error: unknown) => {
      if (error instanceof DecryptionError) return null;
      throw error;
    });
    const value = stored?.draft ?? null;
    if (turn !== this.turns || isEqual(value, this.value)) return;
    this.value = value;
    this.savedAt = stored?.savedAt ?? 0;
    this.setState({ generation: this.state.generation + 1 });
  }

  /** Keeps a copy, since a form assigns to its fields in place. */
  update(value: Draft | null): void {
    if (isEqual(value, this.value)) return;
    this.value = value && { ...value, notes: { ...value.notes } };
    this.turns++;
    this.isAhead = true;
    this.writing ??= this.writeWhileAhead();
    this.emit('changed');
  }

  replace(value: Draft | null): Promise<void> {
    this.update(value);
    this.setState({ generation: this.state.generation + 1 });
    return this.flush();
  }

  /** Writes without delay, also after a failure. Whether that worked is in `state`. */
  async flush(): Promise<void> {
    if (this.isAhead) this.writing ??= this.writeWhileAhead();
    this.isHurried = true;
    this.endGap();
    await this.writing;
    this.isHurried = false;
  }

  private async writeWhileAhead(): Promise<void> {
    this.setState({ isSaving: true });
    let failure: FailureCode | null = null;
    while (this.isAhead && !failure) {
      this.isAhead = false;
      failure = await this.write().then(() => null, failureCode);
      if (failure) this.isAhead = true;
      else if (!this.isHurried) await this.gap();
    }
    this.writing = null;
    this.setState({ isSaving: false, failure });
  }

  private write(): Promise<void> {
    this.savedAt = Date.now();
    if (!this.value) return this.storage.remove(this.name);
    return this.storage.write(this.name, { savedAt: this.savedAt, draft: this.value });
  }

  private gap(): Promise<void> {
    return new Promise((resolve) => {
      this.endGap = resolve;
      setTimeout(resolve, WRITE_GAP_MS);
    });
  }

  private setState(changes: Partial<SaveState>): void {
    this.state = { ...this.state, ...changes };
    this.emit('changed');
  }
}
