import { existsSync } from 'node:fs';
import { join } from 'node:path';

import type { Clock } from '../clock';
import { migrate } from '../migrations';
import { OperatorError } from '../operatorError';
import type { Settings } from '../settings';
import type { Sql } from '../tables';
import { type Database, openDatabase } from './database';
import { borrowDatabase } from './databaseRelay';
import { diskBackend, openDiskObjects } from './diskObjects';
import { createMemoryObjects } from './memoryObjects';
import type { ObjectStore } from './objectStore';
import { openS3Objects } from './s3Objects';
import { loadSecrets, type Secrets } from './secrets';

export interface Storage {
  database: Database;
  objects: ObjectStore;
  secrets: Secrets;
  close(): Promise<void>;
}

export const databasePath = (dataDir: string): string => join(dataDir, 'database');
export const objectsPath = (dataDir: string): string => join(dataDir, 'objects');

export async function openS3IfSet({ s3 }: Settings): Promise<ObjectStore | null> {
  return s3 && openS3Objects(s3);
}

/** A new database would take every object for an orphan and clear it away. */
async function refuseForeignObjects(objects: Pick<ObjectStore, 'list'>): Promise<void> {
  for await (const { key } of objects.list()) {
    throw new OperatorError(
      `The database is new, but the object store already holds media (${key}). Check DATA_DIR, DATABASE_URL and S3_BUCKET.`,
    );
  }
}

export function openOwnDatabase({ dataDir, databaseUrl, buildDir }: Settings): Promise<Database> {
  return openDatabase(
    databaseUrl
      ? { kind: 'postgres', url: databaseUrl }
      : { kind: 'embedded', directory: databasePath(dataDir) },
    buildDir,
  );
}

/** For the host's commands, whether the server is running or not. It migrates nothing. */
export async function withDatabase<Result>(
  settings: Settings,
  work: (db: Sql) => Promise<Result>,
): Promise<Result> {
  if (!settings.databaseUrl) {
    const directory = databasePath(settings.dataDir);
    if (!existsSync(directory)) {
      throw new OperatorError(`There is no database in ${settings.dataDir}. Check DATA_DIR.`);
    }
    const borrowed = await borrowDatabase(directory);
    if (borrowed) return work(borrowed);
  }
  const database = await openOwnDatabase(settings);
  return work(database.sql).finally(database.close);
}

export async function openStorage(settings: Settings, clock: Clock): Promise<Storage> {
  const { dataDir } = settings;
  const s3 = await openS3IfSet(settings);
  const database = await openOwnDatabase(settings);
  try {
    await migrate(database);
    const secrets = await loadSecrets(database, () =>
      refuseForeignObjects(s3 ?? diskBackend(objectsPath(dataDir))),
    );
    const objects = s3 ?? (await openDiskObjects(objectsPath(dataDir), { secrets, clock }));
    return { database, objects, secrets, close: database.close };
  } catch (error) {
    await database.close();
    throw error;
  }
}

export async function openMemoryStorage({ buildDir }: Settings, clock: Clock): Promise<Storage> {
  const database = await openDatabase({ kind: 'memory' }, buildDir);
  await migrate(database);
  const secrets = await loadSecrets(database);
  const objects = createMemoryObjects({ secrets, clock });
  return { database, objects, secrets, close: database.close };
}
