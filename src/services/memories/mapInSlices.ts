import { pause } from '../api/backoff';

const SLICE_MS = 10;

/** A `map` that lets the screen answer taps between slices of work. */
export async function mapInSlices<Item, Result>(
  items: Item[],
  work: (item: Item) => Result,
): Promise<Result[]> {
  const results: Result[] = [];
  let sliceEnd = Date.now() + SLICE_MS;
  for (const item of items) {
    results.push(work(item));
    if (Date.now() < sliceEnd) continue;
    await pause(0);
    sliceEnd = Date.now() + SLICE_MS;
  }
  return results;
}
