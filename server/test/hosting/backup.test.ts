import {
  cpSync,
  existsSync,
  mkdtempSync,
  readdirSync,
  readFileSync,
  rmSync,
  statSync,
  writeFileSync,
} from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { afterAll, expect, onTestFinished, test } from 'vitest';

import { DAY } from '@/domain/time';

import { startTestServer } from '../../../tests/support/server';
import { backUp, restore, verify } from '../../src/backup';
import { snapshotName } from '../../src/backup/backupFolder';
import type { Findings } from '../../src/backup/committedObjects';
import { snapshotsToKeep } from '../../src/backup/retention';
import { readSettings } from '../../src/settings';
import { callerOn } from '../support/caller';
import {
  activityOf,
  addMemory,
  byId,
  download,
  uploadSegments,
  family,
  idsOf,
  memoriesOf,
  newUpload,
  objectKeysOf,
  plantLetters,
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
  const dataDir = temporaryFolder();
  expect((await restore(at(dataDir), backup, quietly)).damage).toEqual([]);

  const restored = await startTestServer({ dataDir });
  onTestFinished(restored.close);
  const reader = { ...owner, ...callerOn(restored, owner.token) };
  expect(idsOf(await memoriesOf(reader, id))).toEqual(idsOf(photos));
  for (const { mediaId, content } of photos)
    expect(await download(reader, mediaId)).toEqual(content);
  await addMemory(reader, id);
  expect((await reader.call('getCapsule', byId(id))).counts.byReview.pending).toBe(3);
  expect((await activityOf(reader, id)).at(-1).type).toBe('created');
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
  const page = `rows/${readdirSync(join(copy, 'rows'))[0]}`;
  writeFileSync(join(copy, page), 'rot');
  await expect(restoring()).rejects.toThrow(`${page} is missing or has changed`);
  writeFileSync(join(copy, 'backup.json'), '{"format":3}');
  await expect(restoring()).rejects.toThrow('written by a newer version');
  rmSync(join(copy, 'backup.json'));
  await expect(restoring()).rejects.toThrow('not a finished backup');
  expect(readdirSync(dataDir)).toEqual([]);
});

test('nothing is ever written over', async () => {
  const { settings } = server;
  await expect(restore(settings, backup, quietly)).rejects.toThrow('is not empty');
  await expect(backUp(settings, root, quietly)).rejects.toThrow('is not empty');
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

test('another backup costs what changed, each snapshot can be named, and pruning frees media', async () => {
  const folder = temporaryFolder();
  const files = () =>
    readdirSync(folder, { recursive: true }).filter((name) =>
      statSync(join(folder, name)).isFile(),
    );
  const bytesOf = (names) =>
    names.reduce((sum, name) => sum + statSync(join(folder, name)).size, 0);
  const again = () => backUp(server.settings, folder, quietly);
  const idsIn = async (name?) => memoryIds(await verify(server.settings, folder, quietly, name));
  await plantLetters(id, [owner], 8000);
  const doomed = await addMemory(owner, id);
  const [key] = await objectKeysOf(server, doomed);
  const first = await again();
  const before = files();

  await owner.call('deleteMemory', byId(doomed.id));
  await again();
  expect(bytesOf(files().filter((name) => !before.includes(name)))).toBeLessThan(
    bytesOf(before) / 2,
  );
  expect(await idsIn(first.name)).toContain(doomed.id);
  expect(await idsIn()).not.toContain(doomed.id);

  await again();
  await again();
  await expect(idsIn(first.name)).rejects.toThrow(`has no snapshot ${first.name}`);
  expect(files().join()).not.toContain(key);
  expect(await verify(server.settings, folder, quietly)).toMatchObject({ damage: [] });
});

test('nightly snapshots thin out to days, weeks and months, and a long pause prunes no more', () => {
  const night = (number) => snapshotName(new Date(Date.UTC(2030, 0, 1, 4) + number * DAY));
  let kept = [];
  for (let number = 0; number < 800; number++) kept = snapshotsToKeep([night(number), ...kept]);
  expect(kept.slice(0, 14)).toEqual(Array.from({ length: 14 }, (_, age) => night(799 - age)));
  expect(new Set(kept.map((name) => name.slice(0, 7))).size).toBe(12);
  expect(kept.length).toBeLessThan(34);
  expect(snapshotsToKeep([night(5000), ...kept]).length).toBeGreaterThan(kept.length - 3);
});
