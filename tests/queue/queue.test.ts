import { expect, test } from 'vitest';

import { plaintextLength } from '@/crypto/streamFormat';
import { LIMITS } from '@/domain/limits';
import { Failure } from '@/services/failures';

import { sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { eventually, photo, unsentFiles, worldForFile } from './support';

const { owner, idsIn, guestInCapsule } = await worldForFile();

test('a memory added offline after a restart goes by itself on reconnect', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.setOnline(false);
  await guest.restart();
  expect((await guest.client.capsules.list()).map(({ id }) => id)).toEqual([capsuleId]);
  const memoryId = await guest.enqueue(capsuleId, photo(1));
  await guest.restart();
  await eventually(() =>
    expect(guest.client.queue.entries()).toMatchObject([{ reason: 'offline' }]),
  );

  guest.device.setOnline(true);
  expect(await guest.settled()).toEqual([]);
  expect(await idsIn(capsuleId)).toEqual([memoryId]);
  expect(unsentFiles(guest)).toEqual([]);
});

test('a staged draft comes back after a restart, and half-written ones are swept', async () => {
  const { guest } = await guestInCapsule();
  const first = await guest.client.staging.stage(photo(1), 'first.jpg');
  const second = await guest.client.staging.stage(photo(2));
  const cutShort = await guest.client.staging.stage(photo(3));
  guest.device.disk.delete(guest.client.vault.pathOf(`staged/${cutShort.memoryId}/manifest`));
  await guest.restart();

  expect(await guest.client.staging.list()).toEqual([first, second]);
  expect(await guest.client.media.bytes(first.memoryId, 'full')).toEqual(seededBytes(1, 5000));
  await eventually(() => expect(unsentFiles(guest).join()).not.toContain(cutShort.memoryId));
});

test('a full disk refuses the one memory and leaves nothing of it', async () => {
  const { guest } = await guestInCapsule();
  const { files } = guest.client.adapters;
  const { write } = files;
  files.write = (path, bytes) =>
    bytes.length > 4000 ? Promise.reject(new Failure('device_full')) : write(path, bytes);

  await expect(guest.client.staging.stage(photo(1))).rejects.toMatchObject({ code: 'device_full' });
  expect(unsentFiles(guest)).toEqual([]);
});

test('Retry-After is honoured, also when the person asks to retry', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const askedAt = [];
  guest.device.fetch = async (url, init) =>
    url.endsWith('/memories') && askedAt.push(Date.now()) === 1
      ? new Response('', { status: 429, headers: { 'retry-after': '1' } })
      : fetch(url, init);

  const memoryId = await guest.enqueue(capsuleId, sampleLetter('Hello'));
  await eventually(() => expect(askedAt).not.toEqual([]));
  await guest.client.queue.retry(memoryId).catch(() => null);
  await guest.settled();
  expect(askedAt[1] - askedAt[0]).toBeGreaterThanOrEqual(1000);
});

test.each([
  ['capsule_sealed', ({ capsuleId }) => owner.client.capsules.seal(capsuleId)],
  [
    'not_found',
    ({ membership }) => owner.client.api.call('removeMember', { params: { id: membership.id } }),
  ],
])('a memory that comes too late (%s) is kept, and can go elsewhere', async (reason, close) => {
  const setting = await guestInCapsule();
  const { guest, capsuleId } = setting;
  const elsewhere = await guest.createCapsule();
  guest.device.setOnline(false);
  const memoryId = await guest.enqueue(capsuleId, photo(1), { caption: 'Late' });
  await close(setting);
  guest.device.setOnline(true);
  await guest.settled();
  await guest.restart();
  await guest.client.capsules.list();

  expect(await guest.settled()).toMatchObject([{ status: 'not_delivered', reason }]);
  expect(await guest.client.media.bytes(memoryId, 'full')).toEqual(seededBytes(1, 5000));
  await guest.client.queue.redirect(memoryId, { capsuleId: elsewhere, isSurprise: false });
  expect(await guest.settled()).toEqual([]);
  expect(await guest.memories(elsewhere)).toMatchObject([{ details: { caption: 'Late' } }]);
});

test('a damaged record or file harms no other memory', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.setOnline(false);
  const ids = [];
  for (const seed of [1, 2, 3]) ids.push(await guest.enqueue(capsuleId, photo(seed)));
  for (const name of [`queue/${ids[0]}`, `staged/${ids[1]}/preview.0`]) {
    guest.device.disk.get(guest.client.vault.pathOf(name))[40] ^= 1;
  }
  await guest.restart();
  guest.device.setOnline(true);

  expect(await guest.settled()).toMatchObject([{ id: ids[1], reason: 'unreadable' }]);
  expect(guest.client.queue.state().damagedIds).toEqual([ids[0]]);
  expect(await idsIn(capsuleId)).toEqual([ids[2]]);
});

test('a cancelled memory is withdrawn even if it had arrived unnoticed', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  guest.device.fetch = async (url, init) => {
    const response = await fetch(url, init);
    if (!url.endsWith('/commit')) return response;
    guest.device.setOnline(false);
    throw new Error('reply lost');
  };
  const memoryId = await guest.enqueue(capsuleId, photo(1));
  await eventually(() =>
    expect(guest.client.queue.entries()).toMatchObject([{ reason: 'offline' }]),
  );
  expect(await idsIn(capsuleId)).toEqual([memoryId]);

  await guest.client.queue.cancel(memoryId);
  await guest.restart();
  guest.device.setOnline(true);
  await eventually(() => expect(unsentFiles(guest)).toEqual([]));
  expect(await idsIn(capsuleId)).toEqual([]);
});

test('sealing clears what this device had cached of the capsule', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const memoryId = await guest.add(capsuleId, photo(1));
  await owner.decide(capsuleId, [memoryId], 'approved');
  await owner.client.media.bytes(memoryId, 'thumbnail');
  const cached = () => [...owner.device.disk.keys()].filter((path) => path.includes(capsuleId));
  expect(cached()).toHaveLength(1);

  await owner.client.capsules.seal(capsuleId);
  expect(cached()).toEqual([]);
  await expect(owner.client.media.bytes(memoryId, 'thumbnail')).rejects.toMatchObject({
    code: 'not_found',
  });
});

test('one dropped request does not leave the app believing that it is offline', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const { api } = guest.client;
  guest.device.fetch = () => Promise.reject(new Error('connection lost'));
  const params = { id: capsuleId };
  await expect(api.call('getCapsule', { params }, { once: true })).rejects.toThrow('offline');
  expect(api.isOnline).toBe(false);

  guest.device.fetch = fetch;
  await eventually(() => expect(api.isOnline).toBe(true));
});

test('a part that ends at the edge of a segment arrives whole', async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const fitting = plaintextLength(LIMITS.segmentBytes);
  for (const length of [fitting, fitting + 1]) {
    const memoryId = await guest.add(capsuleId, photo(length, length));
    await owner.memories(capsuleId);
    const arrived = await owner.client.media.bytes(memoryId, 'full');
    expect(Buffer.compare(arrived, seededBytes(length, length))).toBe(0);
  }
});

test("a sent photo's thumbnail shows without being downloaded", async () => {
  const { guest, capsuleId } = await guestInCapsule();
  const memoryId = await guest.add(capsuleId, photo(1));
  await guest.restart();
  await guest.memories(capsuleId);
  guest.device.setOnline(false);
  expect(await guest.client.media.bytes(memoryId, 'thumbnail')).toEqual(
    seededBytes(1, 5000).subarray(0, 2000),
  );
});
