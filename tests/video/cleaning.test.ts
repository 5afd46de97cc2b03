import { describe, expect, test } from 'vitest';

import { LIMITS, MIB } from '@/domain/limits';
import { sourceFromBytes } from '@/services/media/byteSource';
import { boxesIn } from '@/services/media/isoBoxes';
import { cleanClip } from '@/services/video/cleaning/cleanClip';
import { inputFrom, needsTrimming, openClip } from '@/services/video/openClip';
import { lengthOf } from '@/services/video/trimRange';

import { inOldCodec, makeClip, marksIn } from '../support/clipFiles';
import { clean, open, readInPieces } from './support';

const PLACE = '+48.8584+002.2945/';

describe.each([
  ['mp4', 'video/mp4'],
  ['mov', 'video/mp4'],
  ['mkv', 'video/mp4'],
  ['fragmented', 'video/mp4'],
  ['liveWebm', 'video/webm'],
] as const)('a clip in %s', (format, mimeType) => {
  test('is measured from its frames', async () => {
    const clip = await open(await makeClip({ seconds: 3, format }));
    expect(lengthOf(clip)).toBeGreaterThanOrEqual(2960);
    expect(lengthOf(clip)).toBeLessThanOrEqual(3001);
  });

  test('keeps every frame and all of its sound', async () => {
    const original = await makeClip({ seconds: 3, format });
    const { content, bytes } = await clean(original);
    expect(content).toMatchObject({ mimeType, width: 96, height: 64 });
    expect(marksIn(bytes, 'frame')).toHaveLength(75);
    expect(marksIn(bytes, 'sound')).toEqual(marksIn(original, 'sound'));
    expect(lengthOf(await open(bytes))).toBeCloseTo(content.durationMs, -2);
  });
});

test('the location goes, from tags, timed tracks and trailers alike', async () => {
  const tags = { raw: { 'com.apple.quicktime.location.ISO6709': PLACE } };
  const tagged = await makeClip({ seconds: 2, tags, timedText: PLACE });
  const original = Buffer.concat([tagged, Buffer.from(`SEFT${PLACE}`)]);
  expect(original.toString('latin1').split(PLACE)).toHaveLength(4);

  const { bytes } = await clean(original);
  expect(bytes.includes(PLACE)).toBe(false);
  const tracks = await inputFrom(sourceFromBytes(new Uint8Array(bytes))).getTracks();
  expect(tracks.map((track) => track.type)).toEqual(['video', 'audio']);
});

test.each([90, 180, 270] as const)('a turn of %i degrees is kept', async (rotation) => {
  const { content, bytes } = await clean(await makeClip({ seconds: 1, rotation }));
  expect([content.width, content.height]).toEqual(rotation === 180 ? [96, 64] : [64, 96]);
  expect(await (await open(bytes)).video.getRotation()).toBe(rotation);
});

test('the day it was shot beats the day it was exported, and stays in the file', async () => {
  const tags = {
    creationTime: new Date('2024-02-02T08:00:00Z'),
    raw: { 'com.apple.quicktime.creationdate': '2019-02-12T00:27:12+0800' },
  };
  const original = await makeClip({ seconds: 1, format: 'mov', tags });
  expect((await open(original)).captured?.day).toBe('2019-02-12');
  const cleaned = await open((await clean(original)).bytes);
  expect(cleaned.captured?.moment).toEqual(new Date('2019-02-11T16:27:12Z'));
});

test('a clip without sound is fine', async () => {
  const { bytes } = await clean(await makeClip({ seconds: 1, hasSound: false }));
  expect((await open(bytes)).audio).toBeNull();
});

test('a clip in an old codec is cleaned and keeps its codec', async () => {
  const tags = { raw: { location: PLACE } };
  const original = inOldCodec(await makeClip({ seconds: 2, format: 'mov', rotation: 90, tags }));
  const { content, bytes } = await clean(original);
  expect(content).toMatchObject({ mimeType: 'video/quicktime', width: 64, height: 96 });
  expect(bytes.includes(PLACE)).toBe(false);
  expect(marksIn(bytes, 'frame')).toEqual(marksIn(original, 'frame'));
  expect(await (await open(bytes)).video.getInternalCodecId()).toBe('cvid');
});

test.each([
  [30, false],
  [30.48, false],
  [30.52, true],
])('%f seconds need trimming: %s', async (seconds, isTooLong) => {
  expect(needsTrimming(await open(await makeClip({ seconds })))).toBe(isTooLong);
});

test('a header that claims a shorter length is not believed', async () => {
  const file = await makeClip({ seconds: 45 });
  file.writeUInt32BE(1000, file.indexOf('mvhd') + 20);
  file.writeUInt32BE(10, file.indexOf('mdhd') + 20);
  expect(lengthOf(await open(file))).toBe(45_000);
});

describe('streaming', () => {
  test.each(['mov', 'fragmented'] as const)('the index of %s comes first', async (format) => {
    const { bytes } = await clean(await makeClip({ seconds: 2, format }));
    expect(boxesIn(bytes).map(({ type }) => type)).toEqual(['ftyp', 'moov', 'mdat']);
    expect((await clean(bytes)).bytes.equals(bytes)).toBe(true);
  });

  test('the cleaned file is made as it is read, from no more than a second ahead', async () => {
    const padding = () => Buffer.alloc(40_000, 1);
    const original = sourceFromBytes(new Uint8Array(await makeClip({ seconds: 20, padding })));
    let [furthest, largest] = [0, 0];
    const clip = await openClip({
      size: original.size,
      read(offset, length) {
        [furthest, largest] = [offset + length, Math.max(largest, length)];
        return original.read(offset, length);
      },
    });
    const { file } = await cleanClip(clip);

    for (let offset = 0; offset < file.size; offset += MIB) {
      await file.read(offset, MIB);
      expect(furthest).toBeLessThan(offset + 3 * MIB);
    }
    expect(largest).toBeLessThan(MIB);
  });

  test.each(['mp4', 'liveWebm'] as const)('%s reads the same in any order', async (format) => {
    const { file } = await cleanClip(await open(await makeClip({ seconds: 4, format })));
    const whole = await readInPieces(file, file.size);
    expect((await readInPieces(file, 997)).equals(whole)).toBe(true);
    const offsets = [file.size - 10, 0, 30_000, 20, 29_990];
    const pieces = await Promise.all(offsets.map((offset) => file.read(offset, 5000)));
    expect(pieces.map((piece) => Buffer.from(piece))).toEqual(
      offsets.map((offset) => whole.subarray(offset, offset + 5000)),
    );
  });
});

describe('bad input', () => {
  const failureOf = (file: Uint8Array) => clean(file).catch((error) => error.reason);

  test('an empty file', async () => {
    expect(await failureOf(Buffer.of())).toBe('empty');
  });

  test.each([
    ['text', Buffer.from('Dear diary, this is not a film. '.repeat(20))],
    ['three bytes', Buffer.of(0, 0, 0)],
    ['a HEIC photo', Buffer.from('\0\0\0\x10ftypheic\0\0\0\0\0\0\0\x0cmeta\0\0\0\0', 'latin1')],
  ])('%s is not a video', async (_, file) => {
    expect(await failureOf(file)).toBe('not_video');
  });

  test.each(['mp4', 'mov', 'mkv', 'fragmented'] as const)('half of a %s file', async (format) => {
    const file = await makeClip({ seconds: 7, format });
    expect(await failureOf(file.subarray(0, file.length / 2))).toBe('cut_off');
  });

  test.each(['mp4', 'fragmented'] as const)(
    'a whole %s file that overstates its media',
    async (format) => {
      const file = await makeClip({ seconds: 1, format, isReordered: true });
      const sizeAt = file.lastIndexOf('mdat') - 4;
      file.writeUInt32BE(file.readUInt32BE(sizeAt) + 100_000, sizeAt);
      expect(marksIn((await clean(file)).bytes, 'frame')).toHaveLength(25);
    },
  );

  test('a file that lacks only the end of its last stored frame', async () => {
    const file = await makeClip({ seconds: 1, hasSound: false, isReordered: true });
    expect(await failureOf(file.subarray(0, -3))).toBe('cut_off');
  });

  test('a file past the limit is refused unread', async () => {
    const read = () => Promise.reject(new Error('It was read'));
    await expect(openClip({ size: LIMITS.videoBytes + 1, read })).rejects.toMatchObject({
      reason: 'too_large',
    });
  });
});
