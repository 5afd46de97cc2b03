import fc from 'fast-check';
import { afterAll, beforeAll, beforeEach, expect, test, vi } from 'vitest';

import { readAll } from '@/crypto/byteReader';
import { CHUNK_BYTES } from '@/crypto/streamFormat';
import { KIB, MIB } from '@/domain/limits';
import { sourceFromBytes } from '@/services/media/byteSource';
import { copyToKeep, copyToPlay } from '@/services/media/copies';
import { FetchAhead } from '@/services/review/fetchAhead';

import { photoOf, sampleVoice, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

/** More than one segment. */
const full = seededBytes('original', 9 * MIB + 1234);
const playable = seededBytes('playable', 3 * MIB);
const content = { kind: 'video', mimeType: 'video/quicktime', width: 16, height: 9, durationMs: 1 };

let world, owner, capsuleId, clipId, media;
let downloaded = 0;

/** Has the owner's downloads pass through `alter`, which may also throw to cut the connection. */
function intercept(alter: (body: Uint8Array) => Iterable<Uint8Array>, dropsRange = false) {
  owner.device.fetch = async (url, init) => {
    if (!url.includes('/objects/') || init.method) return fetch(url, init);
    const response = await fetch(url, dropsRange ? { ...init, headers: {} } : init);
    const pieces = alter(new Uint8Array(await response.arrayBuffer()))[Symbol.iterator]();
    const pull = (controller) => {
      const { done, value } = pieces.next();
      if (done) return controller.close();
      downloaded += value.length;
      controller.enqueue(value);
    };
    return new Response(new ReadableStream({ pull }, { highWaterMark: 0 }), response);
  };
}

function* cutAfter(bytes: number, body: Uint8Array) {
  yield body.subarray(0, bytes);
  if (body.length > bytes) throw new Error('Connection reset');
}

const expectSame = (actual, expected) => void expect(Buffer.compare(actual, expected)).toBe(0);

beforeAll(async () => {
  world = await startWorld();
  owner = await world.person('Olive');
  capsuleId = await owner.createCapsule();
  const parts = { full: sourceFromBytes(full), playable: sourceFromBytes(playable) };
  clipId = await owner.add(capsuleId, { content, takenDay: null, parts });
});
afterAll(() => world.close());

beforeEach(async () => {
  intercept((body) => [body]);
  owner.device.setOnline(true);
  await owner.restart();
  await owner.memories(capsuleId);
  ({ media } = owner.client);
  downloaded = 0;
});

test('a download that is cut again and again fetches no byte twice', async () => {
  intercept((body) => cutAfter(700 * KIB, body));
  const progress = [];
  const onProgress = (bytes) => progress.push(bytes);

  expectSame(await readAll(media.stream(clipId, 'full', { onProgress })), full);
  expect(downloaded - full.length).toBeLessThan(KIB);
  expect(progress).toEqual(progress.toSorted((a, b) => a - b));
  expect(progress.at(-1)).toBe(downloaded);
});

test('a download waits out a lost connection, unless it is cancelled', async () => {
  intercept(function* (body) {
    yield body.subarray(0, MIB);
    owner.device.setOnline(false);
    throw new Error('Connection reset');
  });
  const cancelling = new AbortController();
  const read = (options) => readAll(media.stream(clipId, 'playable', options));
  const patient = read({ waitsForConnection: true });
  await vi.waitFor(() => expect(owner.client.api.isOnline).toBe(false), { timeout: 20_000 });

  const cancelled = read({ waitsForConnection: true, signal: cancelling.signal });
  await expect(read({})).rejects.toMatchObject({ code: 'offline' });
  cancelling.abort();
  await expect(cancelled).rejects.toThrow();

  intercept((body) => [body]);
  owner.device.setOnline(true);
  expectSame(await patient, playable);
  expect(downloaded - playable.length).toBeLessThan(KIB);
});

test("a hotel's sign-in page is not taken for the object", async () => {
  intercept(() => [Buffer.from('<html>Welcome</html>')]);
  await expect(media.bytes(clipId, 'playable')).rejects.toMatchObject({ code: 'download_failed' });
});

test('a proxy that drops the range still gives the right bytes', async () => {
  intercept((body) => [body.subarray(0, MIB + 99), body.subarray(MIB + 99)], true);
  expectSame(
    await media.open(clipId, 'playable').read(MIB, 500),
    playable.subarray(MIB, MIB + 500),
  );
});

test('any stretch of a part can be read, and only its chunks are fetched', async () => {
  const file = media.open(clipId, 'full');
  // This chunk lies across the two segments.
  expectSame(await file.read(8 * MIB - 10, 10), full.subarray(8 * MIB - 10, 8 * MIB));
  expect(downloaded - CHUNK_BYTES).toBeLessThan(KIB);

  const anywhere = fc.asyncProperty(fc.nat(full.length), fc.nat(2 * MIB), async (at, length) =>
    expectSame(await file.read(at, length), full.subarray(at, at + length)),
  );
  await fc.assert(anywhere, { seed: 1, numRuns: 30 });
});

test('a changed chunk is refused', async () => {
  intercept((body) => [body.with(-1, ~body.at(-1))]);
  await expect(media.open(clipId, 'playable').read(0, 1)).rejects.toThrow('Cannot decrypt');
});

test('Review fetches the start of a clip and of a voice note ahead, and no more', async () => {
  const voiceId = await owner.add(capsuleId, sampleVoice(1, 70));
  const memories = await owner.client.memories.lookUp(capsuleId, [clipId, voiceId]);
  new FetchAhead(media).want(memories);
  await vi.waitFor(() => expect(downloaded).toBeGreaterThan(2 * CHUNK_BYTES), { timeout: 20_000 });

  const { part } = copyToPlay(media, clipId, content);
  expectSame(await media.open(clipId, part).read(0, 9000), playable.subarray(0, 9000));
  await media.open(voiceId, 'full').read(0, 9000);
  expect(downloaded - 2 * CHUNK_BYTES).toBeLessThan(KIB);
});

test('the original is kept where it has arrived, and otherwise the small copy', async () => {
  const photo = photoOf(seededBytes(2, 3000), { preview: Buffer.from('RIFF....WEBP') });
  const photoId = await owner.add(capsuleId, photo);
  const kept = async () => [
    await copyToKeep(media, clipId, content),
    await copyToKeep(media, photoId, photo.content),
  ];
  expect(await kept()).toEqual([
    { part: 'full', mimeType: 'video/quicktime' },
    { part: 'full', mimeType: 'image/jpeg' },
  ]);

  for (const memory of await owner.memories(capsuleId)) {
    const arrived = memory.media.filter(({ part }) => part !== 'full');
    media.register(memory.id, { key: media.keyOf(memory.id), capsuleId, media: arrived });
  }
  expect(await kept()).toEqual([
    { part: 'playable', mimeType: 'video/mp4' },
    { part: 'preview', mimeType: 'image/webp' },
  ]);
});
