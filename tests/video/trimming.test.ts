import fc from 'fast-check';
import { describe, expect, test } from 'vitest';

import { LIMITS } from '@/domain/limits';
import {
  firstRange,
  lengthOf,
  moveEdge,
  slideRange,
  stepEdge,
  viewAround,
  viewReaching,
} from '@/services/video/trimRange';

import { FRAME_MS, inOldCodec, makeClip, marksIn } from '../support/clipFiles';
import { open, prepare } from './support';

const long = { seconds: 45, keyEverySeconds: 3 };

describe.each([
  ['MP4', () => makeClip(long)],
  ['MP4 with B-frames', () => makeClip({ ...long, isReordered: true })],
  ['fragmented MP4', () => makeClip({ ...long, format: 'fragmented' })],
  ['WebM without a length', () => makeClip({ ...long, format: 'liveWebm' })],
  ['an old codec', async () => inOldCodec(await makeClip({ ...long, format: 'mov' }))],
])('trimming %s', (_, make) => {
  test('leaves no byte of a frame or sound from outside the range', async () => {
    const original = await make();
    const { timeline } = await prepare(original);
    const wish = fc.integer({ min: 0, max: 45_000 });

    const holds = fc.asyncProperty(wish, wish, async (startMs, endMs) => {
      const started = moveEdge(timeline, firstRange(timeline), 'start', startMs);
      const range = moveEdge(timeline, started, 'end', endMs);
      const {
        prepared: { content },
        bytes,
      } = await prepare(original, { range });

      const [frames, sound] = [marksIn(bytes, 'frame'), marksIn(bytes, 'sound')];
      expect(frames[0]).toBe(Math.round(range.startMs));
      expect(frames.at(-1)).toBeLessThanOrEqual(range.endMs);
      expect(frames.length).toBeGreaterThanOrEqual(lengthOf(range) / FRAME_MS - 2);
      expect(sound[0]).toBeGreaterThanOrEqual(Math.round(range.startMs));
      expect(sound.at(-1)).toBeLessThanOrEqual(range.endMs - 19);
      expect(sound.at(-1)! - sound[0]!).toBeGreaterThan(lengthOf(range) - 150);
      expect(Math.abs(content.durationMs - lengthOf(range))).toBeLessThan(100);
      expect(Math.abs(lengthOf(await open(bytes)) - content.durationMs)).toBeLessThan(50);
    });
    await fc.assert(holds, { seed: 8, numRuns: 8 });
  });
});

const anywhere = { startMs: 0, endMs: 85_000, longestMs: LIMITS.videoMs };
const onKeyFrames = { ...anywhere, keyFramesMs: [9000, 18_000, 60_000, 84_500] };

describe.each([
  ['anywhere', anywhere, 10_000],
  ['on key frames', onKeyFrames, 18_000],
])('a range that starts %s', (_, timeline, pulledStartMs) => {
  test('begins as the first 30 seconds', () => {
    expect(firstRange(timeline)).toEqual({ startMs: 0, endMs: 30_000 });
  });

  test('has its start pulled along by an end that goes too far', () => {
    const range = moveEdge(timeline, firstRange(timeline), 'end', 40_000);
    expect(range).toEqual({ startMs: pulledStartMs, endMs: 40_000 });
  });

  test('can always be cut, added and seen, whatever is done to it', () => {
    const edge = fc.constantFrom('start' as const, 'end' as const);
    const gesture = fc.tuple(fc.nat(2), edge, fc.integer({ min: -20_000, max: 120_000 }));
    const holds = fc.property(fc.array(gesture, { minLength: 1 }), (gestures) => {
      let range = firstRange(timeline);
      let view = viewAround(timeline, range);
      for (const [kind, side, ms] of gestures) {
        if (kind === 0) range = moveEdge(timeline, range, side, ms);
        if (kind === 1) range = slideRange(timeline, range, ms);
        if (kind === 2) range = stepEdge(timeline, range, side, ms % 2 === 0 ? 100 : -100);
        expect([0, ...(timeline.keyFramesMs ?? [range.startMs])]).toContain(range.startMs);
        expect(lengthOf(range)).toBeGreaterThanOrEqual(1000);
        expect(lengthOf(range)).toBeLessThanOrEqual(LIMITS.videoMs);

        view = viewReaching(view, range);
        const times = [0, view.startMs, range.startMs, range.endMs, view.endMs, timeline.endMs];
        expect(times).toEqual(times.toSorted((a, b) => a - b));
      }
    });
    fc.assert(holds, { seed: 8, numRuns: 300 });
  });
});

test('sliding through ten minutes keeps the 30 seconds, and a view close around them', () => {
  const timeline = { ...anywhere, endMs: 600_000 };
  const range = slideRange(timeline, firstRange(timeline), 312_345);
  expect(range).toEqual({ startMs: 312_345, endMs: 342_345 });
  expect(lengthOf(viewAround(timeline, range))).toBe(45_000);
});
