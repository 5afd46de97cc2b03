import { afterEach, expect, test, vi } from 'vitest';

import { mapInSlices } from '@/services/memories/mapInSlices';

afterEach(() => vi.useRealTimers());

test('slow work lets other tasks in, and keeps its order', async () => {
  vi.useFakeTimers({ toFake: ['Date'] });
  const steps = [];
  setTimeout(() => steps.push('tap'));
  const doubled = await mapInSlices([1, 2, 3], (item) => {
    steps.push(item);
    vi.setSystemTime(Date.now() + 6);
    return item * 2;
  });
  expect([doubled, steps]).toEqual([
    [2, 4, 6],
    [1, 2, 'tap', 3],
  ]);
});
