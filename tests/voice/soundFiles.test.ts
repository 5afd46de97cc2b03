import fc from 'fast-check';
import { describe, expect, test, vi } from 'vitest';

import { memoryContent } from '@/domain/details';
import { LIMITS } from '@/domain/limits';
import { sourceFromBytes } from '@/services/media/byteSource';
import { SoundFailure } from '@/services/voice/soundFailure';
import { isSoundFile, soundPreparer } from '@/services/voice/soundPreparer';

import { landscapeJpeg } from '../../tools/support/sampleMemories';
import { aacStream } from '../support/aacStream';
import { makeClip, marksIn } from '../support/clipFiles';
import { makeSound, SOUND_KINDS } from '../support/soundFiles';

// Decoding is the device's, and the browser tests cover it. This one can decode nothing.
const refuse = () => Promise.reject(new Error('No decoder'));
const preparer = soundPreparer({ measure: refuse, toAac: refuse });

const sourceOf = (bytes) => sourceFromBytes(new Uint8Array(bytes));
const fileOf = (bytes, name = 'sound') => ({ name, source: sourceOf(bytes) });
const prepare = (bytes, name?) => preparer.prepareSoundFile(fileOf(bytes, name));
const bytesOf = async ({ parts: { full } }) => Buffer.from(await full.read(0, full.size));
const marksOf = async (prepared) => marksIn(await bytesOf(prepared), 'sound');

describe.each(SOUND_KINDS)('a file of %s', (kind) => {
  test('keeps all its sound and none of its tags, even where it cannot be decoded', async () => {
    const file = await makeSound(kind, 3, { artist: 'Grandma', comment: '+48.8584+002.2945/' });
    expect(file.includes('+48.8584')).toBe(true);
    expect(await isSoundFile(fileOf(file, 'misnamed.mp4'))).toBe(true);

    const { prepared } = await prepare(file);
    expect(memoryContent.parse(prepared.content).durationMs).toBeCloseTo(3000, -2);
    expect(await marksOf(prepared)).toEqual(marksIn(file, 'sound'));
    expect((await bytesOf(prepared)).toString('latin1')).not.toMatch(/Grandma|48\.8584/);
  });

  test('with any damage is either kept or refused with a cause', async () => {
    const file = await makeSound(kind, 1);
    const damage = fc.array(fc.tuple(fc.nat(700), fc.nat(255)), { minLength: 1, maxLength: 6 });
    const isHandled = fc.asyncProperty(damage, async (changes) => {
      const damaged = Buffer.from(file);
      for (const [at, byte] of changes) damaged[at] = byte;
      const { outcome, error, prepared } = await prepare(damaged);
      if (outcome === 'failed') expect(error).toBeInstanceOf(SoundFailure);
      if (outcome === 'ready') memoryContent.parse(prepared.content);
    });
    await fc.assert(isHandled, { seed: 1, numRuns: 60 });
  });
});

test('only what is not AAC is encoded again', async () => {
  const toAac = vi.fn(async () => makeSound('m4a', 2, { artist: 'The encoder' }));
  const { prepareSoundFile } = soundPreparer({ measure: refuse, toAac });
  await prepareSoundFile(fileOf(await makeSound('m4a', 2)));
  expect(toAac).not.toHaveBeenCalled();

  const { prepared } = await prepareSoundFile(fileOf(await makeSound('mp3', 2)));
  expect(prepared.content.mimeType).toBe('audio/mp4');
  expect((await bytesOf(prepared)).includes('The encoder')).toBe(false);
});

test('what an editor cut, and left in the file, does not come back', async () => {
  const file = await makeSound('m4a', 6, {}, { hiddenSeconds: 2 });
  // Its one edit now lasts half as long, so it plays from 2 s to 4 s.
  const editLength = file.indexOf('elst') + 12;
  file.writeUInt32BE(file.readUInt32BE(editLength) >> 1, editLength);
  const marks = await marksOf((await prepare(file)).prepared);
  expect([marks[0], marks.at(-1)]).toEqual([2005, 3968]);
});

test('a clip and a photo are no sound files', async () => {
  expect(await isSoundFile(fileOf(await makeClip({ seconds: 1 }), 'clip.m4a'))).toBe(false);
  expect(await isSoundFile(fileOf(await landscapeJpeg(1, 30, 20), 'photo.jpg'))).toBe(false);
});

test.each([
  ['PTT-20230514-WA0003.opus', { creationTime: new Date('2024-01-01') }, '2023-05-14'],
  ['Voicemail.m4a', { creationTime: new Date(2021, 6, 4, 23, 30) }, '2021-07-04'],
  ['Voicemail.m4a', {}, null],
  ['Our song.m4a', { raw: { '©day': '1987' } }, null],
])('%s with %j is dated %s', async (name, tags, takenDay) => {
  expect((await prepare(await makeSound('m4a', 1, tags), name)).prepared).toMatchObject({
    takenDay,
  });
});

test('a bad file is refused with its cause', async () => {
  const whole = await makeSound('m4a', 20);
  const files = {
    empty: Buffer.of(),
    unsupported: Buffer.from('#!AMR\n and a voicemail in it'),
    too_short: await makeSound('mp3', 0.2),
    cut_off: whole.subarray(0, whole.length / 2),
  };
  for (const [reason, bytes] of Object.entries(files)) {
    expect(await prepare(bytes)).toMatchObject({ outcome: 'failed', error: { reason } });
  }
});

test.each(['m4a', 'mp3', 'opus'])(
  'a long %s waits for trimming, and only the chosen part is kept',
  async (kind) => {
    const file = fileOf(await makeSound(kind, 301));
    expect(await preparer.prepareSoundFile(file)).toMatchObject({ outcome: 'too_long' });

    const sound = await preparer.openForTrimming(file);
    const marks = await marksOf(await sound.prepare({ startMs: 200_010, endMs: 205_010 }));
    expect(marks[0]).toBeGreaterThanOrEqual(200_010);
    expect(marks.at(-1)).toBeLessThanOrEqual(205_010 - 20);
    expect(marks.at(-1) - marks[0]).toBeGreaterThan(4900);
  },
);

describe('a recording', () => {
  test('that breaks off anywhere loses only its last packet', async () => {
    const stream = aacStream(3200);
    for (let missing = 1; missing < 27; missing += 1) {
      const prepared = await preparer.prepareRecording(sourceOf(stream.subarray(0, -missing)));
      expect(await marksOf(prepared)).toHaveLength(149);
    }
  });

  test.each([
    ['nothing', Buffer.of()],
    ['half a packet', aacStream(100).subarray(0, 12)],
    ['zeros', Buffer.alloc(5000)],
  ])('of %s is no voice note', async (_, stream) => {
    expect(await preparer.prepareRecording(sourceOf(stream))).toBeNull();
  });

  test('from Safari that breaks off keeps its whole fragments', async () => {
    const stream = await makeSound('m4a', 3.5, {}, { isFragmented: true });
    const torn = stream.subarray(0, stream.lastIndexOf('moof') + 20);
    expect((await preparer.prepareRecording(sourceOf(torn))).content.durationMs).toBeCloseTo(
      3000,
      -2,
    );
  });

  test('is continued with no packet lost or encoded again', async () => {
    const [earlier, later] = [await makeSound('m4a', 298), await makeSound('m4a', 2.05)];
    const joined = await preparer.prepareContinued(sourceOf(earlier), sourceOf(later));
    expect(joined.content.durationMs).toBe(LIMITS.voiceMs);
    expect(await marksOf(joined)).toEqual(marksIn(Buffer.concat([earlier, later]), 'sound'));
  });
});
