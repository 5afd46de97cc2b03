import { expect, test } from 'vitest';

import { toneMapper } from '@/services/video/toneMapping';

function mapped(transfer, ...colour) {
  const pixels = Uint8ClampedArray.of(...colour, 255);
  toneMapper(transfer)(pixels);
  return [...pixels.subarray(0, 3)];
}

// The signals of a grey card and of white paper, by ITU-R BT.2408.
test.each([
  ['pq', 0.38, 0.58],
  ['hlg', 0.38, 0.75],
])('%s keeps grey grey, makes paper bright and leaves room above it', (transfer, card, paper) => {
  const grey = (signal) => mapped(transfer, ...Array(3).fill(signal * 255));
  expect(grey(0)).toEqual([0, 0, 0]);
  expect(new Set(grey(card)).size).toBe(1);
  expect(grey(card)[0]).toBeCloseTo(100, -1);
  expect(grey(paper)[0]).toBeGreaterThan(215);
  expect(grey(1)[0]).toBeGreaterThan(grey(paper)[0] + 15);
});

test('the pale look of an unmapped colour goes', () => {
  const [red, green, blue] = mapped('pq', 135, 83, 56);
  expect(red).toBeGreaterThan(215);
  expect(Math.max(green, blue)).toBeLessThan(20);
});
