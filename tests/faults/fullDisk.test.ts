import { readdirSync } from 'node:fs';
import { join } from 'node:path';

import { beforeEach, expect, test } from 'vitest';

import { LIMITS, MIB } from '@/domain/limits';

import { ciphertext } from '../../server/test/support/caller';
import { follow, until } from '../../server/test/support/events';
import {
  addMemory,
  byId,
  type Upload,
  uploadSegments,
  family,
  newUpload,
  review,
} from '../../server/test/support/steps';
import { report, startProcess, verifiedObjects } from './support/fixtures';
import { canMountSmallDisk, mountSmallDisk } from './support/smallDisk';
import { expectIntact } from './support/stories';

beforeEach(({ skip }) => skip(!canMountSmallDisk, 'needs Linux with user namespaces'));

async function familyOnSmallDisk() {
  const disk = await mountSmallDisk(200);
  const variables = { DATA_DIR: join(disk.root, 'data') };
  const server = await startProcess(variables);
  const capsule = await family(server.api);
  const first = await addMemory(capsule.contributor, capsule.id, { bytes: MIB });
  return { ...capsule, disk, variables, server, first };
}

test('a nearly full disk refuses uploads, and reviewing goes on', async () => {
  const { id, owner, contributor, disk, variables, first } = await familyOnSmallDisk();
  disk.fill(40 * MIB);
  const draft = newUpload(id, { bytes: LIMITS.segmentBytes + MIB });
  await expect(uploadSegments(contributor, draft)).rejects.toThrow('storage_full');
  expect(await contributor.attempt('commitMemory', byId(draft.id))).toBe('upload_incomplete');
  await review(owner, first, 'approved');
  expect(readdirSync(join(variables.DATA_DIR, 'objects/incoming'))).toEqual([]);

  disk.free();
  await uploadSegments(contributor, draft);
  await contributor.call('commitMemory', byId(draft.id));
  await expectIntact(owner, [first, draft]);
  report('nearly full disk', { 'objects verified': await verifiedObjects(variables) });
});

// Tables that cannot grow fail one statement. A log that cannot grow stops PostgreSQL dead.
test.for([
  { place: 'tables', bytesLeft: 0 },
  { place: 'log', bytesLeft: 14 * MIB },
])('the database runs out of room for its $place, and recovers', async ({ place, bytesLeft }) => {
  const { id, owner, contributor, disk, variables, server, first } = await familyOnSmallDisk();
  const kept: Upload[] = [first];
  const refused: Upload[] = [];

  async function addLongLetter() {
    const draft = newUpload(id, { kind: 'letter' });
    draft.body.encMeta = ciphertext(MIB);
    let outcome = await contributor.attempt('draftMemory', draft);
    if (outcome === 'ok') outcome = await contributor.attempt('commitMemory', byId(draft.id));
    expect(['ok', 'storage_full']).toContain(outcome);
    (outcome === 'ok' ? kept : refused).push(draft);
  }

  disk.fill(bytesLeft);
  while (refused.length < 5) await addLongLetter();
  expect(server.log().includes('PANIC')).toBe(place === 'log');

  disk.free();
  await until(async () => (await owner.attempt('health')) === 'ok');
  const live = await follow(owner);
  for (const draft of refused) {
    await uploadSegments(contributor, draft);
    await contributor.call('commitMemory', byId(draft.id));
  }
  await until(() => live.memoryIds().length === refused.length);

  await server.kill();
  await server.start();
  const all = [...kept, ...refused];
  const stored = await Promise.all(
    all.map((draft) =>
      owner.call('lookUpMemories', { ...byId(id), body: { memoryIds: [draft.id] } }),
    ),
  );
  expect(stored.every(({ items }, n) => items[0]?.encMeta === all[n]!.body.encMeta)).toBe(true);
  expect((await owner.call('getCapsule', byId(id))).counts.byReview.pending).toBe(all.length);
  await expectIntact(owner, all);
  report(`full disk under the database's ${place}`, {
    'adds acknowledged and kept': kept.length,
    'refused as storage_full and added later': refused.length,
    'objects verified': await verifiedObjects(variables),
  });
});
