import fs from 'node:fs';
import { syncBuiltinESMExports } from 'node:module';
import { join } from 'node:path';

import { sql } from 'kysely';
import { afterEach, expect, onTestFinished, test, vi } from 'vitest';

import { migrate } from '../../src/migrations';
import { type Database, openDatabase } from '../../src/storage/database';
import { loadSecrets } from '../../src/storage/secrets';
import { temporaryFolder } from './folders';

const realFsync = fs.fsyncSync;

function onFsync(listener: (descriptor: number) => void) {
  vi.spyOn(fs, 'fsyncSync').mockImplementation(listener);
  syncBuiltinESMExports();
}

afterEach(() => {
  vi.restoreAllMocks();
  syncBuiltinESMExports();
});

async function open(directory: string) {
  const database = await openDatabase({ kind: 'embedded', directory }, 'dist/server');
  await migrate(database);
  onTestFinished(() => database.close());
  await sql`create table if not exists notes (n int primary key)`.execute(database.sql);
  return database;
}

const insert = (database: Database, n: number) =>
  sql`insert into notes values (${n})`.execute(database.sql);

async function notesIn(database: Database) {
  const { rows } = await sql<{ n: number }>`select n from notes order by n`.execute(database.sql);
  return rows.map(({ n }) => n);
}

test('each commit syncs the log before it is answered, and a failed sync is never success', async () => {
  const directory = join(temporaryFolder(), 'database');
  const database = await open(directory);
  const log = join(directory, 'pg_wal');
  const logFiles = fs.readdirSync(log).map((name) => fs.statSync(join(log, name)).ino);
  let logSyncs = 0;
  onFsync((descriptor) => {
    realFsync(descriptor);
    if (logFiles.includes(fs.fstatSync(descriptor).ino)) logSyncs++;
  });
  for (const n of [1, 2, 3]) {
    logSyncs = 0;
    await insert(database, n);
    expect(logSyncs).toBeGreaterThan(0);
  }

  const [heard, afterGap] = [vi.fn(), vi.fn()];
  await database.listen('news', heard, afterGap);
  onFsync(() => {
    throw Object.assign(new Error('The disk failed'), { code: 'EIO' });
  });
  await expect(insert(database, 4)).rejects.toMatchObject({ code: 'unavailable' });

  onFsync(realFsync);
  await insert(database, 5);
  expect(await notesIn(database)).toEqual(expect.arrayContaining([1, 2, 3, 5]));
  await sql`select pg_notify('news', 'back')`.execute(database.sql);
  expect(afterGap).toHaveBeenCalledOnce();
  expect(heard).toHaveBeenCalledWith('back');
});

test('a directory has one user at a time, keeps its secret, and is never misread', async () => {
  const directory = join(temporaryFolder(), 'database');
  const first = await open(directory);
  await insert(first, 1);
  const secrets = await loadSecrets(first);
  expect(secrets.keyFor('one')).not.toEqual(secrets.keyFor('another'));
  await expect(open(directory)).rejects.toThrow('is in use by another server');
  await first.close();

  const second = await open(directory);
  expect(await notesIn(second)).toEqual([1]);
  expect((await loadSecrets(second)).keyFor('one')).toEqual(secrets.keyFor('one'));
  await second.close();

  fs.writeFileSync(join(directory, 'PG_VERSION'), '99\n');
  await expect(open(directory)).rejects.toThrow('was written by another version');
  fs.rmSync(join(directory, 'PG_VERSION'));
  await expect(open(directory)).rejects.toThrow('is damaged');
});

test('upkeep keeps the log from growing without end', async () => {
  vi.useFakeTimers({ toFake: ['setInterval', 'clearInterval'] });
  onTestFinished(() => void vi.useRealTimers());
  const database = await open(join(temporaryFolder(), 'database'));
  const lastCheckpoint = async () =>
    (await sql`select redo_lsn::text from pg_control_checkpoint()`.execute(database.sql)).rows;
  const before = await lastCheckpoint();
  vi.advanceTimersToNextTimer();
  await expect.poll(lastCheckpoint, { timeout: 120_000 }).not.toEqual(before);
});
