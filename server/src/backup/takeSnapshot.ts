import { migrateTo, SCHEMA_VERSION, schemaVersionOf } from '../migrations';
import type { Sql } from '../tables';
import type { Snapshot } from './backupFolder';
import { type CommittedObject, listCommittedObjects } from './committedObjects';
import { dumpTables, type PageStore, writePages } from './tableDump';

/** Sees the database at one moment, and leaves it as it was. */
export async function atOneMoment<Result>(
  db: Sql,
  work: (moment: Sql) => Promise<Result>,
): Promise<Result> {
  const moment = await db.startTransaction().setIsolationLevel('repeatable read').execute();
  return work(moment).finally(() => moment.rollback().execute());
}

/** Data that an earlier release wrote is migrated for the length of that moment. */
export async function objectsAt(moment: Sql): Promise<CommittedObject[]> {
  if ((await schemaVersionOf(moment)) !== SCHEMA_VERSION) await migrateTo(moment, SCHEMA_VERSION);
  return listCommittedObjects(moment);
}

export function takeSnapshot(db: Sql, pages: PageStore): Promise<Snapshot> {
  return atOneMoment(db, async (moment) => {
    const dump = await dumpTables(moment, pages);
    const objects = (await objectsAt(moment)).map((object) => JSON.stringify(object));
    return { ...dump, objects: await writePages(objects, pages) };
  });
}
