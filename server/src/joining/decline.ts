import type { CapsuleChange } from '../capsules/capsuleChange';
import { dropWaitingMemoriesOf } from './waitingMemories';

/** Frees the guest's seat and deletes what waited. Does nothing unless they have a request. */
export async function declineRequest(change: CapsuleChange, userId: string): Promise<void> {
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
      status: 'removed',
      is_declined: true,
      invitation_id: null,
      key_proof: null,
      enc_join_key: null,
      sealed_waiting_key: null,
    })
    .where('id', '=', request.id)
    .execute();
  await db
    .updateTable('invitation_uses')
    .set({ outcome: 'declined' })
    .where('invitation_id', '=', request.invitation_id)
    .where('user_id', '=', userId)
    .execute();
  await dropWaitingMemoriesOf(change, userId);
  await change.notify([{ userId }], 'declined');
  change.tellCapsuleChanged([...change.owners, { userId }]);
}
