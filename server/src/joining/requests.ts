import { sql } from 'kysely';
import type { z } from 'zod';

import type { Invitation } from '@/domain/api/invitations';
import type { joiningRoutes, JoinRequest } from '@/domain/api/joining';
import { Refusal, refuseIf } from '@/domain/refusals';
import {
  isLocked,
  pinTriesLeft,
  whyNotAddWhileWaiting,
  whyNotUseInvitation,
  whyNotYet,
} from '@/domain/rules/joining';

import { hashPin } from '../accounts/hashes';
import { roleOnJoining } from '../accounts/oldPlaces';
import type { CapsuleChange } from '../capsules/capsuleChange';
import { found } from '../queries';
import { refuseIfBlocked } from '../routes/blocks';
import { invitationWith, presentInvitation, readUse } from './invitationView';
import { presentRequest, requestsOf } from './requestView';
import { dropWaitingMemoriesOf } from './waitingMemories';

type Application = z.output<typeof joiningRoutes.join.body>;

async function countWrongPin(
  change: CapsuleChange,
  before: Invitation,
  userId: string,
): Promise<void> {
  const use = await change.db
    .insertInto('invitation_uses')
    .values({ invitation_id: before.id, user_id: userId, failed_attempts: 1 })
    .onConflict((conflict) =>
      conflict
        .columns(['invitation_id', 'user_id'])
        .doUpdateSet({ failed_attempts: sql`invitation_uses.failed_attempts + 1` }),
    )
    .returning(['failed_attempts as failedAttempts', 'outcome'])
    .executeTakeFirstOrThrow();
  const invitation = { ...before, failedAttempts: before.failedAttempts + 1 };
  const hasExpired = invitation.seats === null && pinTriesLeft(invitation, use) === 0;
  await change.db
    .updateTable('invitations')
    .set({ failed_attempts: invitation.failedAttempts, state: hasExpired ? 'expired' : 'open' })
    .where('id', '=', invitation.id)
    .execute();
  if (isLocked(invitation)) await change.notify(change.owners, 'invitation_locked');
}

async function takeSeat(
  { db }: CapsuleChange,
  invitation: Invitation,
  userId: string,
): Promise<void> {
  await db
    .insertInto('invitation_uses')
    .values({ invitation_id: invitation.id, user_id: userId, outcome: 'seated' })
    .onConflict((conflict) =>
      conflict.columns(['invitation_id', 'user_id']).doUpdateSet({ outcome: 'seated' }),
    )
    .execute();
  if (invitation.seats !== null) return;
  await db
    .updateTable('invitations')
    .set({ state: 'used', used_by: userId })
    .where('id', '=', invitation.id)
    .execute();
}

/** Null for a wrong PIN: throwing here would roll back its count. */
export async function askToJoin(
  change: CapsuleChange,
  pinKey: Buffer,
  userId: string,
  application: Application,
): Promise<JoinRequest | null> {
  const { db, capsule, now } = change;
  if (change.findMember(userId)) throw new Refusal('already_member');
  const row = await invitationWith(db, application.token);
  const invitation = presentInvitation(row, +now);
  const ownRequest = requestsOf(db, userId).where('invitation_id', '=', invitation.id);
  const earlier = await ownRequest.executeTakeFirst();
  if (earlier) return presentRequest(earlier);
  refuseIf(whyNotUseInvitation(invitation, await readUse(db, invitation.id, userId), +now));
  refuseIf(whyNotYet(invitation, +now));
  await refuseIfBlocked(change, userId);
  const role = await roleOnJoining(change, row, userId);

  change.tellCapsuleChanged(change.owners);
  if (hashPin(pinKey, invitation.id, application.pin) !== row.pin_hash) {
    await countWrongPin(change, invitation, userId);
    return null;
  }
  await takeSeat(change, invitation, userId);
  const values = {
    role,
    status: 'requested' as const,
    is_declined: false,
    requested_at: now,
    invitation_id: invitation.id,
    key_proof: application.keyProof,
    enc_join_key: application.encJoinKey,
    sealed_waiting_key: application.sealedWaitingKey ?? null,
    enc_greeting_title: application.encTitle ?? null,
  };
  await db
    .insertInto('memberships')
    .values({ ...values, capsule_id: capsule.id, user_id: userId })
    .onConflict((conflict) => conflict.columns(['user_id', 'capsule_id']).doUpdateSet(values))
    .execute();
  await db
    .deleteFrom('notices')
    .where((where) => where.and({ capsule_id: capsule.id, user_id: userId, type: 'declined' }))
    .execute();
  const request = presentRequest(found(await ownRequest.executeTakeFirst()));
  // It may replace a request that had memories waiting, and be for a viewer.
  if (whyNotAddWhileWaiting(request)) await dropWaitingMemoriesOf(change, userId);
  await change.notify(change.owners, 'join_requested', { actor_id: userId });
  change.tellCapsuleChanged([{ userId }]);
  return request;
}
