import type { Role } from '@/domain/model';
import { Refusal } from '@/domain/refusals';
import { leavingEffect } from '@/domain/rules/people';

import { declineRequest } from '../joining/decline';
import { deleteEveryMemory } from '../memories/removal';
import type { CapsuleChange, Member } from './capsuleChange';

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
      .where('type', 'in', ['join_requested', 'fading_soon'])
      .execute();
  }
  member.role = role;
  await change.record([
    { type: 'role_changed', actor_id: actorId, subject_id: member.userId, role },
  ]);
  change.tellCapsuleChanged();
}

/** Ends a membership or turns down a request. The person's memories stay. */
export async function endMembership(
  change: CapsuleChange,
  userId: string,
  actorId: string,
): Promise<void> {
  const { db, capsule } = change;
  if (!change.findMember(userId)) return declineRequest(change, userId);
  await db
    .updateTable('memberships')
    .set({
      status: userId === actorId ? 'left' : 'removed',
      enc_join_key: null,
      member_grant: null,
      capsule_grant: null,
    })
    .where('capsule_id', '=', capsule.id)
    .where('user_id', '=', userId)
    .execute();
  await db
    .deleteFrom('notices')
    .where('capsule_id', '=', capsule.id)
    .where('user_id', '=', userId)
    .execute();
  await change.record([{ type: 'left', actor_id: actorId, subject_id: userId }]);
  change.tellCapsuleChanged();
  change.members = change.members.filter((member) => member.userId !== userId);
}

export async function leave(
  change: CapsuleChange,
  userId: string,
  successorMembershipIds: string[],
): Promise<void> {
  const effect = leavingEffect(change.accessOf(userId).role, change.headcount);
  if (effect === 'deletes_capsule') return deleteCapsule(change);
  if (effect === 'needs_successor') {
    const successor = change.members.find(
      (member) => member.userId !== userId && successorMembershipIds.includes(member.id),
    );
    if (!successor) throw new Refusal('successor_needed');
    await assignRole(change, successor, 'owner', userId);
  }
  await endMembership(change, userId, userId);
}

async function deleteCapsule(change: CapsuleChange): Promise<void> {
  const { db, capsule } = change;
  const waiting = await db
    .selectFrom('memberships')
    .select('user_id as userId')
    .where('capsule_id', '=', capsule.id)
    .where('status', '=', 'requested')
    .execute();
  await deleteEveryMemory(change);
  await db.deleteFrom('capsules').where('id', '=', capsule.id).execute();
  change.tellCapsuleChanged([...change.members, ...waiting]);
}
