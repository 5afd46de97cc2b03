import { afterAll, expect, onTestFinished, test } from 'vitest';

import { generatePhrase } from '@/crypto/phrase';
import { LIMITS } from '@/domain/limits';

import { undeleteCapsule } from '../../server/src/capsules/deletedCapsules';
import { photoOf, sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';
import { eventually, refusalOf, statusOf, wordsOf } from './support';

const world = await startWorld();
afterAll(() => world.close());
const olga = await world.person('Olga');

async function ask(owner, capsuleId, guest, options = {}) {
  const { link, pin } = await owner.client.people.invite(capsuleId, 'contributor', options);
  await guest.client.joining.join(link, pin);
}

async function admitWhoWaits({ client: { people } }, capsuleId) {
  for (const row of await people.memberships(capsuleId)) if (row.request) await people.admit(row);
}

test('a memory queued under keys that were replaced arrives readable', async () => {
  const [capsuleId, gus] = [await olga.createCapsule(), await world.person('Gus')];
  await ask(olga, capsuleId, gus);
  const memoryId = await gus.add(capsuleId, sampleLetter('Under old keys'));
  const phrase = generatePhrase();
  await (await world.withoutKeys(gus)).client.account.startAgain(phrase);
  await eventually(() => statusOf(gus)).toBe('needs_restore');
  await gus.client.account.restore(phrase);
  await eventually(() => gus.client.queue.entries()).toMatchObject([{ status: 'not_delivered' }]);

  await ask(olga, capsuleId, gus);
  await gus.client.queue.retry(memoryId);
  await gus.settled();
  await admitWhoWaits(olga, capsuleId);
  expect(await wordsOf(olga, capsuleId)).toEqual(['Under old keys']);
});

test('a request is not admitted under keys that its guest has since replaced', async () => {
  const [capsuleId, gus] = [await olga.createCapsule(), await world.person('Gus')];
  const { people } = olga.client;
  const { link, pin } = await people.invite(capsuleId, 'contributor', { seats: 5 });
  await gus.client.joining.join(link, pin);
  const seenEarlier = (await people.memberships(capsuleId)).find(({ request }) => request);
  gus.stop();
  const again = await world.withoutKeys(gus);
  await again.client.account.startAgain(generatePhrase());
  await again.client.joining.join(link, pin);

  expect(await refusalOf(people.admit(seenEarlier))).toBe('request_closed');
  await admitWhoWaits(olga, capsuleId);
  await again.add(capsuleId, sampleLetter('Under new keys'));
  expect(await wordsOf(olga, capsuleId)).toEqual(['Under new keys']);
});

test('waiting memories come back with a deleted capsule', async () => {
  const [capsuleId, gus] = [await olga.createCapsule(), await world.guest('Gus')];
  await ask(olga, capsuleId, gus);
  await gus.add(capsuleId, sampleLetter('Still waiting'));
  gus.stop();
  await olga.client.capsules.leave(capsuleId);

  await undeleteCapsule({ db: world.server.database.sql, clock: world.server.clock }, capsuleId);
  await admitWhoWaits(olga, capsuleId);
  expect(await wordsOf(olga, capsuleId)).toEqual(['Still waiting']);
});

test('after a place is handed on, its surprise opens and its original still follows', async () => {
  const [capsuleId, before, after] = [
    await olga.createCapsule(),
    await world.guest('Gus'),
    await world.guest('Gus'),
  ];
  const original = seededBytes('original', 50_000);
  const place = await olga.bringIn(capsuleId, before, 'owner');
  await before.client.joining.requests();
  const surpriseId = await before.add(capsuleId, sampleLetter('Hush'), { isSurprise: true });
  await before.client.queue.holdOriginalsForWifi(true);
  before.device.setOnline(true, { isOnWifi: false });
  const photoId = await before.enqueue(capsuleId, photoOf(original.slice()));
  await eventually(() => olga.memories(capsuleId)).toHaveLength(1);
  await olga.client.api.call('changeRole', { params: place, body: { role: 'contributor' } });
  await ask(olga, capsuleId, after, { placeId: place.id });
  await admitWhoWaits(olga, capsuleId);

  await before.client.queue.holdOriginalsForWifi(false);
  expect(await before.settled()).toEqual([]);
  await olga.decide(capsuleId, [photoId], 'approved');
  await world.reachOpening(olga, capsuleId);
  const revealed = await olga.memories(capsuleId);
  expect(revealed.find(({ id }) => id === surpriseId).details).not.toBeNull();
  expect(await olga.client.media.bytes(photoId, 'full')).toEqual(original);
});

test('a capsule gets a new owner when its only one deletes an account that is locked out', async () => {
  const [omar, cara] = [await world.person('Omar'), await world.person('Cara')];
  const capsuleId = await omar.createCapsule();
  await omar.bringIn(capsuleId, cara);
  omar.stop();
  const again = await world.withoutKeys(omar);
  await again.client.account.startAgain(generatePhrase());
  await again.client.api.call('deleteAccount', {
    body: { memories: 'keep', successorMembershipIds: [] },
  });
  world.server.clock.advance(LIMITS.accountDeletionWaitMs);
  await world.server.runJobs();
  expect((await cara.client.capsules.get(capsuleId)).role).toBe('owner');
});

test('a guest whom the server has forgotten gets their unsent memories back under the same name', async () => {
  const [capsuleId, gus] = [await olga.createCapsule(), await world.guest('Gus')];
  await ask(olga, capsuleId, gus);
  const memoryId = await gus.add(capsuleId, sampleLetter('Only here now'));
  const restored = await startWorld();
  onTestFinished(restored.close);
  gus.device.serverUrl = restored.server.url;
  await gus.restart();
  await eventually(() => statusOf(gus)).toBe('signed_out');

  await gus.client.account.startAsGuest({ displayName: 'gus', locale: 'en' });
  await eventually(() => gus.client.queue.entries()).toMatchObject([{ id: memoryId }]);
  gus.stop();
});
