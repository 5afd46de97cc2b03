import { sql } from 'kysely';

import { IS_LOCKED_OUT } from '../accounts/keptGrants';
import type { CapsuleChange } from '../capsules/capsuleChange';
import { dropWaitingMemoriesOf } from './waitingMemories';

/** Frees the guest's seat and deletes what waited. Does nothing unless they have a request. */
async function closeRequest(
  change: CapsuleChange,
  userId: string,
  outcome: 'declined' | null,
): Promise<void> {
  const { db, capsule } = change;
  const request = await db
    .selectFrom('memberships')
    .select(['id', 'invitation_id'])
    .where('capsule_id', '=', capsule.id)
    .where('user_id', '=', userId)
    .where('status', '=', 'requested')
    .executeTakeFirst();
  if (!request) return;
  await db
    .updateTable('memberships')
    .set({
      status: sql`case when ${IS_LOCKED_OUT} then 'locked_out' else 'removed' end`,
      is_declined: outcome === 'declined',
      invitation_id: null,
      key_proof: null,
      enc_join_key: null,
      sealed_waiting_key: null,
    })
    .where('id', '=', request.id)
    .execute();
  await db
    .updateTable('invitation_uses')
    .set({ outcome })
    .where('invitation_id', '=', request.invitation_id)
    .where('user_id', '=', userId)
    .execute();
  await dropWaitingMemoriesOf(change, userId);
  if (outcome) await change.notify([{ userId }], outcome);
  change.tellCapsuleChanged([...change.owners, { userId }]);
}

export const declineRequest = (change: CapsuleChange, userId: string): Promise<void> =>
  closeRequest(change, userId, 'declined');

/** For a request that no owner turned down. */
export const withdrawRequest = (change: CapsuleChange, userId: string): Promise<void> =>
  closeRequest(change, userId, null);
