import { MIB } from '@/domain/limits';

import type { PickedFile } from '../adding/pickedFile';
import type { PreparedMemory } from '../adding/preparedMemory';

/** Among very large files a batch looks less far ahead. Each is held a few times over. */
const BYTES_AHEAD = 160 * MIB;

export interface BatchSteps {
  /** How many photos may be in memory at once, from being read to being saved. */
  lookahead: number;
  prepare(file: PickedFile): Promise<PreparedMemory>;
  /** Called in the order of the files, but without waiting for the call before to finish. */
  deliver(prepared: PreparedMemory, file: PickedFile): Promise<void>;
  /** Called once for each file, unless the batch is aborted first. */
  onSettled(file: PickedFile, failure: { error: unknown } | null): void;
  signal: AbortSignal;
}

/**
 * Prepares several files at once but delivers them in the order given. One file's failure never
 * stops the others, and every file is discarded in the end, also after an abort.
 */
export async function runBatch(files: PickedFile[], steps: BatchSteps): Promise<void> {
  const { signal } = steps;
  let lastTurn = Promise.resolve();

  async function bringIn(file: PickedFile): Promise<void> {
    const turnBefore = lastTurn;
    let endTurn = (): void => {};
    lastTurn = new Promise((resolve) => (endTurn = resolve));
    const [outcome] = await Promise.allSettled([steps.prepare(file), turnBefore]);
    // The next file carries on only after this one's delivery has begun.
    endTurn();
    if (outcome.status === 'rejected') throw outcome.reason;
    if (!signal.aborted) await steps.deliver(outcome.value, file);
  }

  async function settle(file: PickedFile): Promise<void> {
    const failure = signal.aborted
      ? null
      : await bringIn(file).then(
          () => null,
          (error: unknown) => ({ error }),
        );
    file.discard();
    if (!signal.aborted) steps.onSettled(file, failure);
  }

  const sizesUnderWay = new Map<Promise<unknown>, number>();
  function hasRoomFor(size: number): boolean {
    const bytes = [...sizesUnderWay.values()].reduce((sum, each) => sum + each, size);
    return sizesUnderWay.size < steps.lookahead && bytes <= BYTES_AHEAD;
  }

  for (const file of files) {
    const { size } = file.source;
    while (sizesUnderWay.size > 0 && !hasRoomFor(size)) await Promise.race(sizesUnderWay.keys());
    const work: Promise<unknown> = settle(file).then(() => sizesUnderWay.delete(work));
    sizesUnderWay.set(work, size);
  }
  await Promise.all(sizesUnderWay.keys());
}
