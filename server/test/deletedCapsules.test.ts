import { expect, test } from 'vitest';

import { DAY } from '@/domain/time';

import { listDeletedCapsules, undeleteCapsule } from '../src/capsules/deletedCapsules';
import { serverForFile } from './support/serverForFile';
import {
  addMemory,
  application,
  byId,
  download,
  family,
  invite,
  noticesOf,
  objectKeysOf,
  sizesOf,
} from './support/steps';

const server = await serverForFile();
const host = { db: server.database.sql, clock: server.clock };

/** A co-owner removes everyone, the creator too, and leaves. */
async function wreckedCapsule() {
  const capsule = await family(server);
  const { id, owner, coOwner, contributor, memberships } = capsule;
  const photo = await addMemory(contributor, id);
  const invitation = await invite(owner, id);
  for (const who of ['owner', 'contributor', 'viewer']) {
    await coOwner.call('removeMember', byId(memberships[who]));
  }
  await coOwner.call('leaveCapsule', { ...byId(id), body: {} });
  return { ...capsule, photo, invitation, objectKeys: await objectKeysOf(server, photo) };
}

test("a deleted capsule with others' memories is hidden, can be brought back, and goes after 30 days", async () => {
  const [saved, lost] = [await wreckedCapsule(), await wreckedCapsule()];
  expect(await saved.coOwner.attempt('getCapsule', byId(saved.id))).toBe('not_found');
  expect(await saved.viewer.attempt('join', application(saved.invitation))).toBe(
    'invitation_revoked',
  );
  expect(await noticesOf(saved.owner, 'removed')).toMatchObject([
    { actor: { displayName: 'Cem' } },
  ]);

  const [listed] = await listDeletedCapsules(host.db);
  expect(listed).toMatchObject({ id: saved.id, memories: 1 });
  expect(listed.members.map(({ name }) => name)).toEqual(['Olga', 'Cem', 'Connie', 'Victor']);
  await expect(undeleteCapsule(host, saved.id, ['typo@example.test'])).rejects.toThrow(
    'not one of',
  );
  await undeleteCapsule(host, saved.id, [saved.coOwner.email.toUpperCase()]);

  server.clock.advance(29 * DAY);
  await server.runJobs();
  expect(await sizesOf(server, lost.objectKeys)).toEqual([64]);
  server.clock.advance(DAY);
  await server.runJobs();
  expect(await sizesOf(server, lost.objectKeys)).toEqual([null]);

  expect((await saved.owner.call('getCapsule', byId(saved.id))).counts.members).toBe(3);
  expect(await download(saved.owner, saved.photo.mediaId)).toEqual(saved.photo.content);
  expect(await saved.coOwner.attempt('getCapsule', byId(saved.id))).toBe('not_found');
  const kept = host.db.selectFrom('kept_grants').selectAll();
  expect(await kept.where('membership_id', '=', saved.memberships.coOwner).execute()).toEqual([]);
});
