import { readdir, rm } from 'node:fs/promises';
import { join, sep } from 'node:path';

import { SCHEMA_VERSION } from '../migrations';
import { OperatorError } from '../operatorError';
import type { Progress } from '../progress';
import type { Settings } from '../settings';
import { databasePath, withDatabase } from '../storage';
import { makeDirectory } from '../storage/durableFiles';
import { openFileLock } from '../storage/fileLock';
import type { Sql } from '../tables';
import { BackupFolder, type Snapshot, snapshotName } from './backupFolder';
import { type Findings, inspectObjects } from './committedObjects';
import { snapshotOfFirstFormat } from './firstFormat';
import { openOwnObjects } from './ownObjects';
import { snapshotsToKeep } from './retention';
import { takeSnapshot } from './takeSnapshot';

export async function requireEmptyFolder(path: string): Promise<void> {
  await makeDirectory(path);
  if ((await readdir(path)).every((name) => name === 'lost+found')) return;
  throw new OperatorError(`${path} is not empty. Choose an empty or new folder.`);
}

/** Its one copy of the database becomes its first snapshot. */
async function upgradeFirstFormat(backup: BackupFolder, buildDir: string): Promise<void> {
  const { name, snapshot } = await snapshotOfFirstFormat(backup, backup.pages, buildDir);
  await backup.writeSnapshot(name, snapshot);
  await backup.writeLabel();
  await rm(databasePath(backup.path), { recursive: true });
}

async function addSnapshot(
  db: Sql,
  settings: Settings,
  backup: BackupFolder,
  progress: Progress,
): Promise<Findings & { name: string }> {
  let snapshot!: Snapshot;
  const findings = await inspectObjects({
    async list() {
      progress('Copying the database');
      return backup.objectsOf((snapshot = await takeSnapshot(db, backup.pages)));
    },
    source: await openOwnObjects(settings),
    target: backup.objects,
    progress,
  });
  const finished_at = new Date();
  const name = snapshotName(finished_at);
  await backup.writeSnapshot(name, snapshot);
  if (findings.damage.length > 0) return { ...findings, name };

  if (snapshot.schemaVersion === SCHEMA_VERSION) {
    await db.deleteFrom('backups').execute();
    await db.insertInto('backups').values({ finished_at }).execute();
  }
  await backup.keepOnly([name, ...snapshotsToKeep(await backup.snapshotNames())]);
  return { ...findings, name };
}

/** Adds the database at one moment, with the server's secret and its media, and prunes old snapshots. */
export async function backUp(
  settings: Settings,
  path: string,
  progress: Progress,
): Promise<Findings & { name: string }> {
  if ((path + sep).startsWith(settings.dataDir + sep)) {
    throw new OperatorError('A backup belongs outside DATA_DIR. Choose another folder.');
  }
  const backup = new BackupFolder(path);
  return withDatabase(settings, async (db) => {
    const label = await backup.readLabel();
    if (!label) await requireEmptyFolder(path).then(() => backup.writeLabel());
    const lock = await openFileLock(join(path, 'backup.lock'));
    try {
      if (!lock.tryTake()) throw new OperatorError(`Another backup is writing to ${path}.`);
      if (label?.format === 1) await upgradeFirstFormat(backup, settings.buildDir);
      return await addSnapshot(db, settings, backup, progress);
    } finally {
      await lock.close();
    }
  });
}
