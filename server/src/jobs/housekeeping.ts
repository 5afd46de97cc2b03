import { difference } from 'es-toolkit/array';
import { sql } from 'kysely';

import { LIMITS } from '@/domain/limits';
import { isRefusal } from '@/domain/refusals';
import { DAY } from '@/domain/time';

import type { Context } from '../context';
import { commitUpload } from '../memories/commits';
import { UPLOADER_ID } from '../memories/originals';
import { pieceKey } from '../storage/objectStore';
import { changeEachCapsule } from './eachCapsule';

/** The device still holds the memory, and starts it again when it comes back. */
export const UPLOAD_LIFETIME_MS = 7 * DAY;
/** Time to notice a database that was restored from the wrong backup. */
export const ORPHAN_GRACE_MS = 7 * DAY;
const BATCH = 500;

export async function clearAbandonedUploads(context: Context): Promise<void> {
  const isAbandoned = sql<boolean>`(
    phase = 'draft' and submitted_at <= ${new Date(context.clock.now() - UPLOAD_LIFETIME_MS)}
  )`;
  const capsules = await context.db
    .selectFrom('memories')
    .select('capsule_id as id')
    .distinct()
    .where(isAbandoned)
    .execute();
  await changeEachCapsule(context, capsules, async ({ db, capsule }) => {
    await db
      .deleteFrom('memories')
      .where('capsule_id', '=', capsule.id)
      .where(isAbandoned)
      .execute();
  });
}

/** A page can be closed between an original's last byte and its commit, and never come back. */
export async function commitLandedOriginals(
  context: Context,
  stopping: AbortSignal,
): Promise<void> {
  const outstanding = await context.db
    .selectFrom('memories')
    .select(['id', UPLOADER_ID.as('uploaderId')])
    .where(sql<boolean>`awaits_original`)
    .execute();
  for (const { id, uploaderId } of outstanding) {
    if (stopping.aborted) return;
    await commitUpload(context, uploaderId, id, 'isCommitted').catch((error: unknown) => {
      if (!isRefusal(error, 'upload_incomplete', 'not_found', 'memory_deleted')) throw error;
    });
  }
}

export async function clearOldAttempts({ db, clock }: Context): Promise<void> {
  await db.deleteFrom('attempts').where('resets_at', '<=', new Date(clock.now())).execute();
}

/** The row goes only after its object, so a crash in between repeats the removal. */
export async function removeQueuedObjects(
  { db, objects, clock }: Context,
  stopping: AbortSignal,
): Promise<void> {
  while (!stopping.aborted) {
    const due = await db
      .selectFrom('object_removals as queued')
      .select([
        'object_key',
        'not_before',
        sql<boolean>`exists (select from segments where object_key = queued.object_key)`.as(
          'in_use',
        ),
      ])
      .where(sql<boolean>`(not_before is null or not_before <= ${new Date(clock.now())})`)
      .limit(BATCH)
      .execute();
    if (due.length === 0) return;
    const unused = due.filter((row) => !row.in_use);
    await objects.remove(unused.map((row) => row.object_key));
    for (const { object_key: key } of unused.filter((row) => row.not_before)) {
      await objects.remove(
        (await objects.piecesOf(key)).map(({ offset }) => pieceKey(key, offset)),
      );
    }
    // Its upload links outlive a memory, so each object goes once more when they have expired.
    const again = unused.filter((row) => !row.not_before).map((row) => row.object_key);
    const done = difference(
      due.map((row) => row.object_key),
      again,
    );
    const later = new Date(clock.now() + 2 * LIMITS.uploadUrlLifetimeMs);
    await sql`update object_removals set not_before = ${later} where object_key = any(${again}::text[])`.execute(
      db,
    );
    await sql`delete from object_removals where object_key = any(${done}::text[])`.execute(db);
  }
}

/** An upload that lands after its memory has gone leaves an object that no row names. */
export async function findOrphanedObjects(
  { db, objects, clock }: Context,
  stopping: AbortSignal,
): Promise<void> {
  // An empty database beside a full store is a wrong setting, not a store full of orphans.
  if (!(await db.selectFrom('capsules').select('id').limit(1).executeTakeFirst())) return;

  async function queueUnknown(keys: string[]): Promise<void> {
    await sql`
      insert into object_removals
      select key, ${new Date(clock.now() + ORPHAN_GRACE_MS)}::timestamptz
      from unnest(${keys}::text[]) as key
      where not exists (select from segments where object_key = key)
      on conflict do nothing
    `.execute(db);
  }

  const keys: string[] = [];
  for await (const { key } of objects.list()) {
    if (stopping.aborted) return;
    if (keys.push(key) === BATCH) await queueUnknown(keys.splice(0));
  }
  await queueUnknown(keys);
}
