import type { MemberAccess } from '@/domain/rules/capsule';

import type { Context } from '../context';
import { found, isAmong } from '../queries';
import type { Sql } from '../tables';
import { CapsuleChange } from './capsuleChange';
import { catchUp, isBehindClock } from './opening';

/** Always in the order of their ids, so that two transactions never wait for each other. */
async function lockCapsules(context: Context, db: Sql, ids: string[]): Promise<CapsuleChange[]> {
  const capsules = await db
    .selectFrom('capsules')
    .selectAll()
    .where(isAmong('id', ids))
    .orderBy('id')
    .forNoKeyUpdate()
    .execute();
  // A statement of its own: the one above reads other tables as they were before it waited.
  const members = await db
    .selectFrom('memberships')
    .select(['id', 'capsule_id', 'user_id as userId', 'role'])
    .where(isAmong('capsule_id', ids))
    .where('status', '=', 'active')
    .execute();
  const now = new Date(context.clock.now());
  return capsules.map((capsule) => {
    const ownMembers = members.filter((member) => member.capsule_id === capsule.id);
    return new CapsuleChange(db, capsule, ownMembers, now, context.noticeGateway);
  });
}

/**
 * Runs `work` with the capsules locked and level with the clock. A fade or opening that is due
 * commits first and by itself, so that a refusal cannot roll it back.
 */
export async function changeCapsules<Result>(
  context: Context,
  findIds: (db: Sql) => Promise<string[]>,
  work: (changes: CapsuleChange[], db: Sql) => Promise<Result>,
): Promise<Result> {
  for (;;) {
    const outcome = await context.db.transaction().execute(async (db) => {
      const changes = await lockCapsules(context, db, await findIds(db));
      const behind = changes.filter(({ capsule, now }) => isBehindClock(capsule, +now));
      for (const change of behind) await catchUp(change);
      const finished = behind.length === 0 && { result: await work(changes, db) };
      for (const change of changes) await change.sendEvents();
      return finished;
    });
    if (outcome) return outcome.result;
  }
}

export function changeCapsule<Result>(
  context: Context,
  capsuleId: string,
  work: (change: CapsuleChange) => Promise<Result>,
): Promise<Result> {
  return changeCapsules(
    context,
    async () => [capsuleId],
    ([change]) => work(found(change)),
  );
}

/** The same, for the capsule that a memory, membership or invitation belongs to. */
export async function changeCapsuleOf<Result>(
  context: Context,
  [table, id]: ['memories' | 'memberships' | 'invitations', string],
  work: (change: CapsuleChange) => Promise<Result>,
): Promise<Result> {
  const row = await context.db
    .selectFrom(table)
    .select('capsule_id')
    .where('id', '=', id)
    .executeTakeFirst();
  return changeCapsule(context, found(row).capsule_id, work);
}

/** Fades and opens what is due. A crowd shares one run, so it never queues on the lock. */
export function bringUpToDate(context: Context, capsuleId: string): Promise<void> {
  const { catchUps } = context;
  const run =
    catchUps.get(capsuleId) ??
    context.db
      .transaction()
      .execute(async (db) => {
        const [change] = await lockCapsules(context, db, [capsuleId]);
        if (!change || !isBehindClock(change.capsule, +change.now)) return;
        await catchUp(change);
        await change.sendEvents();
      })
      .finally(() => catchUps.delete(capsuleId));
  catchUps.set(capsuleId, run);
  return run;
}

/** Where the caller stands now, for reading. It takes no lock unless a fade or the opening is due. */
export async function readAccess(
  context: Context,
  capsuleId: string,
  userId: string,
): Promise<MemberAccess> {
  for (;;) {
    const row = await context.db
      .selectFrom('memberships')
      .innerJoin('capsules', 'capsules.id', 'capsule_id')
      .select(['role', 'state', 'opens_at', 'next_fade_at'])
      .where('capsule_id', '=', capsuleId)
      .where('user_id', '=', userId)
      .where('status', '=', 'active')
      .executeTakeFirst();
    const access = found(row);
    if (!isBehindClock(access, context.clock.now())) return access;
    await bringUpToDate(context, capsuleId);
  }
}
