import { afterAll, describe, expect, test, vi } from 'vitest';

import { toBase64 } from '@/crypto/encoding';
import { generatePhrase } from '@/crypto/phrase';
import { routes } from '@/domain/api';
import { DAY, HOUR, MINUTE } from '@/domain/time';

import { callerOn } from '../../server/test/support/caller';
import { sampleLetter } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';
import { eventually, refusalOf, statusOf, wordsOf } from './support';

const world = await startWorld();
afterAll(() => world.close());
const { server } = world;
const [olga, omar, cara] = await Promise.all(
  ['Olga', 'Omar', 'Cara'].map((name) => world.person(name)),
);

const rawCaller = ({ client }) => callerOn(server, client.session.token);
const latestNotice = async ({ client }) =>
  (await client.api.call('listLatestNotices', { query: {} })).items[0];

async function passDays(days) {
  server.clock.advance(days * DAY);
  await server.runJobs();
}

describe('a password without the keys', () => {
  test('changes nothing but the account itself', async () => {
    const thief = rawCaller(await world.withoutKeys(olga));
    const allowed = [];
    for (const [name, route] of Object.entries(routes)) {
      if (route.method === 'GET' || route.isPublic || name === 'signOut') continue;
      const outcome = await thief.attempt(name, { params: { id: olga.id }, body: {} });
      if (outcome !== 'key_unproven') allowed.push(name);
    }
    expect(allowed.sort()).toEqual([
      'deleteAccount',
      'proveKey',
      'reauthenticate',
      'replaceKeys',
      'stopDeletion',
      'storeKeys',
      'takeBackKeys',
      'updateAccount',
    ]);
    expect(await thief.attempt('updateAccount', { body: { displayName: 'X' } })).toBe(
      'key_unproven',
    );
  });

  test("proves nothing with another session's proof, another key or a degenerate one", async () => {
    const { client } = await world.withoutKeys(olga);
    const prove = (body) => refusalOf(client.api.call('proveKey', { body }));
    const zeros = toBase64(new Uint8Array(32));
    expect(await prove(await olga.client.api.proofs.proofOf(olga.client.session.identity))).toBe(
      'wrong_key',
    );
    expect(await prove({ publicKey: zeros, proof: zeros })).toBe('wrong_key');
    await prove(await client.api.proofs.proofOf(omar.client.session.identity));
    expect(await refusalOf(client.api.call('unblock', { params: { id: cara.id } }))).toBe(
      'key_unproven',
    );
  });

  test("cannot put a phrase of its own on a guest's key", async () => {
    const guest = await world.guest('Gül');
    const { email, password } = guest.credentials;
    await guest.client.account.addCredentials({ email, password });
    const { publicKey } = guest.client.session.account.keys;
    const body = {
      publicKey,
      encryptedPrivateKey: 'AAAA',
      encryptedPhrase: 'AAAA',
      recoveryProof: publicKey,
    };
    const thief = rawCaller(await world.withoutKeys(guest));
    expect(await thief.attempt('storeKeys', { body })).toBe('key_unproven');
  });

  test('deletes the account only after seven days, unless a device stops it', async () => {
    const ada = await world.person('Ada');
    const capsuleId = await ada.createCapsule();
    await ada.bringIn(capsuleId, cara);
    await ada.bringIn(capsuleId, omar);
    await ada.add(capsuleId, sampleLetter('From Ada'));
    const { account } = (await world.withoutKeys(ada)).client;

    const deletesAt = await account.delete({ memories: 'remove' });
    await eventually(() => ada.client.session.account.deletesAt).toBe(deletesAt);
    expect(await latestNotice(ada)).toMatchObject({ type: 'deletion_scheduled', dueAt: deletesAt });
    await passDays(6.9);
    await ada.client.account.stopDeletion();
    await passDays(1);
    expect(await wordsOf(ada, capsuleId)).toEqual(['From Ada']);

    await account.delete({ memories: 'keep' });
    await passDays(7);
    await eventually(() => [ada.device.keychain.size, ada.device.disk.size]).toEqual([0, 0]);
    expect(await wordsOf(cara, capsuleId)).toEqual(['From Ada']);
    expect((await omar.client.capsules.get(capsuleId)).role).toBe('contributor');
  });

  test('nor do fresh keys delete it at once; the successor named then takes over', async () => {
    const ada = await world.withoutKeys(await world.person('Ada'));
    await ada.client.account.startAgain(generatePhrase());
    const capsuleId = await ada.createCapsule();
    await ada.bringIn(capsuleId, cara);
    const { id } = await ada.bringIn(capsuleId, omar);

    const wishes = { memories: 'keep', successorMembershipIds: [id] };
    expect(await ada.client.account.delete(wishes)).not.toBeNull();
    await passDays(7);
    expect((await omar.client.capsules.get(capsuleId)).role).toBe('owner');
  });
});

test('acting against another owner and a sudden opening ask for the password; the rest does not', async () => {
  const capsuleId = await olga.createCapsule();
  const coOwner = await olga.bringIn(capsuleId, omar, 'owner');
  const contributor = await olga.bringIn(capsuleId, cara);
  const { api, account, capsules } = olga.client;
  const moveBy = (ms) => capsules.update(capsuleId, { opensAt: server.clock.now() + ms });
  const demote = (params) => api.call('changeRole', { params, body: { role: 'viewer' } });
  const decline = vi.fn(async () => false);
  const stopDeclining = api.proofs.addPasswordAsker(decline);

  await moveBy(25 * HOUR);
  await demote(contributor);
  expect(await latestNotice(cara)).toMatchObject({ type: 'role_changed', role: 'viewer' });
  await api.call('removeMember', { params: contributor });
  expect(await latestNotice(cara)).toMatchObject({ type: 'removed', actor: { id: olga.id } });
  expect(decline).not.toHaveBeenCalled();

  for (const act of [
    () => moveBy(23 * HOUR),
    () => demote(coOwner),
    () => api.call('removeMember', { params: coOwner }),
    () => api.call('block', { body: { userId: omar.id } }),
    () => account.delete({ memories: 'keep' }),
  ]) {
    expect(await refusalOf(act())).toBe('password_needed');
  }
  expect((await api.call('listBlocks', { query: {} })).items).toEqual([]);

  await account.confirmPassword(olga.credentials.password);
  await moveBy(23 * HOUR);
  server.clock.advance(5 * MINUTE);
  expect(await refusalOf(demote(coOwner))).toBe('password_needed');
  stopDeclining();
  expect(await demote(coOwner)).toMatchObject({ role: 'viewer' });
});

describe('sessions', () => {
  test('are listed and ended one by one, by their own account only, and all by a new password', async () => {
    const ada = await world.person('Ada');
    const [tablet, laptop] = [await world.restored(ada), await world.restored(ada)];
    const { api, account } = ada.client;
    const { items } = await api.call('listSessions', { query: {} });
    expect(items.map(({ isCurrent }) => isCurrent)).toEqual([false, false, true]);

    await olga.client.api.call('endSession', { params: items[0] });
    await api.call('endSession', { params: items[1] });
    await eventually(() => statusOf(tablet)).toBe('signed_out');
    expect(await rawCaller(laptop).attempt('getAccount')).toBe('ok');

    await account.changePassword({
      currentPassword: ada.credentials.password,
      password: 'a newer password',
    });
    await eventually(() => statusOf(laptop)).toBe('signed_out');
    expect(await refusalOf(laptop.signIn())).toBe('wrong_credentials');
    expect(await rawCaller(ada).attempt('getAccount')).toBe('ok');
  });

  test('a sign-out without a connection reaches the server later, also after a restart', async () => {
    const phone = await world.restored(cara);
    const token = rawCaller(phone);
    phone.device.fetch = () => Promise.reject(new TypeError('No network'));
    await phone.client.account.signOut();
    await phone.restart();
    expect(await token.attempt('getAccount')).toBe('ok');

    phone.device.fetch = fetch;
    phone.device.setOnline(true);
    await eventually(() => phone.device.keychain.size).toBe(0);
    expect(await token.attempt('getAccount')).toBe('signed_out');
  });

  test('a mistyped address is not blamed on the phrase', async () => {
    const reset = olga.client.account.resetPassword({
      ...olga.credentials,
      email: 'olgq@example.test',
    });
    expect(await refusalOf(reset)).toBe('unknown_email');
  });
});
