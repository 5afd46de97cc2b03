import { sql } from 'kysely';

import { OperatorError } from '../operatorError';
import type { Sql } from '../tables';
import { initialTables } from './001-initial-tables';
import { bookkeepingTriggers } from './002-bookkeeping-triggers';
import { accounts } from './003-accounts';
import { joining } from './004-joining';
import { outstandingOriginals } from './005-outstanding-originals';
import { reviewing } from './006-reviewing';

/** Forward only: add to the end, and never change one that has been released. */
const MIGRATIONS: string[][] = [
  initialTables,
  bookkeepingTriggers,
  accounts,
  joining,
  outstandingOriginals,
  reviewing,
];
const MIGRATION_LOCK = 7_142_001;

export const SCHEMA_VERSION = MIGRATIONS.length;

/** All or nothing, and one process at a time. */
export async function migrate(database: { sql: Sql }): Promise<void> {
  await database.sql.transaction().execute(async (db) => {
    await sql`select pg_advisory_xact_lock(${sql.lit(MIGRATION_LOCK)})`.execute(db);
    await sql`create table if not exists schema_migrations (version int primary key)`.execute(db);
    const applied = await db.selectFrom('schema_migrations').select('version').execute();
    const current = Math.max(0, ...applied.map(({ version }) => version));
    if (current > SCHEMA_VERSION) {
      throw new OperatorError(
        `This data was written by a newer version (schema ${current}; this one knows ${SCHEMA_VERSION}). Update the server.`,
      );
    }

    for (const [offset, statements] of MIGRATIONS.slice(current).entries()) {
      for (const statement of statements) await sql.raw(statement).execute(db);
      await db
        .insertInto('schema_migrations')
        .values({ version: current + offset + 1 })
        .execute();
    }
  });
}
