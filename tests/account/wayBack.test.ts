import { afterAll, describe, expect, test } from 'vitest';

import { generatePhrase } from '@/crypto/phrase';
import { DAY } from '@/domain/time';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';
import { eventually, refusalOf, statusOf, wordsOf } from './support';

const world = await startWorld();
afterAll(() => world.close());
const olga = await world.person('Olga');

async function startAgain(person) {
  const again = await world.withoutKeys(person);
  await again.client.account.startAgain((again.credentials.phrase = generatePhrase()));
  return again;
}

const rowOf = async (capsuleId, { id }) =>
  (await olga.client.people.memberships(capsuleId)).find(({ person }) => person.id === id);
const noticesOf = async ({ client }) =>
  (await client.api.call('listLatestNotices', { query: {} })).items;

describe('starting again with new keys', () => {
  test.each(['collecting', 'sealed', 'open'])(
    'opens nothing until an invitation returns the old place, while %s',
    async (state) => {
      const capsuleId = await olga.createCapsule();
      const omar = await world.person('Omar');
      await olga.bringIn(capsuleId, omar, 'owner');
      await olga.decide(capsuleId, [await omar.add(capsuleId, sampleLetter('Plain'))], 'approved');
      await omar.add(capsuleId, sampleLetter('Surprise'), { isSurprise: true });
      if (state === 'sealed') await olga.client.capsules.seal(capsuleId);
      if (state === 'open') await world.reachOpening(olga, capsuleId);

      const again = await startAgain(omar);
      const { api, capsules } = again.client;
      expect(await capsules.list()).toEqual([]);
      const removal = api.call('removeMember', { params: await rowOf(capsuleId, olga) });
      expect(await refusalOf(removal)).toBe('not_found');
      expect((await api.call('listLockedCapsules', { query: {} })).items).toMatchObject([
        { id: capsuleId, owners: [{ displayName: 'Olga' }] },
      ]);
      expect(await rowOf(capsuleId, omar)).toMatchObject({ status: 'locked_out' });
      expect((await noticesOf(olga))[0]).toMatchObject({
        type: 'locked_out',
        actor: { id: omar.id },
      });

      expect(await olga.bringIn(capsuleId, again, 'viewer')).toMatchObject({ role: 'owner' });
      if (state === 'collecting') expect(await wordsOf(again, capsuleId)).toContain('Plain');
      if (state !== 'open') await world.reachOpening(olga, capsuleId);
      expect(await wordsOf(again, capsuleId)).toEqual(['Plain', 'Surprise']);
    },
  );

  test('a group invitation does not return the place, and a decline does not end it', async () => {
    const capsuleId = await olga.createCapsule();
    const cara = await world.person('Cara');
    await olga.bringIn(capsuleId, cara);
    await cara.add(capsuleId, sampleLetter('Mine'));
    const thief = await startAgain(cara);

    const cards = await olga.client.people.invite(capsuleId, 'contributor', { seats: 80 });
    expect(await refusalOf(thief.client.joining.join(cards.link, cards.pin))).toBe(
      'own_invitation_needed',
    );
    const { link, pin } = await olga.client.people.invite(capsuleId, 'contributor');
    await thief.client.joining.join(link, pin);
    const request = await rowOf(capsuleId, cara);
    expect(request.request.isReturning).toBe(true);
    await olga.client.api.call('declineMember', { params: request });

    expect(await wordsOf(await world.restored(cara), capsuleId)).toEqual(['Mine']);
    await eventually(() => statusOf(thief)).toBe('signed_out');
  });

  test("the old phrase undoes all that a thief did with the password, and theirs doesn't answer it", async () => {
    const [ada, bo] = [await world.person('Ada'), await world.person('Bo')];
    const capsuleId = await ada.createCapsule();
    await ada.bringIn(capsuleId, bo);
    await ada.add(capsuleId, sampleLetter('Kept'));
    const { email, password, phrase } = ada.credentials;
    const thief = await startAgain(ada);
    expect(await thief.client.account.delete({ memories: 'remove' })).not.toBeNull();
    await thief.client.account.changePassword({
      currentPassword: password,
      password: 'stolen by me',
    });
    await bo.client.capsules.leave(capsuleId);

    ada.client.wake();
    await eventually(() => statusOf(ada)).toBe('signed_out');
    await ada.client.account.resetPassword({ email, phrase, password: 'mine once more' });
    await eventually(() => statusOf(thief)).toBe('signed_out');
    const retaking = thief.client.account.resetPassword({ ...thief.credentials, password });
    expect(await refusalOf(retaking)).toBe('wrong_phrase');
    world.server.clock.advance(8 * DAY);
    await world.server.runJobs();
    expect(await wordsOf(ada, capsuleId)).toEqual(['Kept']);
  });

  test('a device that still has the old keys takes everything back, also what was granted anew', async () => {
    const capsuleId = await olga.createCapsule();
    const cara = await world.person('Cara');
    await olga.bringIn(capsuleId, cara);
    const again = await startAgain(cara);
    await olga.bringIn(capsuleId, again);
    await again.add(capsuleId, sampleLetter('With new keys'));

    await eventually(() => cara.client.session.state).toMatchObject({
      status: 'needs_restore',
      holdsReplacedKeys: true,
    });
    await cara.client.account.takeBackKeys();
    await cara.add(capsuleId, sampleLetter('With old keys'));
    expect(await wordsOf(cara, capsuleId)).toEqual(['With new keys', 'With old keys']);
  });

  test('a device that goes over to the new keys still sends what it had queued', async () => {
    const capsuleId = await olga.createCapsule();
    const cara = await world.person('Cara');
    await olga.bringIn(capsuleId, cara);
    await cara.client.capsules.list();
    cara.device.setOnline(false);
    await cara.restart();
    await cara.enqueue(capsuleId, sampleLetter('Queued'));
    const again = await startAgain(cara);
    await olga.bringIn(capsuleId, again);

    cara.device.setOnline(true);
    await eventually(() => statusOf(cara)).toBe('needs_restore');
    await cara.client.account.restore(again.credentials.phrase);
    expect(await cara.settled()).toEqual([]);
    expect(await wordsOf(olga, capsuleId)).toEqual(['Queued']);
  });
});

describe('a guest who never made an account', () => {
  async function comeBack(capsuleId, placeId) {
    const heir = await world.guest('Gül');
    const { link, pin } = await olga.client.people.invite(capsuleId, 'viewer', { placeId });
    await heir.client.joining.join(link, pin);
    return { heir, place: await olga.client.people.admit(await rowOf(capsuleId, heir)) };
  }

  test('is handed their place and memories, as often as they lose their phone', async () => {
    const capsuleId = await olga.createCapsule();
    const guest = await world.guest('Gül');
    const { link, pin } = await olga.client.people.invite(capsuleId, 'contributor');
    await guest.client.joining.join(link, pin);
    await guest.enqueue(capsuleId, sampleLetter('First phone'));
    await eventually(() => rowOf(capsuleId, guest)).toMatchObject({
      request: { waitingMemories: 1 },
    });
    const { id } = await olga.client.people.admit(await rowOf(capsuleId, guest));

    const second = await comeBack(capsuleId, id);
    await second.heir.add(capsuleId, sampleLetter('Second phone'));
    const { email, password } = second.heir.credentials;
    await second.heir.client.account.addCredentials({ email, password });
    const third = await comeBack(capsuleId, second.place.id);

    expect(third.place.role).toBe('contributor');
    for (const reader of [third.heir, olga]) {
      expect(await wordsOf(reader, capsuleId)).toEqual(['First phone', 'Second phone']);
    }
    expect(await guest.client.capsules.list()).toEqual([]);
    expect((await third.heir.client.capsules.get(capsuleId)).counts).toMatchObject({
      members: 2,
      byReview: { pending: 2 },
    });
  });

  test('cannot be replaced once they have kept their place', async () => {
    const capsuleId = await olga.createCapsule();
    const [guest, stranger] = [await world.guest('Gül'), await world.guest('Sam')];
    const { id: placeId } = await olga.bringIn(capsuleId, guest);
    await guest.add(capsuleId, sampleLetter('Mine'));
    const { link, pin } = await olga.client.people.invite(capsuleId, 'contributor', { placeId });
    await stranger.client.joining.join(link, pin);
    const request = await rowOf(capsuleId, stranger);
    await guest.keepPlace();

    await olga.client.people.admit(request);
    expect(await wordsOf(stranger, capsuleId)).toEqual([]);
    expect(await wordsOf(guest, capsuleId)).toEqual(['Mine']);
    expect(await refusalOf(comeBack(capsuleId, placeId))).toBe('place_taken');
  });
});
