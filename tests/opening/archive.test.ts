import fc from 'fast-check';
import { strFromU8, unzipSync } from 'fflate';
import { afterAll, beforeAll, beforeEach, expect, test } from 'vitest';

import { readAll } from '@/crypto/byteReader';
import { MIB } from '@/domain/limits';
import { formatFor } from '@/i18n/format';
import { translatorFor } from '@/i18n/translator';
import { sourceFromBytes } from '@/services/media/byteSource';
import { Archive } from '@/services/opening/archive';
import { readContents } from '@/services/opening/contents';
import { entryDate, entryNamer } from '@/services/opening/entryNames';

import { photoOf, sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

const stationeryOf = (id) => ({
  id,
  paper: '#fff',
  ink: '#000',
  family: 'Lora',
  fonts: [],
  head: '',
  foot: '',
});
const look = { locale: 'en', t: translatorFor('en'), format: formatFor('en'), stationeryOf };
const [scan, dance, clip, playable] = [3000, 5000, 8 * MIB + 5, 7000].map((size) =>
  seededBytes(size, size),
);

let world, ada, capsuleId;

beforeAll(async () => {
  world = await startWorld();
  ada = await world.person('Ada');
  capsuleId = await ada.createCapsule();
  const wedding = { takenDay: '2026-06-20' };
  const video = {
    content: { kind: 'video', mimeType: 'video/quicktime', width: 16, height: 9, durationMs: 1 },
    takenDay: null,
    parts: { full: sourceFromBytes(clip), playable: sourceFromBytes(playable) },
  };
  const ids = [
    await ada.add(capsuleId, sampleLetter('Dear you'), wedding),
    await ada.add(capsuleId, photoOf(dance), {
      ...wedding,
      takenTime: '21:05:00',
      caption: 'First dance',
      taggedUserIds: [ada.id],
      taggedNames: ['Baby Mo'],
    }),
    await ada.add(capsuleId, video, { ...wedding, takenTime: '14:00:09' }),
    await ada.add(capsuleId, photoOf(scan), { takenDay: '1974-01-01', takenPrecision: 'year' }),
  ];
  await ada.decide(capsuleId, ids, 'approved');
  await world.reachOpening(ada, capsuleId);
});
afterAll(() => world.close());
beforeEach(() => void (ada.device.fetch = fetch));

async function archiveOf({ signal = new AbortController().signal, onProgress = (_) => {} } = {}) {
  const contents = await readContents(ada.client, await ada.client.capsules.get(capsuleId), look);
  const archive = new Archive(ada.client.media, contents, look, { signal, onProgress });
  const files = unzipSync(await readAll(archive.pieces()));
  const { memories } = JSON.parse(strFromU8(files['memories.json']));
  return { files, memories, page: strFromU8(files['index.html']) };
}

test('the archive holds each original bit for bit, named by when it was taken', async () => {
  const progress = [];
  const { files, memories } = await archiveOf({
    onProgress: (fraction) => void progress.push(fraction),
  });

  expect(memories.map(({ file }) => file)).toEqual([
    'memories/1974 Ada.jpg',
    'memories/2026-06-20 14.00.09 Ada.mov',
    'memories/2026-06-20 21.05.00 Ada - First dance.jpg',
    'memories/2026-06-20 Ada.html',
  ]);
  for (const [index, original] of [scan, clip, dance].entries()) {
    expect(Buffer.compare(files[memories[index].file], original)).toBe(0);
  }
  expect(files[memories[1].playable]).toEqual(playable);
  expect(memories[2]).toMatchObject({
    author: 'Ada',
    people: ['Ada', 'Baby Mo'],
    copy: 'original',
  });
  expect(strFromU8(files[memories[3].file])).toContain('Dear you');
  expect(progress.at(-1)).toBe(1);
});

test('what cannot be fetched is named, and costs nothing else', async () => {
  const listed = await ada.memories(capsuleId);
  const keyOf = async (size, segment) => {
    const { id } = listed
      .flatMap(({ media }) => media)
      .find(({ bytes }) => bytes > size && bytes < size + 200);
    return (await ada.client.api.call('getDownloadUrl', { params: { id } })).urls[segment].split(
      '?',
    )[0];
  };
  const lost = [await keyOf(dance.length, 0), await keyOf(clip.length, 1)];
  ada.device.fetch = async (url, init) =>
    lost.some((key) => url.includes(key)) ? new Response('', { status: 404 }) : fetch(url, init);

  const { files, memories, page } = await archiveOf();
  expect(memories.map(({ copy }) => copy)).toEqual([
    'original',
    'incomplete',
    'missing',
    'original',
  ]);
  expect(files[memories[0].file]).toEqual(scan);
  expect(page).toContain('2 memories could not be fetched');
  expect(page).toContain('Photo from Ada, June 20, 2026: First dance');
});

test('a cancelled archive is no archive', async () => {
  const cancelling = new AbortController();
  const archive = archiveOf({ signal: cancelling.signal, onProgress: () => cancelling.abort() });
  await expect(archive).rejects.toThrow('cancelled');
});

test('whatever people typed, each name is one safe file of its own', () => {
  const awkward = fc.constantFrom(
    '../../etc',
    'C:\\x',
    'a (2)',
    'A',
    'a',
    'gpj.\u202eexe',
    '. .',
    '\0',
    '',
  );
  const text = fc.oneof(awkward, fc.string({ unit: 'binary', maxLength: 300, size: 'max' }));
  const areSafe = fc.property(
    fc.array(fc.tuple(text, text), { maxLength: 30, size: 'max' }),
    (typed) => {
      const nameOf = entryNamer();
      const names = typed.map(([caption, author]) =>
        nameOf({ takenDay: '2026-06-20', takenTime: '12:00:00', caption }, author),
      );
      expect(new Set(names.map((name) => name.toLowerCase())).size).toBe(names.length);
      for (const name of names) {
        expect(name).toMatch(/^2026[^\p{C}/\\:*?"<>|]*[^. ]$/u);
        expect(Buffer.byteLength(`${name}.html`)).toBeLessThanOrEqual(255);
      }
    },
  );
  fc.assert(areSafe, { seed: 1, numRuns: 60 });
});

test('a file is dated by its memory, as far back as a ZIP can say', () => {
  expect(entryDate({ takenDay: '2026-06-20', takenTime: '21:05:00' })).toEqual(
    new Date(2026, 5, 20, 21, 5),
  );
  expect(entryDate({ takenDay: '1974-01-01' })).toEqual(new Date(1980, 0, 1));
});
