import { sql } from 'kysely';

import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';

import { dropWaitingMemories } from '../joining/waitingMemories';
import { memoryEvent } from '../memories/activity';
import { purgeLeftOut } from '../memories/removal';
import { IS_PENDING, isCommittedVia, TRAITS } from '../memories/visibility';
import type { Row } from '../tables';
import type { CapsuleChange } from './capsuleChange';

type Timing = Pick<Row<'capsules'>, 'state' | 'opens_at' | 'next_fade_at'>;

export function isBehindClock({ state, opens_at, next_fade_at }: Timing, now: number): boolean {
  return state !== 'open' && Math.min(+opens_at, +(next_fade_at ?? opens_at)) <= now;
}

export async function catchUp(change: CapsuleChange): Promise<void> {
  const isOpening = change.capsule.opens_at <= change.now;
  const faded = await fade(change);
  if (isOpening) await open(change);
  else change.tellMemoriesChanged(faded);
}

type Faded = Pick<Row<'memories'>, (typeof TRAITS)[number] | 'fade_at'>;

async function fade(change: CapsuleChange): Promise<Faded[]> {
  const { db, capsule, now } = change;
  if (!capsule.next_fade_at) return [];
  const faded = await db
    .updateTable('memories')
    .set({ review: 'left_out', has_faded: true })
    .where('capsule_id', '=', capsule.id)
    .where(IS_PENDING)
    .where('fade_at', '<=', now)
    .returning([...TRAITS, 'fade_at'])
    .execute();
  await change.record(
    faded
      .toSorted((first, second) => +first.fade_at - +second.fade_at)
      .map((memory) => ({ ...memoryEvent('left_out', memory, null), at: memory.fade_at })),
  );
  await db
    .updateTable('capsules')
    .set({
      next_fade_at: sql`(select min(fade_at) from memories where capsule_id = ${capsule.id} and ${IS_PENDING})`,
    })
    .where('id', '=', capsule.id)
    .execute();
  return faded;
}

/** The new state is what releases the capsule key and the time-lock key. */
async function open(change: CapsuleChange): Promise<void> {
  await purgeLeftOut(change);
  await dropWaitingMemories(change);
  await change.updateCapsule({ state: 'open' });
  await change.record([{ type: 'opened', at: change.capsule.opens_at }]);
  await change.notify(change.members, 'opened');
  change.tellCapsuleChanged();
}

export async function moveOpening(
  change: CapsuleChange,
  opensAt: Date,
  actorId: string,
): Promise<void> {
  await change.updateCapsule({ opens_at: opensAt });
  // `fadeTime` for every memory at once. Seconds, because an interval in days follows daylight saving.
  const fadeAt = sql<Date>`least(
    submitted_at + make_interval(secs => ${sql.lit(LIMITS.fadeAfterMs / SECOND)}),
    ${opensAt}::timestamptz
  )`;
  await change.db
    .updateTable('memories')
    // What owners were told of their fade days is no longer true.
    .set({ fade_at: fadeAt, reminded_at: null })
    .where('capsule_id', '=', change.capsule.id)
    .where(isCommittedVia('newest'))
    .where('fade_at', '<>', fadeAt)
    .execute();
  await change.record([{ type: 'date_moved', actor_id: actorId, opens_at: opensAt }]);
  const others = change.members.filter(({ userId }) => userId !== actorId);
  await change.notify(others, 'date_moved', { actor_id: actorId, due_at: opensAt });
}
