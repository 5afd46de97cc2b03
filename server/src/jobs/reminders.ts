import { type RawBuilder, sql } from 'kysely';

import { LIMITS } from '@/domain/limits';
import { DAY, MINUTE, SECOND } from '@/domain/time';

import type { CapsuleChange } from '../capsules/capsuleChange';
import type { Context } from '../context';
import { IS_PENDING } from '../memories/visibility';
import { changeEachCapsule } from './eachCapsule';

/**
 * Memories arrive one by one, but owners must not hear of each. So a reminder is followed by a
 * quiet time, and also speaks for the memories that would have become due during it.
 */
const STAGES = LIMITS.fadeRemindersMs.map((leadMs) => {
  const quietMs = Math.min(DAY, leadMs / 4);
  return { leadMs, quietMs, horizonMs: leadMs + quietMs };
});
const FURTHEST_HORIZON_MS = Math.max(...STAGES.map(({ horizonMs }) => horizonMs));

/** Longer than the time between two runs of this job. */
const LAST_CHANCE_MS = 2 * MINUTE;

function needsReminder(now: number): RawBuilder<boolean> {
  const at = (offsetMs: number): RawBuilder<Date> => sql`${new Date(now + offsetMs)}::timestamptz`;
  // The last call: a quiet time ends halfway to the fade of a memory that nobody was told of.
  const isLastCall = sql`(
    fade_at - ${at(0)} <= ${at(0)} - capsules.reminded_at or fade_at <= ${at(LAST_CHANCE_MS)}
  )`;
  const stages = STAGES.map(
    ({ leadMs, quietMs, horizonMs }) => sql`exists (
      select from memories
      where capsule_id = capsules.id and ${IS_PENDING} and fade_at <= ${at(leadMs)}
        and coalesce(memories.reminded_at, '-infinity') < greatest(
          fade_at - make_interval(secs => ${sql.lit(horizonMs / SECOND)}), submitted_at
        )
        and (coalesce(capsules.reminded_at, '-infinity') <= ${at(-quietMs)} or ${isLastCall})
    )`,
  );
  return sql`(${sql.join(stages, sql` or `)})`;
}

async function remind(change: CapsuleChange): Promise<void> {
  const { db, capsule, now } = change;
  // Asked again under the lock, because another process may just have done it.
  const stillDue = await db
    .selectFrom('capsules')
    .select('id')
    .where('id', '=', capsule.id)
    .where(needsReminder(+now))
    .executeTakeFirst();
  if (!stillDue) return;
  const fading = await db
    .updateTable('memories')
    .set({ reminded_at: now })
    .where('capsule_id', '=', capsule.id)
    .where(IS_PENDING)
    .where('fade_at', '<=', new Date(+now + FURTHEST_HORIZON_MS))
    .returning('fade_at')
    .execute();
  await change.updateCapsule({ reminded_at: now });
  await change.notify(change.owners, 'fading_soon', {
    due_at: fading.reduce(
      (first, { fade_at }) => (fade_at < first ? fade_at : first),
      capsule.opens_at,
    ),
    memory_count: fading.length,
  });
}

export async function remindOwners(context: Context): Promise<void> {
  const now = context.clock.now();
  const due = await context.db
    .selectFrom('capsules')
    .select('id')
    .where('next_fade_at', '<=', new Date(now + FURTHEST_HORIZON_MS))
    .where(needsReminder(now))
    .execute();
  await changeEachCapsule(context, due, remind);
}
