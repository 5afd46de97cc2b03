import { setTimeout as pause } from 'node:timers/promises';

import { expect, test } from 'vitest';

import { KIB, MIB } from '@/domain/limits';
import { isOriginalOutstanding } from '@/domain/rules/copies';
import { Client } from '@/services/client';
import { sourceFromBytes } from '@/services/media/byteSource';
import { hasMoreToSend, summarizeOriginals, summarizeSending } from '@/services/queue/summary';

import { sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { eventually, photo, unsentFiles, worldForFile } from './support';

const { world, owner, idsIn, guestInCapsule } = await worldForFile();

/** In these tests only originals and clips are this large. */
const isLargePut = (init) => init.method === 'PUT' && init.body.length > 4000;
const summaryOf = ({ client }) => summarizeSending(client.queue.state(), client.api.isOnline);
const originalsOf = ({ client }) => summarizeOriginals(client.queue.state(), client.api.isOnline);

function holdLargePuts({ device }) {
  let release;
  const held = new Promise((resolve) => (release = resolve));
  device.fetch = async (url, init) => {
    if (isLargePut(init)) await held;
    return fetch(url, init);
  };
  return release;
}

async function expectOriginal(capsuleId, memoryId, bytes) {
  await owner.memories(capsuleId);
  expect(Buffer.compare(await owner.client.media.bytes(memoryId, 'full'), bytes)).toBe(0);
}

/** Gives memories that have arrived, and whose originals wait for Wi-Fi. */
async function addOnMobileData({ guest, capsuleId }, seeds) {
  guest.device.setOnline(true, { isOnWifi: false });
  await guest.client.queue.holdOriginalsForWifi(true);
  const ids = [];
  for (const seed of seeds) ids.push(await guest.enqueue(capsuleId, photo(seed)));
  await eventually(() => expect(originalsOf(guest)?.count).toBe(seeds.length));
  return ids;
}

test('every small copy arrives before any original starts, and the words keep up', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.setOnline(false);
  const ids = [];
  for (let seed = 0; seed < 12; seed++) ids.push(await guest.enqueue(capsuleId, photo(seed)));
  expect(summaryOf(guest)).toEqual({ is: 'unsent', count: 12, reason: null });

  const steps = [];
  const positions = new Set();
  guest.client.queue.on('changed', () => positions.add(summaryOf(guest).position));
  const release = holdLargePuts(guest);
  const held = guest.device.fetch;
  guest.device.fetch = async (url, init) => {
    if (isLargePut(init)) steps.push('original');
    const response = await held(url, init);
    if (url.endsWith('/small-copy/commit')) steps.push('arrived');
    return response;
  };
  guest.device.setOnline(true);
  await eventually(() => expect(steps).toContain('original'));
  expect(steps.indexOf('original')).toBe(12);
  expect([...positions].filter(Boolean)).toEqual(ids.map((_, index) => index + 1));
  expect(summaryOf(guest)).toEqual({ is: 'arrived', count: 12 });
  expect(originalsOf(guest)).toMatchObject({ is: 'sending', count: 12 });
  expect((await owner.memories(capsuleId)).filter(isOriginalOutstanding)).toHaveLength(12);

  release();
  await guest.settled();
  expect([originalsOf(guest), unsentFiles(guest)]).toEqual([null, []]);
  await expectOriginal(capsuleId, ids[7], seededBytes(7, 5000));
});

test('a batch is not called complete while some of it is still being prepared', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.client.queue.expect({ id: 'draft', capsuleId, count: 3 });
  await guest.add(capsuleId, photo(1));
  expect(summaryOf(guest)).toMatchObject({ is: 'sending', position: 2, count: 3 });
  guest.client.queue.expect({ id: 'draft', capsuleId, count: 0 });
  expect(summaryOf(guest)).toEqual({ is: 'arrived', count: 1 });
});

test('an original that follows at once does not start its upload a second time', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const asked = [];
  guest.device.fetch = (url, init) => (asked.push(url), fetch(url, init));
  await guest.add(capsuleId, photo(1));
  expect(asked.filter((url) => url.endsWith('/memories'))).toHaveLength(1);
});

test('a new memory overtakes an original that is under way', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const steps = [];
  let adding;
  guest.device.fetch = async (url, init) => {
    if (isLargePut(init)) await (adding ??= guest.enqueue(capsuleId, sampleLetter('Hello')));
    const response = await fetch(url, init);
    if (isLargePut(init)) steps.push('piece');
    if (url.endsWith('/small-copy/commit')) steps.push('arrived');
    return response;
  };
  await guest.add(capsuleId, photo(1, 4 * MIB));
  expect(steps.lastIndexOf('arrived')).toBeLessThanOrEqual(5);
  expect(steps.at(-1)).toBe('piece');
});

test('originals that are overtaken carry on without asking the server again', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.setOnline(false);
  const ids = [];
  for (const seed of [1, 2, 3]) ids.push(await guest.enqueue(capsuleId, photo(seed, 2 * MIB)));
  const starts = [];
  let adding;
  guest.device.fetch = async (url, init) => {
    if (url.endsWith('/memories')) starts.push(JSON.parse(init.body).id);
    if (isLargePut(init)) await (adding ??= guest.enqueue(capsuleId, sampleLetter('Hello')));
    if (String(init.body).includes('"letter"')) await pause(300);
    return fetch(url, init);
  };
  guest.device.setOnline(true);
  await guest.settled();
  expect(starts.toSorted()).toEqual([...ids, await adding].toSorted());
  await expectOriginal(capsuleId, ids[2], seededBytes(3, 2 * MIB));
});

test('originals that wait for a small copy stop with it when the link is cut, and ask nothing', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const [photoId] = await addOnMobileData({ guest, capsuleId }, [1]);
  const asked = [];
  let cut;
  const isCut = new Promise((resolve) => (cut = resolve));
  guest.device.fetch = async (url, init) => {
    asked.push(String(init.body));
    await isCut;
    throw new TypeError('Network request failed');
  };
  await guest.enqueue(capsuleId, sampleLetter('Hello'));
  await guest.client.queue.holdOriginalsForWifi(false);
  cut();
  await guest.client.queue.drain();
  expect(asked.filter((body) => body.includes(photoId))).toEqual([]);

  guest.device.fetch = fetch;
  guest.client.queue.resume();
  await guest.settled();
  await expectOriginal(capsuleId, photoId, seededBytes(1, 5000));
});

test('a clip arrives with its playable copy, after the photos behind it', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const [playable, full] = [seededBytes('small', 3 * MIB), seededBytes('large', 5 * MIB)];
  await guest.client.queue.holdOriginalsForWifi(true);
  guest.device.setOnline(false);
  const clipId = await guest.enqueue(capsuleId, {
    content: { kind: 'video', mimeType: 'video/mp4', width: 1920, height: 1080, durationMs: 9000 },
    takenDay: null,
    parts: { playable: sourceFromBytes(playable), full: sourceFromBytes(full) },
  });
  await guest.enqueue(capsuleId, photo(1));
  const puts = [];
  guest.device.fetch = async (url, init) => {
    if (init.method === 'PUT') puts.push(init.body.length);
    return fetch(url, init);
  };
  guest.device.setOnline(true, { isOnWifi: false });
  await eventually(() => expect(summaryOf(guest)).toEqual({ is: 'arrived', count: 2 }));

  expect(puts.findLast((bytes) => bytes > KIB)).toBeGreaterThan(16 * KIB);
  expect((await owner.memories(capsuleId)).map(isOriginalOutstanding)).toEqual([true, true]);
  expect(Buffer.compare(await owner.client.media.bytes(clipId, 'playable'), playable)).toBe(0);
});

test('a cut or a restart costs only the pieces that were in flight', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const full = seededBytes(1, 10 * MIB);
  let [puts, deliveredBytes] = [0, 0];
  guest.device.fetch = async (url, init) => {
    if (!isLargePut(init)) return fetch(url, init);
    if (++puts === 6) guest.device.setOnline(false);
    if ([3, 6, 11].includes(puts)) throw new Error('connection lost');
    deliveredBytes += init.body.length;
    return fetch(url, init);
  };
  const memoryId = await guest.enqueue(capsuleId, photo(1, full.length));
  await eventually(() => expect(puts).toBeGreaterThanOrEqual(6));
  await guest.client.queue.drain();
  await guest.restart();
  guest.device.setOnline(true);
  await guest.settled();

  expect(deliveredBytes - full.length).toBeLessThan(KIB);
  await expectOriginal(capsuleId, memoryId, full);
});

test('originals wait for Wi-Fi, also after a restart, and then follow into a capsule that has opened', async () => {
  const setting = await guestInCapsule();
  const { guest, capsuleId } = setting;
  const [kept, leftOut, deleted] = await addOnMobileData(setting, [1, 2, 3]);
  await guest.restart();
  await new Promise((resolve) => guest.client.live.listen(resolve));
  await guest.client.queue.drain();
  expect(originalsOf(guest)).toMatchObject({ is: 'waitingForWifi', count: 3 });
  expect(hasMoreToSend(guest.client.queue.state())).toBe(false);

  await guest.client.memories.delete(deleted);
  await owner.decide(capsuleId, [kept], 'approved');
  await owner.decide(capsuleId, [leftOut], 'left_out');
  await owner.client.capsules.seal(capsuleId);
  await world.reachOpening(owner, capsuleId);
  await eventually(() =>
    expect(guest.client.queue.state().originals).toMatchObject([{ id: kept }]),
  );

  guest.device.setOnline(true);
  await guest.settled();
  expect(unsentFiles(guest)).toEqual([]);
  await expectOriginal(capsuleId, kept, seededBytes(1, 5000));
});

test('an original that waits for Wi-Fi is let go when its memory is deleted', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const [deletedId, keptId] = await addOnMobileData({ guest, capsuleId }, [1, 2]);
  await guest.client.api.call('deleteMemory', { params: { id: deletedId } });
  await eventually(() =>
    expect(originalsOf(guest)).toMatchObject({ is: 'waitingForWifi', count: 1 }),
  );
  expect(unsentFiles(guest).filter((path) => !path.includes(keptId))).toEqual([]);
  expect((await owner.memories(capsuleId)).map(isOriginalOutstanding)).toEqual([true]);
  guest.stop();
});

test('a damaged original is reported, and discarding it leaves the memory in its capsule', async () => {
  const setting = await guestInCapsule();
  const { guest, capsuleId } = setting;
  const [memoryId] = await addOnMobileData(setting, [1]);
  guest.device.disk.get(guest.client.vault.pathOf(`staged/${memoryId}/full.0`))[40] ^= 1;
  await guest.client.queue.holdOriginalsForWifi(false);
  await guest.settled();
  expect(guest.client.queue.state().originals).toMatchObject([{ reason: 'unreadable' }]);
  expect(summaryOf(guest)).toEqual({ is: 'undelivered', count: 1 });

  await guest.client.queue.cancel(memoryId);
  await guest.settled();
  expect([await idsIn(capsuleId), unsentFiles(guest)]).toEqual([[memoryId], []]);
});

test('a memory that the server keeps turning away does not hold originals back', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.fetch = async (url, init) =>
    String(init.body).includes('"letter"') ? new Response('', { status: 503 }) : fetch(url, init);
  await guest.enqueue(capsuleId, sampleLetter('Hello'));
  const memoryId = await guest.enqueue(capsuleId, photo(1));
  await eventually(() => expectOriginal(capsuleId, memoryId, seededBytes(1, 5000)));
  expect(summaryOf(guest)).toEqual({ is: 'unsent', count: 1, reason: 'unavailable' });
  guest.stop();
});

test('what another tab sent counts as arrived, and what it cancelled does not', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.setOnline(false);
  const ids = [];
  for (const text of ['Sent', 'Cancelled'])
    ids.push(await guest.enqueue(capsuleId, sampleLetter(text)));
  guest.client.adapters.tabs.runIfFree = async () => false;
  const otherTab = new Client(guest.device.adapters());
  await otherTab.start();
  await otherTab.queue.drain();
  await otherTab.queue.cancel(ids[1]);
  guest.device.setOnline(true);
  await eventually(() => expect(unsentFiles(guest)).toEqual([]));
  otherTab.stop();

  await guest.client.queue.load();
  await eventually(() =>
    expect(guest.client.queue.state().arrivals).toMatchObject([{ id: ids[0] }]),
  );
});

test.each(['admitted', 'declined'])(
  "a waiting guest's device keeps its copy until %s",
  async (outcome) => {
    const guest = await world.person('Wanda');
    const capsuleId = await owner.createCapsule();
    const { link, pin } = await owner.client.people.invite(capsuleId, 'contributor');
    const { membershipId } = await guest.client.joining.join(link, pin);
    const memoryId = await guest.add(capsuleId, photo(1));
    await guest.restart();
    await guest.settled();
    expect(summaryOf(guest)).toEqual({ is: 'arrived', count: 1 });
    expect([hasMoreToSend(guest.client.queue.state()), guest.client.queue.heldCount]).toEqual([
      false,
      1,
    ]);

    if (outcome === 'declined') {
      await owner.client.api.call('declineMember', { params: { id: membershipId } });
      await eventually(() => expect(summaryOf(guest)).toEqual({ is: 'undelivered', count: 1 }));
      expect(await guest.client.media.bytes(memoryId, 'full')).toEqual(seededBytes(1, 5000));
    } else {
      const memberships = await owner.client.people.memberships(capsuleId);
      await owner.client.people.admit(memberships.find(({ id }) => id === membershipId));
      await eventually(() => expect(unsentFiles(guest)).toEqual([]));
      await expectOriginal(capsuleId, memoryId, seededBytes(1, 5000));
    }
  },
);
