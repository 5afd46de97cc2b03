import { afterAll, beforeAll, expect, test } from 'vitest';

import { CapsuleKeys, makeGrants } from '@/crypto/capsuleKeys';
import { randomKey } from '@/crypto/context';
import { fromBase64, toBase64 } from '@/crypto/encoding';
import { DecryptionError } from '@/crypto/errors';
import { decryptDetails, unwrapMemoryKey } from '@/crypto/memoryKeys';
import { keyPairOf, unseal } from '@/crypto/sealedBox';
import { unwrap } from '@/crypto/wrap';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

let world, olga, omar, cara, cem;

beforeAll(async () => {
  world = await startWorld();
  [olga, omar, cara, cem] = await Promise.all(
    ['Olga', 'Omar', 'Cara', 'Cem'].map((name) => world.person(name)),
  );
});
afterAll(() => world.close());

async function sharedCapsule() {
  const id = await olga.createCapsule();
  await olga.bringIn(id, omar, 'owner');
  await olga.bringIn(id, cara);
  await olga.bringIn(id, cem);
  return id;
}

/** A memory exactly as the server stores it, which a failed filter would hand to anyone. */
async function storedMemory(author, capsuleId) {
  const input = { params: { id: capsuleId }, query: { authorId: author.id } };
  return (await author.client.api.call('listMemories', input)).items[0];
}

function expectNoneOpens(candidateKeys, memory, wrapped) {
  for (const key of candidateKeys) {
    const context = ['memory-key', memory.capsuleId, memory.id] as const;
    expect(() => unwrap(key, context, wrapped)).toThrow(DecryptionError);
    expect(() => decryptDetails(key, memory)).toThrow(DecryptionError);
  }
}

test("a contributor's keys do not open another person's memory, even given all of it", async () => {
  const capsuleId = await sharedCapsule();
  await cem.add(capsuleId, sampleLetter('From Cem'));
  const memory = await storedMemory(cem, capsuleId);
  const keys = await cara.client.capsules.keys(capsuleId);

  expect(keys.served).toMatchObject({ capsuleGrant: null, timeLockPrivateKey: null });
  expect(() => unwrapMemoryKey(keys, memory)).toThrow(DecryptionError);
  const { selfKey, privateKey } = keys.identity;
  const held = [keys.faceKey, keys.authorKey(cara.id), selfKey, privateKey];
  expectNoneOpens(held, memory, fromBase64(memory.keyWrap));

  const ownerKeys = await olga.client.capsules.keys(capsuleId);
  const { content } = decryptDetails(unwrapMemoryKey(ownerKeys, memory), memory);
  expect(content).toEqual(sampleLetter('From Cem').content);
});

test('a surprise needs both the time lock and a member, and then not its author', async () => {
  const capsuleId = await sharedCapsule();
  await olga.add(capsuleId, sampleLetter('Surprise'), { isSurprise: true });
  const surprise = await storedMemory(olga, capsuleId);

  const coOwner = await omar.client.capsules.keys(capsuleId);
  expect(() => unwrapMemoryKey(coOwner, surprise)).toThrow(DecryptionError);
  const coOwnerHolds = [coOwner.capsuleKey, coOwner.authorKey(olga.id), coOwner.faceKey];
  expectNoneOpens(coOwnerHolds, surprise, fromBase64(surprise.keyWrap));

  await world.reachOpening(omar, capsuleId);
  const { timeLock } = await omar.client.capsules.keys(capsuleId, () => false);
  const uncovered = unseal(timeLock, fromBase64(surprise.surpriseKeyWrap));
  const everyWindow = Array.from({ length: uncovered.length - 31 }, (_, at) =>
    uncovered.slice(at, at + 32),
  );
  expectNoneOpens([timeLock.privateKey, ...everyWindow], surprise, uncovered);

  const [opened] = await cara.memories(capsuleId);
  expect(opened.details.content).toEqual(sampleLetter('Surprise').content);
});

test('an owner does not admit a public key that the server swapped in', async () => {
  const capsuleId = await olga.createCapsule();
  const { link, pin } = await olga.client.people.invite(capsuleId, 'owner');
  await cara.client.joining.join(link, pin);
  const asked = (await olga.client.people.memberships(capsuleId)).find(({ request }) => request);
  const publicKey = toBase64(keyPairOf(randomKey()).publicKey);

  const swapped = { ...asked, request: { ...asked.request, publicKey } };
  await expect(olga.client.people.admit(swapped)).rejects.toMatchObject({ code: 'unverified_key' });
  expect(await olga.client.people.admit(asked)).toMatchObject({ status: 'active' });
});

test('a member does not take a capsule key that the server made up', async () => {
  const capsuleId = await sharedCapsule();
  const { identity, served } = await cara.client.capsules.keys(capsuleId);
  const forged = makeGrants(
    { id: capsuleId, key: randomKey() },
    { ...identity, joinKey: randomKey() },
  );

  const keys = new CapsuleKeys(identity, capsuleId, { ...served, memberGrant: forged.member });
  expect(() => keys.authorKey(cara.id)).toThrow(DecryptionError);
});

test('a promoted contributor reads what is there with nothing wrapped anew', async () => {
  const capsuleId = await sharedCapsule();
  await cem.add(capsuleId, sampleLetter('Earlier'));
  const { membershipId } = await cara.client.capsules.get(capsuleId);
  await olga.client.api.call('changeRole', {
    params: { id: membershipId },
    body: { role: 'owner' },
  });

  const [memory] = await cara.memories(capsuleId);
  expect(memory.details.content).toEqual(sampleLetter('Earlier').content);
});

test('a new device needs the phrase, and a wrong one makes no new keys', async () => {
  const capsuleId = await olga.createCapsule({ title: 'Kept' });
  const again = await world.restored(olga);
  expect((await again.client.capsules.get(capsuleId)).title).toBe('Kept');
  expect(await again.client.account.revealPhrase(olga.credentials.password)).toBe(
    olga.credentials.phrase,
  );

  await again.client.account.signOut();
  expect([again.device.disk.size, again.device.keychain.size]).toEqual([0, 0]);
  await again.signIn();
  const { account, session } = again.client;
  await expect(account.restore(cem.credentials.phrase)).rejects.toMatchObject({
    code: 'wrong_phrase',
  });
  await expect(account.setUpKeys(cem.credentials.phrase)).rejects.toMatchObject({
    code: 'wrong_phrase',
  });
  expect(session.state.status).toBe('needs_restore');
  expect(session.account.keys).toEqual(olga.client.session.account.keys);
});
