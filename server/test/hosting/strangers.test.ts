import { describe, expect, onTestFinished, test } from 'vitest';

import { routes } from '@/domain/api';
import { findHostPass, hostPassLink } from '@/domain/api/hosting';
import { LIMITS, MIB } from '@/domain/limits';
import { DAY, HOUR } from '@/domain/time';

import { startTestServer } from '../../../tests/support/server';
import { ATTEMPT_LIMITS, SIEGE } from '../../src/accounts/attempts';
import { issueHostPass } from '../../src/hosting/startingCapsules';
import { PASSWORD, signUp, urlOf } from '../support/caller';
import { serverForFile } from '../support/serverForFile';
import {
  addMember,
  byId,
  createCapsule,
  newCapsule,
  newUpload,
  objectKeysOf,
  sizesOf,
  upload,
} from '../support/steps';

const server = await serverForFile({ settings: { trustProxy: ['127.0.0.1'] } });
const first = await signUp(server);

/** An injected request that says it comes from elsewhere. Nothing is sent there. */
async function attemptAs(origin, { headers }, name, body) {
  const response = await server.app.inject({
    method: routes[name].method,
    url: urlOf(name, {}),
    payload: body,
    ...origin,
    headers: { ...headers, ...origin.headers },
  });
  return response.json().code ?? 'ok';
}

const proxied = (address) => ({ headers: { 'x-forwarded-for': address } });
const start = (user, origin = proxied('203.0.113.9')) =>
  attemptAs(origin, user, 'createCapsule', newCapsule(server.clock.now() + 9 * DAY));

describe('starting a capsule', () => {
  test('is for the first account and for owners, and not for a stranger or a contributor', async () => {
    const [stranger, contributor, coOwner] = [
      await signUp(server),
      await signUp(server),
      await signUp(server),
    ];
    expect(await start(first)).toBe('ok');
    const { id } = await createCapsule(first);
    await addMember(first, id, contributor);
    await addMember(first, id, coOwner, 'owner');
    expect([await start(stranger), await start(contributor), await start(coOwner)]).toEqual([
      'host_must_allow',
      'host_must_allow',
      'ok',
    ]);
  });

  test("needs no step on one's own machine, unless a proxy forwarded the request", async () => {
    const user = await signUp(server);
    for (const origin of [
      { remoteAddress: '203.0.113.9' },
      proxied('127.0.0.1'),
      { headers: { forwarded: 'for=unknown' } },
      { headers: { 'x-real-ip': '::1' } },
    ]) {
      expect(await start(user, origin)).toBe('host_must_allow');
    }
    expect(await start(user, {})).toBe('ok');
  });

  test("is allowed by the host's link, for one account and within its days", async () => {
    const [friend, other] = [await signUp(server), await signUp(server)];
    const issue = async () => {
      const link = hostPassLink(
        'https://example.test',
        await issueHostPass(server.database.sql, server.clock.now()),
      );
      return { body: { token: findHostPass(`Here you go: ${link} `) } };
    };
    const [pass, stale] = [await issue(), await issue()];
    for (const user of [friend, friend]) await user.call('redeemHostPass', pass);
    expect(await other.attempt('redeemHostPass', pass)).toBe('host_pass_invalid');
    server.clock.advance(LIMITS.hostPassLifetimeMs);
    expect(await other.attempt('redeemHostPass', stale)).toBe('host_pass_invalid');
    expect([await start(friend), await start(other)]).toEqual(['ok', 'host_must_allow']);
  });

  test('on a server open to all has one quota for all the capsules of an account', async () => {
    const settings = {
      publicUrl: 'https://example.test',
      isOpenToAll: true,
      accountQuotaBytes: 25 * MIB,
    };
    const open = await startTestServer({ settings });
    onTestFinished(open.close);
    const [host, stranger] = [await signUp(open), await signUp(open)];
    const reserve = (user, { id }) =>
      user.attempt('draftMemory', newUpload(id, { bytes: 3 * MIB }));
    const [one, two] = [await createCapsule(stranger), await createCapsule(stranger)];
    expect([await reserve(stranger, one), await reserve(stranger, two)]).toEqual([
      'ok',
      'capsule_full',
    ]);
    await expect(createCapsule(stranger)).rejects.toThrow('capsule_full');
    for (let made = 0; made < 3; made++)
      expect(await reserve(host, await createCapsule(host))).toBe('ok');
  });
});

test('guessers are slowed, from one network or many, and the owner still signs in', async () => {
  const { email } = await signUp(server);
  const signIn = (address, password = 'a guess') =>
    attemptAs(proxied(address), {}, 'signIn', { email, password });
  async function triesFrom(address) {
    let tries = 0;
    while ((await signIn(address(tries))) === 'wrong_credentials') tries++;
    return tries;
  }

  expect(await triesFrom((tries) => `2001:db8:0:1::${tries}`)).toBe(ATTEMPT_LIMITS.signIn);
  expect(await signIn('198.51.100.1', PASSWORD)).toBe('ok');
  for (let network = 0; network < SIEGE.fromMisses / ATTEMPT_LIMITS.signIn; network++) {
    await triesFrom(() => `203.0.113.${network}`);
  }
  expect(await triesFrom(() => '203.0.113.99')).toBe(SIEGE.triesForEachNetwork);
  expect(await signIn('198.51.100.2', PASSWORD)).toBe('ok');
});

test('a session keeps one device token, and what is sent to a deleted upload goes within the hour', async () => {
  for (const token of ['one', 'two'])
    await first.call('registerDevice', { body: { token, platform: 'web' } });
  expect(await server.database.sql.selectFrom('devices').select('token').execute()).toEqual([
    { token: 'two' },
  ]);

  const memory = newUpload((await createCapsule(first)).id);
  const { uploads } = await first.call('draftMemory', memory);
  const keys = await objectKeysOf(server, memory);
  await first.call('deleteMemory', byId(memory.id));
  await server.runJobs();
  await upload(first, memory, uploads);
  server.clock.advance(HOUR);
  await server.runJobs();
  expect(await sizesOf(server, keys)).toEqual([null]);
});
