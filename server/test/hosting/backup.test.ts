import {
  cpSync,
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, expect, onTestFinished, test } from 'vitest';

import { startTestServer } from '../../../tests/support/server';
import { backUp, restore, verify } from '../../src/backup';
import type { Findings } from '../../src/backup/committedObjects';
import { readSettings } from '../../src/settings';
import { callerOn } from '../support/caller';
import {
  addMemory,
  byId,
  download,
  uploadSegments,
  family,
  idsOf,
  memoriesOf,
  newUpload,
  objectKeysOf,
} from '../support/steps';
import { temporaryFolder } from './folders';

const quietly = () => undefined;
const at = (dataDir: string) => readSettings({ DATA_DIR: dataDir });

const root = mkdtempSync(join(tmpdir(), 'capsule-test-'));
const server = await startTestServer({ dataDir: join(root, 'data') });
afterAll(async () => {
  await server.close();
  rmSync(root, { recursive: true });
});
const { id, owner } = await family(server);
const photos = [await addMemory(owner, id), await addMemory(owner, id)];
await uploadSegments(owner, newUpload(id));
const backup = join(root, 'backup');
const backedUp = await backUp(server.settings, backup, quietly);

function copyOfBackup() {
  const copy = temporaryFolder();
  cpSync(backup, copy, { recursive: true });
  return copy;
}

const memoryIds = ({ objects }: Findings) => objects.map(({ memoryId }) => memoryId).sort();

test('a backup of a running server restores its memories, sessions and secret', async () => {
  expect([memoryIds(backedUp), backedUp.damage]).toEqual([idsOf(photos), []]);
  const carried = copyOfBackup();
  // As sync tools and archives often do.
  rmSync(join(carried, 'database/pg_notify'), { recursive: true });
  const dataDir = temporaryFolder();
  expect((await restore(at(dataDir), carried, quietly)).damage).toEqual([]);

  const restored = await startTestServer({ dataDir });
  onTestFinished(restored.close);
  const reader = { ...owner, ...callerOn(restored, owner.token) };
  expect(idsOf(await memoriesOf(reader, id))).toEqual(idsOf(photos));
  for (const { mediaId, content } of photos)
    expect(await download(reader, mediaId)).toEqual(content);
  expect(restored.secrets.keyFor('pin')).toEqual(server.secrets.keyFor('pin'));
});

test('a memory deleted while the backup runs is not taken for damage', async () => {
  const doomed = await addMemory(owner, id);
  const [key] = await objectKeysOf(server, doomed);
  // Its object is gone by the time that the first copy of the database, which names it, is read.
  await server.objects.remove([key!]);
  let deletion: Promise<unknown> | undefined;
  const findings = await backUp(server.settings, temporaryFolder(), (step) => {
    if (step === 'Copying media') deletion ??= owner.call('deleteMemory', byId(doomed.id));
  });
  await deletion;
  expect([memoryIds(findings), findings.damage]).toEqual([idsOf(photos), []]);
});

test('verify names each missing or changed object', async () => {
  const copy = copyOfBackup();
  const [gone, changed] = backedUp.objects;
  const pathOf = (key: string) => join(copy, 'objects', key.slice(0, 2), key);
  rmSync(pathOf(gone!.key));
  writeFileSync(pathOf(changed!.key), readFileSync(pathOf(changed!.key)).reverse());
  const { damage } = await verify(server.settings, copy, quietly);
  expect(damage).toHaveLength(2);
  expect(damage).toContainEqual({ ...gone, failure: 'missing' });
  expect(damage).toContainEqual({ ...changed, failure: 'corrupt' });
});

test('a damaged, newer or unfinished backup is refused and leaves nothing behind', async () => {
  const [copy, dataDir] = [copyOfBackup(), temporaryFolder()];
  const restoring = () => restore(at(dataDir), copy, quietly);
  writeFileSync(join(copy, 'database/global/pg_control'), 'rot');
  await expect(restoring()).rejects.toThrow('database/global/pg_control is missing or has changed');
  writeFileSync(join(copy, 'backup.json'), '{"format":2}');
  await expect(restoring()).rejects.toThrow('written by a newer version');
  rmSync(join(copy, 'backup.json'));
  await expect(restoring()).rejects.toThrow('not a finished backup');
  expect(readdirSync(dataDir)).toEqual([]);
});

test('nothing is ever written over', async () => {
  const { settings } = server;
  await expect(restore(settings, backup, quietly)).rejects.toThrow('is not empty');
  await expect(backUp(settings, backup, quietly)).rejects.toThrow('is not empty');
  const inside = join(settings.dataDir, 'copy');
  await expect(backUp(settings, inside, quietly)).rejects.toThrow('outside DATA_DIR');
  await expect(backUp(at(inside), temporaryFolder(), quietly)).rejects.toThrow('no database in');
  expect(existsSync(inside)).toBe(false);
});

test('a server will not start a new database beside media that it would clear away', async () => {
  const dataDir = temporaryFolder();
  cpSync(join(backup, 'objects'), join(dataDir, 'objects'), { recursive: true });
  for (let attempt = 0; attempt < 2; attempt++) {
    await expect(startTestServer({ dataDir })).rejects.toThrow('already holds media');
  }
});
