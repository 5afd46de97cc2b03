import { mkdtemp, rename, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join } from 'node:path';

import { OperatorError } from '../operatorError';
import type { Progress } from '../progress';
import type { Settings } from '../settings';
import { databasePath, objectsPath, openOwnDatabase, withDatabase } from '../storage';
import { syncPath, syncTree } from '../storage/durableFiles';
import { requireEmptyFolder } from './backUp';
import { BackupFolder, pagesOf, type Snapshot } from './backupFolder';
import { type Findings, type Inspection, inspectObjects } from './committedObjects';
import { snapshotOfFirstFormat } from './firstFormat';
import { openOwnObjects } from './ownObjects';
import { listTables, loadTables, type PageStore } from './tableDump';
import { atOneMoment, objectsAt } from './takeSnapshot';

interface OpenSnapshot extends Pick<Inspection, 'list' | 'source'> {
  snapshot: Snapshot;
  pages: PageStore;
}

/** Takes the newest snapshot whose name starts so, and checks all of its rows first. */
async function withSnapshot(
  { buildDir }: Settings,
  path: string,
  wanted: string,
  work: (opened: OpenSnapshot) => Promise<Findings>,
): Promise<Findings> {
  const backup = new BackupFolder(path);
  const label = await backup.readLabel();
  if (!label)
    throw new OperatorError(`${path} is not a finished backup: backup.json is missing or damaged.`);
  const rows =
    label.format === 1 ? new BackupFolder(await mkdtemp(join(tmpdir(), 'capsule-rows-'))) : backup;
  try {
    if (rows !== backup) {
      const { name, snapshot } = await snapshotOfFirstFormat(backup, rows.pages, buildDir);
      await rows.writeSnapshot(name, snapshot);
    }
    const names = await rows.snapshotNames();
    const name = names.find((candidate) => candidate.startsWith(wanted));
    if (names.length === 0)
      throw new OperatorError(`${path} is not a finished backup: it has no snapshot.`);
    if (!name)
      throw new OperatorError(`${path} has no snapshot ${wanted}. It has ${names.join(', ')}.`);
    const snapshot = await rows.readSnapshot(name);
    for (const hash of pagesOf(snapshot)) await rows.pages.read(hash);
    return await work({
      snapshot,
      pages: rows.pages,
      source: backup.objects,
      list: () => rows.objectsOf(snapshot),
    });
  } finally {
    if (rows !== backup) await rm(rows.path, { recursive: true });
  }
}

/** The rows come last and all at once, so half a restore cannot be served. */
async function fill(
  settings: Settings,
  opened: OpenSnapshot,
  progress: Progress,
): Promise<Findings> {
  const target = await openOwnObjects(settings);
  const database = await openOwnDatabase(settings);
  try {
    if ((await listTables(database.sql)).length > 0) {
      throw new OperatorError('The database at DATABASE_URL is not empty. Choose a new one.');
    }
    // The server would clear them away. What an interrupted restore left is welcome.
    const keys = new Set((await opened.list()).map(({ key }) => key));
    for await (const { key } of target.list()) {
      if (!keys.has(key))
        throw new OperatorError(`The object store is not empty (${key}). Choose a new one.`);
    }
    const findings = await inspectObjects({ ...opened, target, progress });
    progress('Filling the database');
    await database.sql.transaction().execute((db) => loadTables(db, opened.snapshot, opened.pages));
    return findings;
  } finally {
    await database.close();
  }
}

async function fillDataDir(
  settings: Settings,
  opened: OpenSnapshot,
  progress: Progress,
): Promise<Findings> {
  const { dataDir } = settings;
  await requireEmptyFolder(dataDir);
  const scratch = join(dataDir, 'unfinished');
  try {
    await requireEmptyFolder(objectsPath(scratch));
    const findings = await fill({ ...settings, dataDir: scratch }, opened, progress);
    await syncTree(databasePath(scratch));
    for (const pathIn of [objectsPath, databasePath])
      await rename(pathIn(scratch), pathIn(dataDir));
    await syncPath(dataDir);
    return findings;
  } finally {
    await rm(scratch, { recursive: true, force: true });
  }
}

/** Fills whatever storage the settings name, which must be empty. */
export function restore(
  settings: Settings,
  backup: string,
  progress: Progress,
  snapshot = '',
): Promise<Findings> {
  return withSnapshot(settings, backup, snapshot, (opened) =>
    (settings.databaseUrl ? fill : fillDataDir)(settings, opened, progress),
  );
}

/** Checks a backup, or else the server's own data, running or not. */
export function verify(
  settings: Settings,
  backup: string | undefined,
  progress: Progress,
  snapshot = '',
): Promise<Findings> {
  if (backup)
    return withSnapshot(settings, backup, snapshot, (opened) =>
      inspectObjects({ ...opened, progress }),
    );
  return withDatabase(settings, async (db) =>
    inspectObjects({
      list: () => atOneMoment(db, objectsAt),
      source: await openOwnObjects(settings),
      progress,
    }),
  );
}
