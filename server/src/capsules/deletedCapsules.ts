import { sql } from 'kysely';

import { LIMITS } from '@/domain/limits';
import type { Role } from '@/domain/model';

import { reinstate } from '../accounts/keptGrants';
import type { Context } from '../context';
import { changeEachCapsule } from '../jobs/eachCapsule';
import { liveNoticeGateway } from '../live/noticeGateway';
import { deleteEveryMemory } from '../memories/removal';
import { OperatorError } from '../operatorError';
import { isAmong } from '../queries';
import type { Sql } from '../tables';
import { CapsuleChange } from './capsuleChange';

export interface FormerMember {
  userId: string;
  name: string;
  email: string | null;
  role: Role;
}

export interface DeletedCapsule {
  id: string;
  deletedAt: Date;
  memories: number;
  /** Whoever left it last, and those who were removed in the 30 days before. Longest there first. */
  members: FormerMember[];
}

export async function holdsMemoriesOfOthers(
  { db, capsule }: CapsuleChange,
  userId: string,
): Promise<boolean> {
  const tally = await db
    .selectFrom('memory_tallies')
    .select('count')
    .where('capsule_id', '=', capsule.id)
    .where('author_id', '<>', userId)
    .where('count', '>', 0)
    .executeTakeFirst();
  return Boolean(tally);
}

export async function eraseCapsule(change: CapsuleChange): Promise<void> {
  await deleteEveryMemory(change);
  await change.db.deleteFrom('capsules').where('id', '=', change.capsule.id).execute();
}

/** Also drops the grants of former members, once no deletion could bring them back. */
export async function eraseDeletedCapsules(context: Context): Promise<void> {
  const { db, clock } = context;
  const cutoff = new Date(clock.now() - LIMITS.deletedCapsuleKeptMs);
  const due = await db
    .selectFrom('capsules')
    .select('id')
    .where('deleted_at', '<=', cutoff)
    .execute();
  await changeEachCapsule(context, due, async (change) => {
    const { deleted_at } = change.capsule;
    if (deleted_at && deleted_at <= cutoff) await eraseCapsule(change);
  });
  await sql`
    delete from kept_grants using memberships, capsules
    where memberships.id = membership_id and capsules.id = capsule_id
      and status in ('left', 'removed') and ended_at <= ${cutoff} and deleted_at is null
  `.execute(db);
}

export async function listDeletedCapsules(db: Sql): Promise<DeletedCapsule[]> {
  const { rows } = await sql<DeletedCapsule>`
    select id, deleted_at as "deletedAt",
      (select coalesce(sum(count), 0) from memory_tallies where capsule_id = capsules.id) as memories,
      (
        select coalesce(json_agg(json_build_object(
          'userId', user_id, 'name', display_name, 'email', email, 'role', role
        ) order by seq), '[]')
        from memberships join users on users.id = user_id
        where capsule_id = capsules.id and (status = 'removed' or ended_at = capsules.deleted_at)
          and exists (select from kept_grants where membership_id = memberships.id)
      ) as members
    from capsules where deleted_at is not null order by deleted_at
  `.execute(db);
  return rows;
}

/** Gives the people who are back. `without` names those who stay out, by email address or id. */
export async function undeleteCapsule(
  { db, clock }: Pick<Context, 'db' | 'clock'>,
  capsuleId: string,
  without: string[] = [],
): Promise<FormerMember[]> {
  const deleted = (await listDeletedCapsules(db)).find(({ id }) => id === capsuleId);
  const unknown = new OperatorError(`No deleted capsule has the id ${capsuleId}.`);
  if (!deleted) throw unknown;
  const isNamed =
    (name: string) =>
    (member: FormerMember): boolean =>
      [member.userId, member.email].includes(name.toLowerCase());
  const stranger = without.find((name) => !deleted.members.some(isNamed(name)));
  if (stranger) throw new OperatorError(`${stranger} is not one of this capsule's members.`);
  const members = deleted.members.filter(
    (member) => !without.some((name) => isNamed(name)(member)),
  );
  // Its last owner may have deleted their account.
  const owner = members.find(({ role }) => role === 'owner') ?? members[0];
  if (!owner) throw new OperatorError('Nobody is left who holds keys to this capsule.');
  owner.role = 'owner';

  const userIds = members.map(({ userId }) => userId);
  await db.transaction().execute(async (transaction) => {
    const capsule = await transaction
      .updateTable('capsules')
      .set({ deleted_at: null })
      .where('id', '=', capsuleId)
      .where('deleted_at', 'is not', null)
      .returningAll()
      .executeTakeFirstOrThrow(() => unknown);
    const change = new CapsuleChange(
      transaction,
      capsule,
      [],
      new Date(clock.now()),
      liveNoticeGateway,
    );
    const memberships = change.db.updateTable('memberships').where('capsule_id', '=', capsuleId);
    await memberships.set({ role: 'owner' }).where('user_id', '=', owner.userId).execute();
    await memberships
      .set({ status: 'locked_out', ended_at: null })
      .where(isAmong('user_id', userIds))
      .execute();
    await reinstate(change, userIds);
    await change.record(
      members.map(({ userId, role }) => ({
        type: 'joined',
        actor_id: userId,
        subject_id: userId,
        role,
      })),
    );
    await change.notify(change.members, 'admitted');
    await change.sendEvents();
  });
  return members;
}
