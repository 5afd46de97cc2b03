import { type RawBuilder, sql } from 'kysely';

import { LIMITS } from '@/domain/limits';

import type { CapsuleChange } from '../capsules/capsuleChange';
import type { Context } from '../context';
import { changeEachCapsule } from './eachCapsule';

const FADED = sql<number>`(
  select coalesce(sum(count), 0) from faded_tallies where capsule_id = capsules.id
)`;

/** Once for each opening day, so a day that was moved gets a call of its own. */
function needsCall(now: number): RawBuilder<boolean> {
  return sql`(
    state = 'collecting' and opens_at <= ${new Date(now + LIMITS.fadedCallMs)}
    and faded_call_for is distinct from opens_at and ${FADED} > 0
  )`;
}

async function call(change: CapsuleChange): Promise<void> {
  const { db, capsule, now } = change;
  // Asked again under the lock, because another process may just have done it.
  const due = await db
    .selectFrom('capsules')
    .select(FADED.as('memory_count'))
    .where('id', '=', capsule.id)
    .where(needsCall(+now))
    .executeTakeFirst();
  if (!due) return;
  await change.updateCapsule({ faded_call_for: capsule.opens_at });
  await change.notify(change.owners, 'faded_unseen', { ...due, due_at: capsule.opens_at });
}

/** The opening purges faded memories, which no owner has looked at. */
export async function callOwnersToFaded(context: Context): Promise<void> {
  const due = await context.db
    .selectFrom('capsules')
    .select('id')
    .where(needsCall(context.clock.now()))
    .execute();
  await changeEachCapsule(context, due, call);
}
