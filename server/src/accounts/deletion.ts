import type { CapsuleChange } from '../capsules/capsuleChange';
import { leave } from '../capsules/departures';
import { changeCapsules } from '../capsules/locking';
import type { Context } from '../context';
import { deleteMemories } from '../memories/removal';
import type { Sql } from '../tables';
import { endSessions, holdAccount } from './sessions';

interface Wishes {
  memories: 'keep' | 'remove';
  successorMembershipIds: string[];
}

/** All or nothing: a missing successor in one capsule leaves every capsule as it was. */
export async function deleteAccount(
  context: Context,
  userId: string,
  wishes: Wishes,
): Promise<void> {
  async function capsulesEverJoined(db: Sql): Promise<string[]> {
    await holdAccount(db, userId);
    const rows = await db
      .selectFrom('memberships')
      .select('capsule_id')
      .where('user_id', '=', userId)
      .execute();
    return rows.map((row) => row.capsule_id);
  }

  await changeCapsules(context, capsulesEverJoined, async (changes, db) => {
    for (const change of changes) await withdraw(change, userId, wishes);
    await anonymize(db, userId, context.clock.now());
  });
}

async function withdraw(change: CapsuleChange, userId: string, wishes: Wishes): Promise<void> {
  const { db, capsule } = change;
  await db
    .deleteFrom('memories')
    .where('capsule_id', '=', capsule.id)
    .where('author_id', '=', userId)
    .where('phase', 'in', ['draft', 'waiting'])
    .execute();
  if (wishes.memories === 'remove') await deleteMemories(change, userId);

  if (change.findMember(userId)) await leave(change, userId, wishes.successorMembershipIds);
  else change.tellCapsuleChanged();
}

async function anonymize(db: Sql, userId: string, now: number): Promise<void> {
  await db.deleteFrom('memberships').where('user_id', '=', userId).execute();
  await db.deleteFrom('notices').where('user_id', '=', userId).execute();
  await db
    .deleteFrom('blocks')
    .where((where) => where.or({ blocker_id: userId, blocked_id: userId }))
    .execute();
  await endSessions(db, 'user_id', userId);
  await db
    .updateTable('users')
    .set({
      email: null,
      password_hash: null,
      display_name: null,
      locale: 'en',
      public_key: null,
      encrypted_private_key: null,
      encrypted_phrase: null,
      recovery_hash: null,
      deleted_at: new Date(now),
    })
    .where('id', '=', userId)
    .execute();
}
