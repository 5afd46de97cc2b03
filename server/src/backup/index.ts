import { existsSync } from 'node:fs';
import { cp, mkdir, mkdtemp, readdir, rename, rm } from 'node:fs/promises';
import { tmpdir } from 'node:os';
import { join, sep } from 'node:path';

import { OperatorError } from '../operatorError';
import type { Progress } from '../progress';
import type { Settings } from '../settings';
import { databasePath, objectsPath, openS3IfSet } from '../storage';
import { diskBackend } from '../storage/diskObjects';
import { makeDirectory, syncPath, syncTree } from '../storage/durableFiles';
import { copyEmbeddedDatabase } from '../storage/embeddedDatabase';
import { type Findings, inspectObjects, listCommittedObjects } from './committedObjects';
import { hashOfFile, loadBackupManifest, writeManifest } from './manifest';

/** Media on disk, and a way to get a private copy of the embedded database that lists it. */
interface Source {
  objectsDir: string;
  copyDatabase(copy: string): Promise<void>;
}

function liveSource({ dataDir, databaseUrl }: Settings): Source {
  if (databaseUrl) {
    throw new OperatorError(
      "DATABASE_URL is set: use pg_dump and your object store's tools. See docs/operations.md.",
    );
  }
  if (!existsSync(databasePath(dataDir))) {
    throw new OperatorError(`There is no database in ${dataDir}. Check DATA_DIR.`);
  }
  return {
    objectsDir: objectsPath(dataDir),
    copyDatabase: (copy) => copyEmbeddedDatabase(databasePath(dataDir), copy),
  };
}

async function backupSource(backup: string): Promise<Source> {
  const { databaseFiles, databaseFolders } = await loadBackupManifest(backup);
  async function copyDatabase(copy: string): Promise<void> {
    await cp(databasePath(backup), copy, { recursive: true });
    for (const name of databaseFolders) await mkdir(join(copy, name), { recursive: true });
    for (const [name, hash] of Object.entries(databaseFiles)) {
      if ((await hashOfFile(join(copy, name)).catch(() => null)) === hash) continue;
      throw new OperatorError(`${backup} is damaged: database/${name} is missing or has changed.`);
    }
  }
  return { objectsDir: objectsPath(backup), copyDatabase };
}

/** Opening a database writes to it, so only ever a copy in `scratch` is opened. */
function inspect(
  source: Source,
  scratch: string,
  progress: Progress,
  target?: string,
): Promise<Findings> {
  return inspectObjects({
    async list() {
      progress('Copying the database');
      await rm(databasePath(scratch), { recursive: true, force: true });
      await source.copyDatabase(databasePath(scratch));
      return listCommittedObjects({ kind: 'embedded', directory: databasePath(scratch) });
    },
    source: diskBackend(source.objectsDir),
    target: target === undefined ? undefined : diskBackend(objectsPath(target)),
    progress,
  });
}

/** Makes `target` a data directory. Its database comes last, so half a copy cannot be served. */
async function copyInto(target: string, source: Source, progress: Progress): Promise<Findings> {
  await makeDirectory(target);
  if ((await readdir(target)).some((name) => name !== 'lost+found')) {
    throw new OperatorError(`${target} is not empty. Choose an empty or new folder.`);
  }
  const scratch = join(target, 'unfinished');
  await makeDirectory(scratch);
  try {
    const findings = await inspect(source, scratch, progress, target);
    await syncTree(databasePath(scratch));
    await rename(databasePath(scratch), databasePath(target));
    await syncPath(target);
    return findings;
  } catch (error) {
    await rm(objectsPath(target), { recursive: true, force: true });
    throw error;
  } finally {
    await rm(scratch, { recursive: true });
  }
}

/** One consistent copy of the database, with the server's secret in it, and of its media. */
export async function backUp(
  settings: Settings,
  backup: string,
  progress: Progress,
): Promise<Findings> {
  const source = liveSource(settings);
  if ((backup + sep).startsWith(settings.dataDir + sep)) {
    throw new OperatorError('A backup belongs outside DATA_DIR. Choose another folder.');
  }
  const findings = await copyInto(backup, source, progress);
  await writeManifest(backup);
  return findings;
}

export async function restore(
  { dataDir, databaseUrl }: Settings,
  backup: string,
  progress: Progress,
): Promise<Findings> {
  if (databaseUrl) throw new OperatorError('restore fills DATA_DIR. Unset DATABASE_URL first.');
  return copyInto(dataDir, await backupSource(backup), progress);
}

/** Checks a backup, or else the server's own data, running or not. */
export async function verify(
  settings: Settings,
  backup: string | undefined,
  progress: Progress,
): Promise<Findings> {
  const { dataDir, databaseUrl } = settings;
  if (databaseUrl && !backup) {
    return inspectObjects({
      list: () => listCommittedObjects({ kind: 'postgres', url: databaseUrl }),
      source: (await openS3IfSet(settings)) ?? diskBackend(objectsPath(dataDir)),
      progress,
    });
  }
  const source = backup ? await backupSource(backup) : liveSource(settings);
  const scratch = await mkdtemp(join(tmpdir(), 'capsule-verify-'));
  return inspect(source, scratch, progress).finally(() => rm(scratch, { recursive: true }));
}
