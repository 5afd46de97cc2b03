import { sql } from 'kysely';

import { OperatorError } from '../operatorError';
import type { Sql } from '../tables';
import { initialTables } from './001-initial-tables';
import { bookkeepingTriggers } from './002-bookkeeping-triggers';
import { accounts } from './003-accounts';
import { joining } from './004-joining';
import { outstandingOriginals } from './005-outstanding-originals';
import { reviewing } from './006-reviewing';
import { hosting } from './007-hosting';

/** Forward only: add to the end, and never change one that has been released. */
const MIGRATIONS: string[][] = [
  initialTables,
  bookkeepingTriggers,
  accounts,
  joining,
  outstandingOriginals,
  reviewing,
  hosting,
];
const MIGRATION_LOCK = 7_142_001;

export const SCHEMA_VERSION = MIGRATIONS.length;

export async function schemaVersionOf(db: Sql): Promise<number> {
  const applied = await db.selectFrom('schema_migrations').select('version').execute();
  return Math.max(0, ...applied.map(({ version }) => version));
}

export function refuseNewerSchema(version: number): void {
  if (version <= SCHEMA_VERSION) return;
  throw new OperatorError(
    `This data was written by a newer version (schema ${version}; this one knows ${SCHEMA_VERSION}). Update the server.`,
  );
}

/** Inside a transaction, and one process at a time. */
export async function migrateTo(db: Sql, version: number): Promise<void> {
  await sql`select pg_advisory_xact_lock(${sql.lit(MIGRATION_LOCK)})`.execute(db);
  await sql`create table if not exists schema_migrations (version int primary key)`.execute(db);
  await sql`create table if not exists server_secret (secret text not null)`.execute(db);
  const current = await schemaVersionOf(db);
  refuseNewerSchema(current);
  for (const [offset, statements] of MIGRATIONS.slice(current, version).entries()) {
    for (const statement of statements) await sql.raw(statement).execute(db);
    await db
      .insertInto('schema_migrations')
      .values({ version: current + offset + 1 })
      .execute();
  }
}

export function migrate(database: { sql: Sql }): Promise<void> {
  return database.sql.transaction().execute((db) => migrateTo(db, SCHEMA_VERSION));
}
