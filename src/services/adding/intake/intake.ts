import { chunk } from 'es-toolkit/array';
import { EventEmitter } from 'eventemitter3';

import { LIMITS } from '@/domain/limits';
import { isRefusal } from '@/domain/refusals';

import type { TrimRange } from '../../video/trimRange';
import { nextPickedOrder, type PickedFile } from '../pickedFile';
import type { PreparedMemory } from '../preparedMemory';
import { runBatch } from './batch';
import type { Excess, FileKind, FileOutcome, Preparer } from './preparer';
import type { UnsavedFile } from './unsavedFiles';

/** Redrawing for every frame of a clip would take longer than converting it. */
const PROGRESS_STEP = 0.02;

interface Entry {
  file: PickedFile;
  pickedOrder: number;
  preparer: Preparer;
  range?: TrimRange;
  /** Lets go of the file, once it is saved or given up. */
  close(): void;
}

export type LongFile = Entry & { excess: Excess };
export type FailedFile = Entry & { error: unknown };

export interface RefusedFile {
  name: string;
  kind: FileKind;
  error: unknown;
}

export interface IntakeState {
  /** Both count from when it was last idle. */
  total: number;
  settled: number;
  /** How far the clip that is being converted has come, from 0 to 1. */
  share: number;
  refused: RefusedFile[];
  /** Not their own doing, so they are held for another try. */
  failed: FailedFile[];
  /** They wait for trimming, and hold up nothing. */
  long: LongFile[];
  /** Add has been pressed, so each file goes on to the queue once it is ready. */
  isPassingOn: boolean;
}

interface IntakeParts {
  keep(prepared: PreparedMemory, fileName: string): Promise<void>;
  note(batch: UnsavedFile[]): (pickedOrder: number) => void;
}

type Attempt = FileOutcome | { outcome: 'failed'; error: unknown } | { outcome: 'stopped' };

/** Takes picked files of any kind and number into a draft. One file's failure costs no other. */
export class Intake extends EventEmitter<{ changed: []; idle: [] }> {
  state: IntakeState = {
    total: 0,
    settled: 0,
    share: 0,
    refused: [],
    failed: [],
    long: [],
    isPassingOn: false,
  };
  private tail = Promise.resolve();
  private stopper = new AbortController();
  private readonly saving = new Set<Promise<void>>();

  constructor(private readonly parts: IntakeParts) {
    super();
  }

  get isBusy(): boolean {
    return this.state.settled < this.state.total;
  }

  get holdsFiles(): boolean {
    return this.isBusy || this.state.long.length > 0 || this.state.failed.length > 0;
  }

  /** Files that come while it is busy wait their turn. */
  add(files: PickedFile[], preparer: Preparer): void {
    const entries = chunk(files, LIMITS.photosPerBatch).flatMap((batch) => {
      const numbered = batch.map((file) => ({ file, pickedOrder: nextPickedOrder() }));
      const crossOff = this.parts.note(
        numbered.map(({ file: { name }, pickedOrder }) => ({ name, pickedOrder })),
      );
      return numbered.map(({ file, pickedOrder }) => ({
        ...{ file, pickedOrder, preparer },
        close() {
          crossOff(pickedOrder);
          file.discard();
        },
      }));
    });
    if (!this.isBusy) this.set({ refused: [] });
    this.run(entries);
  }

  trimClip(long: LongFile, range: TrimRange): void {
    if (!this.state.long.includes(long)) return;
    this.run([{ ...long, range }]);
    this.unlist(long);
  }

  /** For a sound file, whose trimmer prepares it. */
  async keepTrimmed(long: LongFile, prepared: PreparedMemory): Promise<void> {
    await this.save(long, prepared);
    this.skip(long);
  }

  skip(long: LongFile): void {
    long.close();
    this.unlist(long);
  }

  retryFailed(): void {
    this.run(this.state.failed);
    this.set({ failed: [] });
  }

  skipFailed(): void {
    for (const entry of this.state.failed) entry.close();
    this.set({ failed: [] });
  }

  dismissRefused(): void {
    this.set({ refused: [] });
  }

  setPassingOn(isPassingOn: boolean): void {
    this.set({ isPassingOn });
  }

  /** Gives up the files that are not ready yet. */
  stop(): void {
    this.stopper.abort();
    this.stopper = new AbortController();
    this.set({ total: this.state.settled, share: 0 });
  }

  /** Gives up every file. Nothing reaches the draft once this has resolved. */
  async clear(): Promise<void> {
    this.stop();
    for (const entry of [...this.state.long, ...this.state.failed]) entry.close();
    this.set({ refused: [], failed: [], long: [] });
    await Promise.allSettled(this.saving);
  }

  private run(entries: Entry[]): void {
    const { total, settled } = this.isBusy ? this.state : { total: 0, settled: 0 };
    const { signal } = this.stopper;
    this.set({ total: total + entries.length, settled });
    this.tail = this.tail.then(() => this.bringIn(entries, signal)).catch(console.warn);
  }

  /** Photos go first and several at once, since one clip takes as long as dozens of them. */
  private async bringIn(entries: Entry[], signal: AbortSignal): Promise<void> {
    const attempt = <Outcome>(work: () => Promise<Outcome>): Promise<Outcome | Attempt> =>
      signal.aborted
        ? Promise.resolve({ outcome: 'stopped' })
        : work().catch((error: unknown) => ({ outcome: 'failed', error }));
    const onProgress = (share: number): void => {
      if (!signal.aborted && share - this.state.share >= PROGRESS_STEP) this.set({ share });
    };

    const recordings: Entry[] = [];
    await runBatch(entries, {
      lookahead: entries[0]?.preparer.lookahead ?? 1,
      sizeOf: ({ file }) => file.source.size,
      prepare: ({ file, preparer }) => attempt(() => preparer.photo(file)),
      deliver: async (entry, outcome) =>
        outcome ? this.settle(entry, outcome, signal) : void recordings.push(entry),
    });
    for (const entry of recordings) {
      const { file, preparer, range } = entry;
      const outcome = await attempt(() => preparer.recording(file, { range, signal, onProgress }));
      await this.settle(entry, outcome, signal);
    }
  }

  private async settle(entry: Entry, attempt: Attempt, signal: AbortSignal): Promise<void> {
    if (attempt.outcome === 'ready') {
      try {
        if (!signal.aborted) await this.save(entry, attempt.prepared);
      } catch (error) {
        if (isRefusal(error, 'signed_out')) void this.clear();
        return await this.settle(entry, { outcome: 'failed', error }, signal);
      } finally {
        attempt.release?.();
      }
    }
    if (signal.aborted) return entry.close();

    let { refused, failed, long } = this.state;
    if (attempt.outcome === 'too_long') long = [...long, { ...entry, excess: attempt.excess }];
    else if (attempt.outcome === 'failed') failed = [...failed, { ...entry, error: attempt.error }];
    else entry.close();
    if (attempt.outcome === 'refused')
      refused = [...refused, { ...attempt, name: entry.file.name }];
    this.set({ refused, failed, long, settled: this.state.settled + 1, share: 0 });
  }

  private async save({ file, pickedOrder }: Entry, prepared: PreparedMemory): Promise<void> {
    const saving = this.parts.keep({ ...prepared, pickedOrder }, file.name);
    this.saving.add(saving);
    await saving.finally(() => this.saving.delete(saving));
  }

  private unlist(long: LongFile): void {
    this.set({ long: this.state.long.filter((other) => other !== long) });
  }

  private set(changes: Partial<IntakeState>): void {
    this.state = { ...this.state, ...changes };
    this.emit('changed');
    if (!this.isBusy) this.emit('idle');
  }
}
