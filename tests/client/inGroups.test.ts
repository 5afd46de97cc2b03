import { expect, test } from 'vitest';

import { inGroups } from '@/services/device/inGroups';

test('what comes while a group is at work goes together next, and each gets its own result', async () => {
  const groups = [];
  let endFirst;
  const double = inGroups(async (numbers: number[]) => {
    if (groups.push(numbers) === 1) await new Promise((resolve) => (endFirst = resolve));
    return numbers.map((number) => 2 * number);
  });
  const results = [double(1)];
  await expect.poll(() => groups).toEqual([[1]]);
  results.push(double(2), double(3), double(4));
  await new Promise(setImmediate);
  expect(groups).toEqual([[1]]);

  endFirst();
  expect(await Promise.all(results)).toEqual([2, 4, 6, 8]);
  expect(groups).toEqual([[1], [2, 3, 4]]);
});

test('an item that fails costs no other, and they are still done in order', async () => {
  const stored = [];
  const store = inGroups(async (names: string[]) => {
    if (names.includes('clip')) throw new Error('No room');
    stored.push(...names);
    return names;
  });
  const outcomes = await Promise.allSettled(['letter', 'clip', 'photo'].map(store));
  expect(outcomes.map(({ status }) => status)).toEqual(['fulfilled', 'rejected', 'fulfilled']);
  await store('note');
  expect(stored).toEqual(['letter', 'photo', 'note']);
});
