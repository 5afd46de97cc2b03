import { afterAll, expect, test } from 'vitest';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

const world = await startWorld();
afterAll(() => world.close());
const owner = await world.person('Olga');

test('a guest adds under their name, and cannot create a capsule', async () => {
  const capsuleId = await owner.createCapsule();
  const guest = await world.guest('Gül');
  await owner.bringIn(capsuleId, guest);
  await guest.restart();
  expect(guest.client.session.state.status).toBe('guest');

  await guest.add(capsuleId, sampleLetter('From table 4'));
  expect(await owner.memories(capsuleId)).toMatchObject([{ author: { displayName: 'Gül' } }]);
  await expect(guest.createCapsule()).rejects.toMatchObject({ code: 'account_unfinished' });
});

test('a guest who keeps their place has the same capsules on a new device', async () => {
  const capsuleId = await owner.createCapsule({ title: 'Wedding' });
  const guest = await world.guest('Gül');
  await owner.bringIn(capsuleId, guest);
  const { account, session } = guest.client;
  const { email, password, phrase } = guest.credentials;

  await expect(account.setUpKeys(phrase)).rejects.toMatchObject({ code: 'account_unfinished' });
  const taken = account.addCredentials({ email: owner.credentials.email, password });
  await expect(taken).rejects.toMatchObject({ code: 'email_taken' });
  await account.addCredentials({ email, password });
  expect(session.state.status).toBe('guest');
  const replaced = account.addCredentials({ email, password: 'another password' });
  await expect(replaced).rejects.toMatchObject({ code: 'credentials_exist' });

  await guest.keepPlace();
  expect(session.state.status).toBe('ready');
  const later = await world.restored(guest);
  expect(await later.client.capsules.list()).toMatchObject([{ title: 'Wedding' }]);
});
