import { expect, test, vi } from 'vitest';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { runBatch } from '@/services/photo/batch';

function startBatch(names: string[], deliver = async (_name: string) => {}, sizes = {}) {
  const files = names.map(
    (name) =>
      ({ name, source: { size: sizes[name] ?? 1000 }, discard: vi.fn() }) as unknown as PickedFile,
  );
  const preparing = new Map<string, (error?: Error) => void>();
  const settled: string[] = [];
  const stopper = new AbortController();
  const done = runBatch(files, {
    lookahead: 3,
    signal: stopper.signal,
    prepare: ({ name }) =>
      new Promise((resolve, reject) => {
        preparing.set(name, (error) => (error ? reject(error) : resolve({} as PreparedMemory)));
      }),
    deliver: (_, { name }) => deliver(name),
    onSettled: ({ name }, failure) => settled.push(failure ? `${name}: ${failure.error}` : name),
  });
  const finish = async (name: string, error?: Error) =>
    (await vi.waitUntil(() => preparing.get(name), { interval: 1, timeout: 60_000 }))(error);
  return { files, preparing, settled, stopper, done, finish };
}

test('photos arrive in the order picked, with only a few in memory at once', async () => {
  const delivered: string[] = [];
  const batch = startBatch(['a', 'b', 'c', 'd', 'e'], async (name) => void delivered.push(name));
  await batch.finish('c');
  await batch.finish('b');
  expect([...batch.preparing.keys()]).toEqual(['a', 'b', 'c']);
  expect(delivered).toEqual([]);
  for (const name of ['a', 'e', 'd']) await batch.finish(name);
  await batch.done;
  expect(delivered).toEqual(['a', 'b', 'c', 'd', 'e']);
});

test('very large files are taken one at a time', async () => {
  const batch = startBatch(['a', 'b'], undefined, { a: 100_000_000, b: 100_000_000 });
  await vi.waitUntil(() => batch.preparing.size > 0, { timeout: 60_000 });
  expect([...batch.preparing.keys()]).toEqual(['a']);
  for (const name of ['a', 'b']) await batch.finish(name);
  await batch.done;
  expect(batch.settled).toEqual(['a', 'b']);
});

test('one very large file does not slow the small ones after it', async () => {
  const batch = startBatch(['a', 'b', 'c'], undefined, { a: 150_000_000 });
  expect([...batch.preparing.keys()]).toEqual(['a', 'b', 'c']);
  for (const name of ['a', 'b', 'c']) await batch.finish(name);
  await batch.done;
});

test('a bad file or a failed save costs only that photo', async () => {
  const batch = startBatch(['a', 'b', 'c'], async (name) => {
    if (name === 'b') throw new Error('disk full');
  });
  await batch.finish('a', new Error('cut off'));
  await batch.finish('b');
  await batch.finish('c');
  await batch.done;
  expect(batch.settled).toEqual(['a: Error: cut off', 'b: Error: disk full', 'c']);
  for (const file of batch.files) expect(file.discard).toHaveBeenCalledOnce();
});

test('stopping delivers nothing more and leaves no readable copy', async () => {
  const delivered: string[] = [];
  const batch = startBatch(['a', 'b', 'c', 'd', 'e'], async (name) => {
    delivered.push(name);
    batch.stopper.abort();
  });
  for (const name of ['a', 'b', 'c']) await batch.finish(name);
  await batch.done;
  expect(delivered).toEqual(['a']);
  expect(batch.preparing.size).toBe(3);
  for (const file of batch.files) expect(file.discard).toHaveBeenCalledOnce();
});
