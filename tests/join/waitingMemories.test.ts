import { afterAll, expect, test, vi } from 'vitest';

import { randomKey } from '@/crypto/context';
import { DecryptionError } from '@/crypto/errors';
import { decryptGreeting, encryptGreeting, newVouchedKey } from '@/crypto/greeting';
import { encryptSecrets, invitationKeys, newInvitationSecrets } from '@/crypto/invitation';
import { invitationLink } from '@/services/join/invitationLink';
import { PendingInvitation } from '@/services/join/pendingInvitation';

import {
  photoOf,
  sampleLetter,
  samplePhoto,
  seededBytes,
} from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

const world = await startWorld();
afterAll(() => world.close());
const ada = await world.person('Ada');
const until = (condition) => vi.waitUntil(condition, { timeout: 60_000, interval: 10 });

async function room() {
  const id = await ada.createCapsule({ title: 'Our wedding' });
  const card = await ada.client.people.invite(id, 'contributor', { seats: 80, label: 'Tables' });
  const requests = async () =>
    (await ada.client.people.memberships(id)).filter((one) => one.request);
  const waiting = (count) =>
    until(async () => (await ada.client.capsules.get(id)).counts.waitingMemories === count);

  async function arrive(name) {
    const guest = await world.guest(name);
    await guest.client.joining.join(card.link, card.pin);
    return guest;
  }
  return { id, card, requests, waiting, arrive };
}

test('what a guest sent ahead is reviewed and opens with no further visit', async () => {
  const { id, requests, arrive } = await room();
  const [gus, hanna] = [await arrive('Gus'), await arrive('Hanna')];
  const original = seededBytes('toast', 300_000);
  const memoryId = await gus.add(id, photoOf(original.slice()), { caption: 'Cheers' });
  gus.stop();
  expect(await ada.memories(id)).toEqual([]);

  expect(await ada.client.people.admitAll(await requests())).toEqual({
    admitted: 2,
    failure: null,
  });
  await ada.decide(id, [memoryId], 'approved');
  await world.reachOpening(ada, id);
  await hanna.client.capsules.get(id);
  expect(await hanna.memories(id)).toMatchObject([
    { author: { displayName: 'Gus' }, details: { caption: 'Cheers' } },
  ]);
  expect(Buffer.compare(await hanna.client.media.bytes(memoryId, 'full'), original)).toBe(0);
});

test('the device keeps its copy until admission, and one made offline meanwhile is readable too', async () => {
  const { id, requests, waiting, arrive } = await room();
  const gus = await arrive('Gus');
  await gus.enqueue(id, sampleLetter('One'), { caption: 'sent ahead' });
  await waiting(1);
  gus.device.setOnline(false);
  await gus.restart();
  await gus.enqueue(id, sampleLetter('Two'), { caption: 'offline' });
  await gus.client.queue.load();
  expect(gus.client.queue.heldCount).toBe(2);

  await ada.client.people.admitAll(await requests());
  gus.device.setOnline(true);
  await until(() => gus.client.queue.heldCount === 0);
  await gus.client.joining.requests();
  await gus.add(id, sampleLetter('Three'), { caption: 'as a member' });
  for (const reader of [ada, gus]) {
    const captions = (await reader.memories(id)).map(({ details }) => details.caption);
    expect(captions).toEqual(['as a member', 'offline', 'sent ahead']);
  }
});

test('a decline leaves the memory with its guest, who can send it after a new invitation', async () => {
  const { id, requests, waiting, arrive } = await room();
  const gus = await arrive('Gus');
  const memoryId = await gus.enqueue(id, await samplePhoto('cake'), { caption: 'Cake' });
  await waiting(1);
  await ada.client.api.call('declineMember', { params: (await requests())[0] });
  await until(() => gus.client.queue.entries()[0]?.reason === 'request_declined');
  expect(await gus.client.joining.requests()).toMatchObject([
    { isDeclined: true, title: 'Our wedding' },
  ]);

  const notices = async () => (await gus.client.api.call('listNotices', { query: {} })).items;
  expect(await notices()).toMatchObject([{ type: 'declined' }]);
  await ada.bringIn(id, gus);
  expect(await notices()).toMatchObject([{ type: 'admitted' }]);
  await gus.client.queue.retry(memoryId);
  await until(() => gus.client.queue.heldCount === 0);
  expect(await ada.memories(id)).toMatchObject([{ details: { caption: 'Cake' } }]);
});

test("another holder of the link gets nowhere, even with the server's help", async () => {
  const { card, requests, arrive } = await room();
  await arrive('Gus');
  await arrive('Mallory');
  const [gus, mallory] = await requests();
  const { sealedWaitingKey } = gus.request;
  const posing = { ...mallory, request: { ...mallory.request, sealedWaitingKey } };
  expect(await ada.client.people.admitAll([posing, gus])).toEqual({
    admitted: 1,
    failure: 'unverified_key',
  });

  const secret = card.link.split('#')[1];
  const { greeting } = decryptGreeting(secret, card.encGreeting);
  await world.server.database.sql
    .updateTable('invitations')
    .set({
      enc_greeting: encryptGreeting(secret, { greeting, ownersKey: newVouchedKey(randomKey()) }),
    })
    .where('id', '=', card.id)
    .execute();
  await expect(arrive('Hanna')).rejects.toThrow(DecryptionError);
});

test('the greeting follows a moved opening, can be reworded, and is ciphertext to the server', async () => {
  const { id, card } = await room();
  const { joining } = (await world.guest('Gus')).client;
  const { opensAt } = await ada.client.capsules.update(id, { opensAt: Date.UTC(2099, 0) });
  expect(await joining.preview(card.link)).toMatchObject({
    opensAt,
    greeting: { title: 'Our wedding', inviterName: 'Ada', message: '' },
  });

  const words = { label: 'Garden tables', title: 'A secret party', message: 'Tell nobody' };
  await ada.client.people.reword(card, words);
  expect(await joining.preview(card.link)).toMatchObject({
    opensAt: null,
    greeting: { title: words.title, message: words.message },
  });
  expect(await ada.client.people.invitations(id)).toMatchObject([
    { label: words.label, link: card.link, pin: card.pin },
  ]);
  const stored = await world.server.database.sql.selectFrom('invitations').selectAll().execute();
  const bytes = stored.flatMap(Object.values).map((value) => Buffer.from(String(value), 'base64'));
  expect(JSON.stringify(stored) + bytes.join()).not.toMatch(
    /Garden tables|secret party|Tell nobody/,
  );
});

test('a link made by version 1, which has no greeting, still lets its guest in', async () => {
  const id = await ada.createCapsule({ title: 'From before' });
  const { invitationsKey } = await ada.client.capsules.keys(id);
  const [invitationId, secrets] = [crypto.randomUUID(), newInvitationSecrets(id)];
  const body = {
    id: invitationId,
    role: 'contributor',
    token: invitationKeys(secrets.secret).token,
    pin: secrets.pin,
    encSecret: encryptSecrets(invitationsKey, invitationId, secrets),
  };
  await ada.client.api.call('createInvitation', { params: { id }, body });

  const gus = await world.guest('Gus');
  const link = invitationLink(world.server.url, secrets.secret);
  expect(await gus.client.joining.join(link, secrets.pin)).toMatchObject({ hasWaitingKey: false });
  await ada.client.people.admit((await ada.client.people.memberships(id)).at(-1));
  expect(await gus.client.capsules.get(id)).toMatchObject({ title: 'From before' });
});

test('a pending invitation outlasts an ended session, but not signing out', async () => {
  const bo = await world.person('Bo');
  const { adapters, session, account } = bo.client;
  const afterRestart = async () => {
    const fresh = new PendingInvitation(adapters.secrets, session);
    await until(() => fresh.current !== undefined);
    return fresh.current;
  };
  const pending = new PendingInvitation(adapters.secrets, session);
  const invitation = { server: world.server.url, secret: 'secret' };
  await pending.hold(invitation);

  await session.expire(session.token);
  expect(await afterRestart()).toEqual(invitation);
  await bo.signIn();
  await account.signOut();
  expect([await afterRestart(), pending.current]).toEqual([null, null]);
});
