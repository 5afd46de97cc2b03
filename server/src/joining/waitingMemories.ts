import { type RawBuilder, sql } from 'kysely';

import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotAddWhileWaiting, whyNotWait } from '@/domain/rules/joining';
import { fadeTime, whyNotAdd } from '@/domain/rules/memory';

import type { CapsuleChange } from '../capsules/capsuleChange';
import type { Context } from '../context';
import { memoryEvent } from '../memories/activity';
import { TRAITS } from '../memories/visibility';
import { found } from '../queries';
import { presentRequest, type RequestRow, requestsOf } from './requestView';

/** For a row of `memberships`. */
export const WAITING_MEMORIES: RawBuilder<number> = sql`(
  select count(*)::int from memories
  where capsule_id = memberships.capsule_id and author_id = memberships.user_id and phase = 'waiting'
)`;

/** For a row of `memories`. */
export const WAITING_KEY_WRAPS: RawBuilder<string[] | null> = sql`(
  select json_agg(key_wrap) from waiting_keys
  where capsule_id = memories.capsule_id
    and author_id = coalesce((memories.former_authors -> -1 ->> 'id')::uuid, memories.author_id)
)`;

const IS_NOT_IN_YET = sql<boolean>`(phase = 'draft' or phase = 'waiting')`;

/** Gives null for a member, and the request of a guest who waits for an owner. */
export async function requireMayAdd(
  change: CapsuleChange,
  userId: string,
  isSurprise: boolean,
): Promise<RequestRow | null> {
  if (change.findMember(userId)) {
    refuseIf(whyNotAdd(change.accessOf(userId), isSurprise));
    return null;
  }
  if (change.capsule.deleted_at) throw new Refusal('not_found');
  const query = requestsOf(change.db, userId).where('capsule_id', '=', change.capsule.id);
  const request = found(await query.executeTakeFirst());
  refuseIf(whyNotAddWhileWaiting(presentRequest(request), isSurprise));
  return request;
}

/** Counts uploads that have only begun too, or the caps could be passed by starting many at once. */
export async function requireWaitingRoom(
  context: Context,
  { db, capsule }: CapsuleChange,
  request: RequestRow,
  upload: { id: string; bytes: number },
): Promise<void> {
  const fellowGuests = db
    .selectFrom('memberships')
    .select('user_id')
    .where('capsule_id', '=', capsule.id)
    .where('invitation_id', '=', request.invitation_id);
  const loads = await db
    .selectFrom('memories')
    .select([
      'author_id',
      sql<number>`count(*)::int`.as('memories'),
      sql<number>`sum(media_bytes + octet_length(enc_meta))::float8`.as('bytes'),
    ])
    .where('capsule_id', '=', capsule.id)
    .where(IS_NOT_IN_YET)
    .where('author_id', 'in', fellowGuests)
    .where('id', '<>', upload.id)
    .groupBy('author_id')
    .execute();
  const withUpload = (some: typeof loads): { memories: number; bytes: number } => ({
    memories: some.reduce((sum, { memories }) => sum + memories, 1),
    bytes: some.reduce((sum, { bytes }) => sum + bytes, upload.bytes),
  });
  const ofPerson = withUpload(loads.filter(({ author_id }) => author_id === request.user_id));
  refuseIf(whyNotWait({ ofPerson, ofInvitation: withUpload(loads) }, context.capsuleQuotaBytes));
}

/** Nothing reads this phase but the counts for owners, so it is not served, tallied or faded. */
export async function holdForAdmission(change: CapsuleChange, memoryId: string): Promise<void> {
  await change.db
    .updateTable('memories')
    .set({ phase: 'waiting', created_at: change.now })
    .where('id', '=', memoryId)
    .execute();
  change.tellCapsuleChanged(change.owners);
}

/** Their 30 days start now, since no owner could review them before. */
export async function admitWaitingMemories(
  change: CapsuleChange,
  authorId: string,
  waitingKeyWrap: string,
): Promise<void> {
  const { db, capsule, now } = change;
  await db
    .insertInto('waiting_keys')
    .values({ capsule_id: capsule.id, author_id: authorId, key_wrap: waitingKeyWrap })
    .execute();
  const fade_at = new Date(fadeTime(+now, +capsule.opens_at));
  const admitted = await db
    .updateTable('memories')
    .set({ phase: 'committed', revision: 1, submitted_at: now, fade_at })
    .where('capsule_id', '=', capsule.id)
    .where('author_id', '=', authorId)
    .where('phase', '=', sql.lit('waiting'))
    .returning(TRAITS)
    .execute();
  await change.record(admitted.map((memory) => memoryEvent('memory_added', memory, authorId)));
  change.tellMemoriesChanged(admitted);
}

/** Leaves no trace, so that the guest's device can send the same memories again after a new request. */
export async function dropWaitingMemoriesOf(
  { db, capsule }: CapsuleChange,
  authorId: string,
): Promise<void> {
  await db
    .deleteFrom('memories')
    .where('capsule_id', '=', capsule.id)
    .where('author_id', '=', authorId)
    .where(IS_NOT_IN_YET)
    .execute();
}

export async function countWaitingMemories({ db, capsule }: CapsuleChange): Promise<number> {
  const { count } = await db
    .selectFrom('memories')
    .select(sql<number>`count(*)::int`.as('count'))
    .where('capsule_id', '=', capsule.id)
    .where('phase', '=', sql.lit('waiting'))
    .executeTakeFirstOrThrow();
  return count;
}

/** For sealing and opening, after which they could never enter. The requests stay. */
export async function dropWaitingMemories(change: CapsuleChange): Promise<void> {
  const { db, capsule } = change;
  const guests = await db
    .selectFrom('memberships')
    .select('user_id as userId')
    .where('capsule_id', '=', capsule.id)
    .where('status', '=', sql.lit('requested'))
    .execute();
  if (guests.length === 0) return;
  await db
    .deleteFrom('memories')
    .where('capsule_id', '=', capsule.id)
    .where('phase', '=', sql.lit('waiting'))
    .execute();
  change.tellCapsuleChanged(guests);
}
