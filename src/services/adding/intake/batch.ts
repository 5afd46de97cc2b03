import { MIB } from '@/domain/limits';

/** Among very large files a batch looks less far ahead. Each is held a few times over. */
const BYTES_AHEAD = 160 * MIB;

export interface BatchSteps<Item, Outcome> {
  /** How many files may be in memory at once, from being read to being saved. */
  lookahead: number;
  sizeOf(item: Item): number;
  /** Neither step may reject. */
  prepare(item: Item): Promise<Outcome>;
  /** Called in the order of the items, but without waiting for the call before to finish. */
  deliver(item: Item, outcome: Outcome): Promise<void>;
}

/** Prepares several files at once, with flat memory however many there are. */
export async function runBatch<Item, Outcome>(
  items: Item[],
  steps: BatchSteps<Item, Outcome>,
): Promise<void> {
  let lastTurn = Promise.resolve();

  async function bringIn(item: Item): Promise<void> {
    const turnBefore = lastTurn;
    let endTurn = (): void => {};
    lastTurn = new Promise((resolve) => (endTurn = resolve));
    const [outcome] = await Promise.all([steps.prepare(item), turnBefore]);
    // The next file carries on only after this one's delivery has begun.
    endTurn();
    await steps.deliver(item, outcome);
  }

  const sizesUnderWay = new Map<Promise<unknown>, number>();
  function hasRoomFor(size: number): boolean {
    const bytes = [...sizesUnderWay.values()].reduce((sum, each) => sum + each, size);
    return sizesUnderWay.size < steps.lookahead && bytes <= BYTES_AHEAD;
  }

  for (const item of items) {
    const size = steps.sizeOf(item);
    while (sizesUnderWay.size > 0 && !hasRoomFor(size)) await Promise.race(sizesUnderWay.keys());
    const work: Promise<unknown> = bringIn(item).then(() => sizesUnderWay.delete(work));
    sizesUnderWay.set(work, size);
  }
  await Promise.all(sizesUnderWay.keys());
}
