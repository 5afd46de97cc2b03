import { describe, expect, test } from 'vitest';

import { DAY } from '@/domain/time';

import { ATTEMPT_LIMITS } from '../src/accounts/attempts';
import { callerOn, key, newKeys, PASSWORD, signUp } from './support/caller';
import { serverForFile } from './support/serverForFile';
import {
  activityOf,
  addMember,
  addMemory,
  byId,
  createCapsule,
  download,
  family,
  idsOf,
  memoriesOf,
  objectKeysOf,
  review,
  sizesOf,
} from './support/steps';

const server = await serverForFile();
const visitor = callerOn(server);
const signIn = (email: string, password = PASSWORD) =>
  visitor.attempt('signIn', { body: { email, password } });

describe('signing in', () => {
  test('takes the address and password however the keyboard wrote them', async () => {
    const body = {
      email: 'ilgin@example.test',
      password: 'g\u00fczel parola',
      displayName: ' İlgin ',
      locale: 'tr' as const,
    };
    expect((await visitor.call('signUp', { body })).account).toMatchObject({
      displayName: 'İlgin',
      keys: null,
    });
    expect(await signIn(' İLGİN@Example.test ', 'gu\u0308zel parola')).toBe('ok');
    expect(await signIn(body.email)).toBe('wrong_credentials');
    expect(await signIn('nobody@example.test')).toBe('wrong_credentials');
    expect(
      await visitor.attempt('signUp', { body: { ...body, email: 'Ilgin@example.test' } }),
    ).toBe('email_taken');
  });

  test('signing out ends only that session, and forgets its device', async () => {
    const user = await signUp(server);
    const { token } = await visitor.call('signIn', {
      body: { email: user.email, password: PASSWORD },
    });
    await user.call('registerDevice', { body: { token: 'phone-1', platform: 'ios' } });
    await user.call('signOut');
    expect(await user.attempt('getAccount')).toBe('signed_out');
    expect(await callerOn(server, token).attempt('getAccount')).toBe('ok');
    expect(await server.database.sql.selectFrom('devices').selectAll().execute()).toEqual([]);
  });

  test('simultaneous guesses get ten tries, then a time to wait; other accounts are not held up', async () => {
    const [user, neighbour] = await Promise.all([signUp(server), signUp(server)]);
    const outcomes = await Promise.all(
      Array.from({ length: 25 }, (_, n) => signIn(user.email, `guess ${n}`)),
    );
    expect(outcomes.filter((code) => code === 'wrong_credentials')).toHaveLength(
      ATTEMPT_LIMITS.signIn,
    );
    const refused = await visitor.send('signIn', {
      body: { email: user.email, password: PASSWORD },
    });
    expect(refused.statusCode).toBe(429);
    expect(await signIn(neighbour.email)).toBe('ok');
    server.clock.advance(Number(refused.headers['retry-after']) * 1000);
    expect(await signIn(user.email)).toBe('ok');
  });

  test('the phrase is served only for the password, and guesses at it are limited too', async () => {
    const user = await signUp(server);
    const reauthenticate = (password: string) =>
      user.send('reauthenticate', { body: { password } });
    expect((await reauthenticate(PASSWORD)).json()).toEqual({
      encryptedPhrase: user.keys.encryptedPhrase,
    });
    for (let tries = 0; tries < ATTEMPT_LIMITS.reauthenticate; tries++) {
      expect((await reauthenticate('wrong')).statusCode).toBe(403);
    }
    expect((await reauthenticate(PASSWORD)).json().code).toBe('rate_limited');
  });

  test('the phrase resets a forgotten password and ends every other session', async () => {
    const user = await signUp(server);
    const reset = (recoveryProof: string) => ({
      body: { email: user.email, recoveryProof, password: 'a new password' },
    });
    for (let tries = 0; tries < 20; tries++) {
      expect(await visitor.attempt('resetPassword', reset(key()))).toBe('wrong_phrase');
    }
    const { token } = await visitor.call('resetPassword', reset(user.keys.recoveryProof));
    expect(await user.attempt('getAccount')).toBe('signed_out');
    expect(await callerOn(server, token).attempt('getAccount')).toBe('ok');
    expect([await signIn(user.email), await signIn(user.email, 'a new password')]).toEqual([
      'wrong_credentials',
      'ok',
    ]);
  });

  test('keys are stored once: a session cannot swap them or the recovery proof', async () => {
    const user = await signUp(server);
    expect(await user.attempt('storeKeys', { body: newKeys() })).toBe('keys_exist');
    const swapped = { ...newKeys(), publicKey: user.keys.publicKey };
    const { keys } = await user.call('storeKeys', { body: swapped });
    expect(keys?.encryptedPrivateKey).toBe(user.keys.encryptedPrivateKey);
    const body = { email: user.email, recoveryProof: swapped.recoveryProof, password: PASSWORD };
    expect(await visitor.attempt('resetPassword', { body })).toBe('wrong_phrase');
  });
});

describe('deleting an account', () => {
  /** The author has an approved photo in a collecting, a sealed and an open capsule, and one they left. */
  async function authorOfFour() {
    const [owner, author] = await Promise.all([signUp(server), signUp(server, 'Departing Dana')]);
    const places = [];
    for (const days of [20, 3, 1, 20]) {
      const { id } = await createCapsule(owner, days * DAY);
      await addMember(owner, id, author);
      const photo = await addMemory(author, id);
      await review(owner, photo, 'approved');
      places.push({ id, photo, keys: await objectKeysOf(server, photo) });
    }
    await owner.call('sealCapsule', byId(places[1]!.id));
    await author.call('leaveCapsule', { ...byId(places[3]!.id), body: {} });
    server.clock.advance(2 * DAY);
    return { owner, author, places };
  }

  test('"keep" leaves the memories to a former member and nothing of the person', async () => {
    const { owner, author, places } = await authorOfFour();
    await author.call('deleteAccount', { body: { memories: 'keep' } });
    server.clock.advance(2 * DAY);
    await server.runJobs();
    for (const { id, photo } of places) {
      expect(await memoriesOf(owner, id)).toMatchObject([
        { author: { id: author.id, displayName: null } },
      ]);
      expect(await download(owner, photo.mediaId)).toEqual(photo.content);
      expect(JSON.stringify(await activityOf(owner, id))).not.toContain('Dana');
    }
    const users = server.database.sql.selectFrom('users').selectAll().where('id', '=', author.id);
    const kept = Object.entries((await users.executeTakeFirst())!).filter(
      ([, value]) => value !== null,
    );
    expect(kept.map(([column]) => column)).toEqual(['id', 'locale', 'created_at', 'deleted_at']);
    expect(await author.attempt('getAccount')).toBe('account_deleted');
    const body = {
      email: author.email,
      password: PASSWORD,
      displayName: 'Again',
      locale: 'en' as const,
    };
    expect(await visitor.attempt('signUp', { body })).toBe('ok');
  });

  test('"remove" deletes them in every state, objects included', async () => {
    const { owner, author, places } = await authorOfFour();
    const others = await addMemory(owner, places[0]!.id);
    await author.call('deleteAccount', { body: { memories: 'remove' } });
    server.clock.advance(2 * DAY);
    await server.runJobs();
    for (const [index, { id, keys }] of places.entries()) {
      expect(idsOf(await memoriesOf(owner, id))).toEqual(index === 0 ? [others.id] : []);
      expect((await owner.call('getCapsule', byId(id))).counts).toMatchObject({
        members: 1,
        byReview: { approved: 0 },
      });
      expect(await sizesOf(server, keys)).toEqual([null]);
    }
  });

  test('the last owner names a successor first, and until then nothing is deleted', async () => {
    const { id, owner, coOwner, viewer, memberships } = await family(server);
    await coOwner.call('leaveCapsule', { ...byId(id), body: {} });
    const alone = await createCapsule(owner);
    const photo = await addMemory(owner, alone.id);
    const keys = await objectKeysOf(server, photo);
    expect(await owner.attempt('deleteAccount', { body: { memories: 'remove' } })).toBe(
      'successor_needed',
    );
    await server.runJobs();
    expect(await download(owner, photo.mediaId)).toEqual(photo.content);

    await owner.call('deleteAccount', {
      body: { memories: 'keep', successorMembershipIds: [memberships.viewer] },
    });
    await server.runJobs();
    expect(await viewer.call('getCapsule', byId(id))).toMatchObject({ role: 'owner' });
    expect(await sizesOf(server, keys)).toEqual([null]);
  });
});
