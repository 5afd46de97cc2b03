import { beforeEach, expect, test, vi } from 'vitest';

import { lengthOf } from '@/services/video/trimRange';

import { makeClip, marksIn } from '../support/clipFiles';
import { edited, picked, prepare, readInPieces } from './support';

const PLACE = '+48.8584+002.2945/';
const heavy = () => Buffer.alloc(20_000, 1);

/** Its copies are marked, and carry a position as a phone's converter would hand it on. */
function deviceThat(recipe = {}) {
  const copies = new Set();
  const convert = vi.fn(async (_file, conversion, { onProgress }) => {
    onProgress(1);
    const bytes = await makeClip({
      seconds: lengthOf(conversion) / 1000,
      padding: () => Buffer.from('converted'),
      tags: { raw: { location: PLACE } },
      ...recipe,
    });
    const copy = { ...picked(bytes), discard: () => copies.delete(copy) };
    copies.add(copy);
    return copy;
  });
  const drawFrames = vi.fn(async (_file, requests) => requests.map(() => Uint8Array.of(1)));
  return { copies, convert, drawFrames, canConvert: async () => true };
}

beforeEach(() => void vi.spyOn(console, 'warn').mockImplementation(() => {}));

test('a light, upright clip in H.264 and AAC is its own playable copy', async () => {
  const device = deviceThat();
  const { prepared } = await prepare(await makeClip({ seconds: 1 }), { device });
  expect(Object.keys(prepared.parts)).toEqual(['thumbnail', 'preview', 'full']);
  expect(device.convert).not.toHaveBeenCalled();
});

test.each([
  ['heavy', { padding: heavy }, [96, 64]],
  ['turned', { rotation: 90 }, [64, 96]],
  ['WebM', { format: 'liveWebm' }, [96, 64]],
])(
  'a %s clip gets a clean copy beside its untouched frames',
  async (_, recipe, [width, height]) => {
    const device = deviceThat();
    const { prepared, bytes, release } = await prepare(await makeClip({ seconds: 1, ...recipe }), {
      device,
    });
    expect(device.convert.mock.calls.map((call) => call[1])).toMatchObject([{ width, height }]);
    expect([marksIn(bytes, 'frame').length, bytes.includes('converted')]).toEqual([25, false]);
    const playable = await readInPieces(prepared.parts.playable);
    expect([playable.includes('converted'), playable.includes(PLACE)]).toEqual([true, false]);
    release();
    expect(device.copies.size).toBe(0);
  },
);

test.each([
  ['fails', () => ({ ...deviceThat(), convert: () => Promise.reject(new Error('No encoder')) })],
  ['stops early', () => deviceThat({ seconds: 1 })],
  ['loses the sound', () => deviceThat({ hasSound: false })],
])('the original still goes when the converter %s', async (_, make) => {
  const file = await makeClip({ seconds: 3, rotation: 90 });
  const { prepared, bytes } = await prepare(file, { device: make() });
  expect(Object.keys(prepared.parts)).toEqual(['thumbnail', 'preview', 'full']);
  expect(marksIn(bytes, 'frame')).toHaveLength(75);
});

test('a clip that the device cannot draw is prepared without a poster', async () => {
  const { prepared } = await prepare(await makeClip({ seconds: 1 }));
  expect(Object.keys(prepared.parts)).toEqual(['full']);
});

test.each([
  ['on a key frame', { startMs: 5000, endMs: 6000 }, false],
  ['within a key frame', { startMs: 5020, endMs: 6000 }, false],
  ['between key frames', { startMs: 5200, endMs: 6000 }, true],
  ['that ends on a frame which needs a later one', { startMs: 5000, endMs: 6040 }, true],
  ['that only the limit ends on such a frame', { startMs: 5030, endMs: 35_030 }, false],
])('a cut %s', async (_, range, isReencoded) => {
  const [device, file] = [
    deviceThat(),
    await makeClip({ seconds: 45, keyEverySeconds: 5, isReordered: true }),
  ];
  expect((await prepare(file, { device })).timeline.keyFramesMs).toBeUndefined();

  const { bytes } = await prepare(file, { device, range });
  expect(bytes.includes('converted')).toBe(isReencoded);
  expect(device.convert.mock.calls.map((call) => call[1])).toMatchObject(
    isReencoded ? [range] : [],
  );
});

test('a start that an editor hid between key frames is re-encoded from the first shown frame', async () => {
  const device = deviceThat();
  const file = edited(await makeClip({ seconds: 3, format: 'mov' }), [[600, 3000]]);
  const { prepared, bytes } = await prepare(file, { device, name: 'VID_20240203_101500.mp4' });
  expect(bytes.includes('converted')).toBe(true);
  expect(prepared).toMatchObject({
    takenDay: '2024-02-03',
    takenTime: '10:15:00',
    content: { durationMs: 2400 },
  });
});

test('a cut that the converter fails at goes back to the trimmer, with the key frames', async () => {
  const file = await makeClip({ seconds: 45, keyEverySeconds: 20 });
  const device = deviceThat({ seconds: 1 });
  const { timeline } = await prepare(file, { device, range: { startMs: 4000, endMs: 30_000 } });
  expect(timeline.keyFramesMs).toEqual([20_000, 40_000]);
  expect(device.copies.size).toBe(0);
});

test('the poster comes from the part that is kept', async () => {
  const device = deviceThat();
  await prepare(await makeClip({ seconds: 45 }), { device, range: { startMs: 6000, endMs: 7000 } });
  expect(device.drawFrames.mock.lastCall[1].map(({ atMs }) => atMs)).toEqual([6250, 6250]);
});

test('a browser’s recording in its own codecs gives way to its copy', async () => {
  const file = await makeClip({ seconds: 1, format: 'liveWebm' });
  const { prepared, bytes } = await prepare(file, { device: deviceThat(), isRecording: true });
  expect([prepared.content.mimeType, prepared.parts.playable]).toEqual(['video/mp4', undefined]);
  expect(bytes.includes('converted')).toBe(true);
});

test('cancelling leaves no readable copy', async () => {
  const [device, cancel] = [deviceThat(), new AbortController()];
  const request = { device, signal: cancel.signal, onProgress: () => cancel.abort() };
  await expect(prepare(await makeClip({ seconds: 1, rotation: 90 }), request)).rejects.toThrow(
    'cancelled',
  );
  expect(device.copies.size).toBe(0);
});
