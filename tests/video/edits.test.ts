import { range } from 'es-toolkit/math';
import { expect, test } from 'vitest';

import { FRAME_MS, makeClip, marksIn } from '../support/clipFiles';
import { edited, prepare } from './support';

const framesOf = (...stretches: number[][]) =>
  stretches.flatMap(([start, end]) => range(start, end, FRAME_MS));

test.each([
  ['an end', [[0, 2000]]],
  ['a start', [[3000, 6000]]],
  [
    'a middle',
    [
      [0, 2000],
      [4000, 6000],
    ],
  ],
  [
    'all around two stretches that changed places',
    [
      [4000, 5000],
      [1000, 2000],
    ],
  ],
])('what an editor only hid stays out: %s', async (_, stretches) => {
  const file = edited(await makeClip({ seconds: 6, format: 'mov' }), stretches);
  const { prepared, bytes } = await prepare(file);

  expect(marksIn(bytes, 'frame')).toEqual(framesOf(...stretches).sort((a, b) => a - b));
  const isShown = (ms: number) => stretches.some(([start, end]) => ms >= start && ms < end - 20);
  expect(marksIn(bytes, 'sound').filter((ms) => !isShown(ms))).toEqual([]);
  expect(prepared.content.durationMs).toBe(framesOf(...stretches).length * FRAME_MS);
});

test('a long file that shows a short clip needs no trimming', async () => {
  const file = edited(await makeClip({ seconds: 45, format: 'mov' }), [
    [0, 5000],
    [40_000, 45_000],
  ]);
  expect((await prepare(file)).prepared.content.durationMs).toBe(10_000);
});

test('a range is on the clock that a player shows', async () => {
  const file = edited(await makeClip({ seconds: 45, format: 'mov' }), [
    [0, 20_000],
    [30_000, 45_000],
  ]);
  const { bytes } = await prepare(file, { range: { startMs: 19_000, endMs: 22_000 } });
  expect(marksIn(bytes, 'frame')).toEqual(framesOf([19_000, 20_000], [30_000, 32_000]));
});

test('with no encoder, a hidden start goes with the frames up to a near key frame', async () => {
  const file = edited(await makeClip({ seconds: 3, format: 'mov' }), [[600, 3000]]);
  const { prepared, bytes } = await prepare(file);
  expect(marksIn(bytes, 'frame')).toEqual(framesOf([1000, 3000]));
  expect(marksIn(bytes, 'sound')[0]).toBeGreaterThanOrEqual(1000);
  expect(prepared.content.durationMs).toBe(2000);
});

test('with no encoder, a hidden start far from a key frame is refused', async () => {
  const original = await makeClip({ seconds: 8, format: 'mov', keyEverySeconds: 5 });
  expect(await prepare(edited(original, [[2000, 8000]]))).toMatchObject({
    reason: 'hidden_footage',
  });
});

test.each([1, 40, 80])('a stated length that is %i ms short costs no frame', async (shortMs) => {
  const original = await makeClip({ seconds: 2, format: 'mov', isReordered: true });
  const { bytes } = await prepare(edited(original, [[0, 2000 - shortMs]]));
  expect(marksIn(bytes, 'frame')).toEqual(framesOf([0, 2000]));
});

test('a copy never starts on a key frame of an open group', async () => {
  const file = await makeClip({ seconds: 45, keyEverySeconds: 10 });
  const first = file.indexOf('mdat') + 4;
  const keySlice = file.subarray(first, first + 5);
  // The third key frame stays listed as one, but its slice no longer starts afresh.
  file[file.lastIndexOf(keySlice, file.indexOf('<frame 20000>')) + 4] = 0x61;
  expect((await prepare(file)).timeline.keyFramesMs).toEqual([10_000, 30_000, 40_000]);
});
