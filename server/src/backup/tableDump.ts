// The database as rows of JSON, which any later PostgreSQL takes.
import { createHash } from 'node:crypto';

import { sql } from 'kysely';

import { MIB } from '@/domain/limits';

import { migrateTo, SCHEMA_VERSION, schemaVersionOf } from '../migrations';
import type { Sql } from '../tables';

/** A cover or a letter can be a megabyte. */
const ROWS_AT_A_TIME = 40;
const LARGEST_PAGE = 2 * MIB;

/** Pages of rows, kept under the hash of their text. */
export interface PageStore {
  write(text: string): Promise<string>;
  read(hash: string): Promise<string>;
}

export interface TableDump {
  schemaVersion: number;
  /** Each table's pages. */
  tables: Record<string, string[]>;
}

/** A row's own hash says whether it ends a page, so a changed row changes no page but its own. */
export async function writePages(
  rows: AsyncIterable<string> | Iterable<string>,
  pages: PageStore,
): Promise<string[]> {
  const hashes: string[] = [];
  let text = '';
  for await (const row of rows) {
    text += `${row}\n`;
    if (text.length < LARGEST_PAGE && createHash('sha256').update(row).digest()[0] !== 0) continue;
    hashes.push(await pages.write(text));
    text = '';
  }
  return text ? [...hashes, await pages.write(text)] : hashes;
}

export const asJsonList = (page: string): string => `[${page.trimEnd().replaceAll('\n', ',')}]`;

export async function listTables(db: Sql): Promise<{ name: string; key: string | null }[]> {
  const { rows } = await sql<{ name: string; key: string | null }>`
    select relname as name, substring(pg_get_constraintdef(primary_key.oid) from '\\((.*)\\)') as key
    from pg_class left join pg_constraint as primary_key on conrelid = pg_class.oid and contype = 'p'
    where relkind = 'r' and relnamespace = current_schema()::regnamespace
  `.execute(db);
  return rows;
}

async function* rowsOf(db: Sql, table: string, key: string | null): AsyncIterable<string> {
  await sql`
    declare dumped no scroll cursor for
    select to_json(dumped_row)::text as json from ${sql.table(table)} as dumped_row order by ${sql.raw(key ?? '1')}
  `.execute(db);
  for (;;) {
    const { rows } = await sql<{
      json: string;
    }>`fetch ${sql.lit(ROWS_AT_A_TIME)} from dumped`.execute(db);
    yield* rows.map(({ json }) => json);
    if (rows.length < ROWS_AT_A_TIME) break;
  }
  await sql`close dumped`.execute(db);
}

/** Inside a transaction that sees one moment. */
export async function dumpTables(db: Sql, pages: PageStore): Promise<TableDump> {
  const dump: TableDump = { schemaVersion: await schemaVersionOf(db), tables: {} };
  for (const { name, key } of await listTables(db)) {
    if (name !== 'schema_migrations')
      dump.tables[name] = await writePages(rowsOf(db, name, key), pages);
  }
  return dump;
}

async function statements(db: Sql, query: string): Promise<string[]> {
  const { rows } = await sql.raw<{ format: string }>(query).execute(db);
  return rows.map(({ format }) => format);
}

/** Inside a transaction on an empty database: the schema as it was, its rows, then the migrations since. */
export async function loadTables(db: Sql, dump: TableDump, pages: PageStore): Promise<void> {
  await migrateTo(db, dump.schemaVersion);
  const run = async (all: string[]): Promise<void> => {
    for (const statement of all) await sql.raw(statement).execute(db);
  };
  // Tables may then come in any order. Adding the references back checks every one.
  const references = `from pg_constraint where contype = 'f' and connamespace = current_schema()::regnamespace`;
  const addReferences = await statements(
    db,
    `select format('alter table %s add constraint %I %s', conrelid::regclass, conname, pg_get_constraintdef(oid)) ${references}`,
  );
  await run(
    await statements(
      db,
      `select format('alter table %s drop constraint %I', conrelid::regclass, conname) ${references}`,
    ),
  );

  for (const { name } of await listTables(db)) {
    const table = sql.table(name);
    // What the triggers keep is in the dump already.
    await sql`alter table ${table} disable trigger user`.execute(db);
    for (const hash of dump.tables[name] ?? []) {
      await sql`
        insert into ${table} overriding system value
        select * from json_populate_recordset(null::${table}, ${asJsonList(await pages.read(hash))}::text::json)
      `.execute(db);
    }
    await sql`alter table ${table} enable trigger user`.execute(db);
  }

  await run(addReferences);
  await run(
    await statements(
      db,
      `select format('select setval(%L, max(%I)) from %I', pg_get_serial_sequence(table_name, column_name), column_name, table_name)
      from information_schema.columns where is_identity = 'YES' and table_schema = current_schema()`,
    ),
  );
  await migrateTo(db, SCHEMA_VERSION);
}
