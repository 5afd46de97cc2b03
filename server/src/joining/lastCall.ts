import { type RawBuilder, sql } from 'kysely';

import { DAY, HOUR, SECOND } from '@/domain/time';

import type { CapsuleChange } from '../capsules/capsuleChange';
import type { Context } from '../context';
import { changeEachCapsule } from '../jobs/eachCapsule';
import type { Sql } from '../tables';
import { WAITING_MEMORIES } from './waitingMemories';

const LEADS_MS = [DAY, HOUR];

function isDue(now: number, leadMs: number): RawBuilder<boolean> {
  return sql`(
    opens_at <= ${new Date(now + leadMs)} and coalesce(guests_reminded_at, '-infinity')
      < opens_at - make_interval(secs => ${sql.lit(leadMs / SECOND)})
  )`;
}

function dueCapsules(db: Sql, now: number, onlyId?: string): Promise<{ id: string }[]> {
  const due = db
    .selectFrom('capsules')
    .select('id')
    .where('state', '<>', sql.lit('open'))
    .where((where) => where.or(LEADS_MS.map((leadMs) => isDue(now, leadMs))))
    .where(
      sql<boolean>`exists (select from memberships where capsule_id = capsules.id and status = 'requested')`,
    );
  return (onlyId ? due.where('id', '=', onlyId) : due).execute();
}

async function remind(change: CapsuleChange): Promise<void> {
  const { db, capsule, now } = change;
  // Asked again under the lock, because another process may just have done it.
  if ((await dueCapsules(db, +now, capsule.id)).length === 0) return;
  const guests = await db
    .selectFrom('memberships')
    .select(['user_id', WAITING_MEMORIES.as('memories')])
    .where('capsule_id', '=', capsule.id)
    .where('status', '=', 'requested')
    .orderBy('memories', 'desc')
    .orderBy('seq')
    .execute();
  await change.updateCapsule({ guests_reminded_at: now });
  await change.notify(change.owners, 'guests_waiting', {
    actor_id: guests[0]?.user_id,
    due_at: capsule.opens_at,
    people_count: guests.length,
    memory_count: guests.reduce((sum, { memories }) => sum + memories, 0),
  });
}

/** What still waits at the opening is deleted, so owners hear of it a day and an hour before. */
export async function remindOfWaitingGuests(context: Context): Promise<void> {
  await changeEachCapsule(context, await dueCapsules(context.db, context.clock.now()), remind);
}
