import { type RawBuilder, sql } from 'kysely';

import type { Role } from '@/domain/model';
import { Refusal } from '@/domain/refusals';
import { leavingEffect } from '@/domain/rules/people';

import { IS_LOCKED_OUT, keepGrants, NO_GRANTS } from '../accounts/keptGrants';
import { declineRequest } from '../joining/decline';
import { countWaitingMemories } from '../joining/waitingMemories';
import { isAmong } from '../queries';
import type { CapsuleChange, Member } from './capsuleChange';
import { eraseCapsule, holdsMemoriesOfOthers } from './deletedCapsules';

export async function assignRole(
  change: CapsuleChange,
  member: Member,
  role: Role,
  actorId: string,
): Promise<void> {
  const { db, capsule } = change;
  await db.updateTable('memberships').set({ role }).where('id', '=', member.id).execute();
  if (member.role === 'owner') {
    await db
      .deleteFrom('notices')
      .where('capsule_id', '=', capsule.id)
      .where('user_id', '=', member.userId)
      .where('type', 'not in', ['opened', 'date_moved', 'admitted'])
      .execute();
  }
  member.role = role;
  await change.record([
    { type: 'role_changed', actor_id: actorId, subject_id: member.userId, role },
  ]);
  if (member.userId !== actorId) {
    await change.notify([member], 'role_changed', { actor_id: actorId, role });
  }
  change.tellCapsuleChanged();
}

function peopleWho(
  { db, capsule }: CapsuleChange,
  condition: RawBuilder<boolean>,
): Promise<Member[]> {
  return db
    .selectFrom('memberships')
    .select(['id', 'user_id as userId', 'role'])
    .where('capsule_id', '=', capsule.id)
    .where(condition)
    .orderBy('seq')
    .execute();
}

/** The members, and those who are locked out. */
export async function placeHolders(change: CapsuleChange): Promise<Member[]> {
  return [...change.members, ...(await peopleWho(change, IS_LOCKED_OUT))];
}

/** Ends a membership or turns down a request. The person's memories stay. */
export async function endMembership(
  change: CapsuleChange,
  userId: string,
  actorId: string,
): Promise<void> {
  const { db, capsule } = change;
  await declineRequest(change, userId);
  const member = (await placeHolders(change)).find((holder) => holder.userId === userId);
  if (!member) return;
  if (change.findMember(userId)) await keepGrants(change, member);
  await db
    .updateTable('memberships')
    .set({ status: userId === actorId ? 'left' : 'removed', ended_at: change.now, ...NO_GRANTS })
    .where('id', '=', member.id)
    .execute();
  await db
    .deleteFrom('notices')
    .where('capsule_id', '=', capsule.id)
    .where('user_id', '=', userId)
    .execute();
  await change.record([{ type: 'left', actor_id: actorId, subject_id: userId }]);
  if (userId !== actorId) await change.notify([member], 'removed', { actor_id: actorId });
  change.members = change.members.filter((other) => other !== member);
  change.tellCapsuleChanged([...change.members, member]);
}

/** Of several who are named, the one who has been there longest. */
async function findSuccessor(
  change: CapsuleChange,
  userId: string,
  membershipIds: string[],
): Promise<Member> {
  const first = await change.db
    .selectFrom('memberships')
    .select('user_id')
    .where('capsule_id', '=', change.capsule.id)
    .where('status', '=', 'active')
    .where('user_id', '<>', userId)
    .where(isAmong('id', membershipIds))
    .orderBy('seq')
    .executeTakeFirst();
  const successor = first && change.findMember(first.user_id);
  if (!successor) throw new Refusal('successor_needed');
  return successor;
}

export async function leave(
  change: CapsuleChange,
  userId: string,
  successorMembershipIds: string[],
): Promise<void> {
  const { role } = change.accessOf(userId);
  const lockedOut = (await peopleWho(change, IS_LOCKED_OUT)).length;
  const effect = leavingEffect(role, { ...change.headcount, lockedOut });
  if (effect === 'needs_successor') {
    const successor = await findSuccessor(change, userId, successorMembershipIds);
    await assignRole(change, successor, 'owner', userId);
  }
  await giveUpPlace(change, userId);
}

/** When the last place is given up, the capsule is deleted. */
export async function giveUpPlace(
  change: CapsuleChange,
  userId: string,
  successorMembershipIds: string[] = [],
): Promise<void> {
  const { db, capsule, now } = change;
  await endMembership(change, userId, userId);
  if (capsule.deleted_at) return;
  const holders = await placeHolders(change);
  if (holders.some(({ role }) => role === 'owner')) return;
  // Nobody asked for a successor if the last owner, or everyone else, was locked out.
  const heir = holders.find(({ id }) => successorMembershipIds.includes(id)) ?? holders[0];
  if (heir) return assignRole(change, heir, 'owner', userId);

  if (
    !(await holdsMemoriesOfOthers(change, userId)) &&
    (await countWaitingMemories(change)) === 0
  ) {
    for (const waiting of await peopleWho(change, sql`status = 'requested'`)) {
      await declineRequest(change, waiting.userId);
    }
    return eraseCapsule(change);
  }
  await change.updateCapsule({ deleted_at: now });
  await db
    .updateTable('invitations')
    .set({ state: 'revoked' })
    .where('capsule_id', '=', capsule.id)
    .where('state', '=', 'open')
    .execute();
}
