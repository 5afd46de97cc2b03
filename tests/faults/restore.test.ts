import { rmSync } from 'node:fs';
import { join } from 'node:path';

import { expect, onTestFinished, test } from 'vitest';

import { LIMITS, MIB } from '@/domain/limits';
import { DAY } from '@/domain/time';
import type { PreparedMemory } from '@/services/adding/preparedMemory';

import { runCommand } from '../../server/test/hosting/command';
import { temporaryFolder } from '../../server/test/hosting/folders';
import { Actor } from '../../tools/support/actor';
import { photoOf, sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { embeddedVariables, report, SEED, startProcess } from './support/fixtures';

const EIGHTEEN_YEARS = 18 * 365 * DAY;
const PHOTO_SIZES = [5000, 70_000, MIB, 3 * MIB, LIMITS.segmentBytes + MIB];

interface Added {
  prepared: PreparedMemory;
  full?: Uint8Array;
  caption: string;
}

async function forThisTest(arriving: Promise<Actor>) {
  const actor = await arriving;
  onTestFinished(() => actor.stop());
  return actor;
}

test('after backup, wipe and restore, a password and a phrase read every memory', async () => {
  const variables = embeddedVariables();
  const server = await startProcess(variables);
  const [owner, guest, viewer] = await Promise.all(
    ['Olga', 'Gus', 'Vera'].map((name) => forThisTest(Actor.signUp(server.api.url, name))),
  );
  const capsuleId = await owner.createCapsule({ opensAt: Date.now() + EIGHTEEN_YEARS });
  await owner.bringIn(capsuleId, guest);
  await owner.bringIn(capsuleId, viewer, 'viewer');

  const added = new Map<string, Added>();
  async function add(author: Actor, bytes: number, isSurprise = false) {
    const caption = `Memory ${added.size}, für später`;
    const full = bytes ? seededBytes(`${SEED}/${added.size}`, bytes) : undefined;
    const prepared = full ? photoOf(full) : sampleLetter(`Dear you,\n${caption}`);
    const id = await author.add(capsuleId, prepared, { caption, isSurprise });
    if (!isSurprise) await owner.decide(capsuleId, [id], 'approved');
    added.set(id, { prepared, full, caption });
  }
  for (const bytes of [0, ...PHOTO_SIZES])
    for (const author of [owner, guest]) await add(author, bytes);
  await add(owner, 70_000, true);

  // Adding goes on throughout the backup. What came before it must be in it, and nothing by halves.
  const dueInBackup = [...added.keys()];
  const backup = join(temporaryFolder(), 'backup');
  let isBackedUp = false;
  const backingUp = runCommand(['backup', backup], variables).finally(() => (isBackedUp = true));
  while (!isBackedUp && added.size < 300) await add(guest, PHOTO_SIZES[0]);
  expect(await backingUp).toMatchObject({ code: 0 });

  for (const actor of [owner, guest, viewer]) actor.stop();
  await server.kill();
  rmSync(variables.DATA_DIR, { recursive: true });
  expect(await runCommand(['restore', backup], variables)).toMatchObject({ code: 0 });
  await server.setClockOffset(EIGHTEEN_YEARS);
  await server.start();

  const reader = await forThisTest(Actor.restore(server.api.url, viewer.credentials));
  const memories = await reader.memories(capsuleId);
  const expected = [...added.keys()].slice(0, Math.max(memories.length, dueInBackup.length));
  expect(memories.map(({ id }) => id).sort()).toEqual(expected.sort());
  let bytesRead = 0;
  for (const { id, details } of memories) {
    const { prepared, full, caption } = added.get(id)!;
    expect(details).toMatchObject({ caption, content: prepared.content });
    if (!full) continue;
    expect(Buffer.compare(await reader.client.media.bytes(id, 'full'), full)).toBe(0);
    bytesRead += full.length;
  }
  expect(await runCommand(['verify'], variables)).toMatchObject({ code: 0 });
  report('back up, wipe, restore', {
    'memories read on a new device': memories.length,
    'of them added while the backup started': memories.length - dueInBackup.length,
    'bytes decrypted and equal': bytesRead,
  });
});
