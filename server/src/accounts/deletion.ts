import { intersection } from 'es-toolkit/array';

import { LIMITS } from '@/domain/limits';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { giveUpPlace, leave } from '../capsules/departures';
import type { Context } from '../context';
import { deleteMemories } from '../memories/removal';
import type { Sql } from '../tables';
import { type AccountChange, changeAccountEverywhere } from './accountChange';
import { IS_LOCKED_OUT } from './keptGrants';
import { endSessions, type Session } from './sessions';
import { updateUser, type User } from './users';

type Wishes = NonNullable<User['deletion_wishes']>;

/** New keys take only the password to make, so they count once no old ones could object. */
async function mustWait({ db, user, now }: AccountChange, keys: Session['keys']): Promise<boolean> {
  if (keys === 'unproven') return true;
  if (!user.keys_replaced_at) return false;
  const lockedOut = await db
    .selectFrom('memberships')
    .select('id')
    .where('user_id', '=', user.id)
    .where(IS_LOCKED_OUT)
    .executeTakeFirst();
  return Boolean(lockedOut) || +user.keys_replaced_at + LIMITS.accountDeletionWaitMs > +now;
}

/** Gives the time at which it will happen, or null when it has. */
export function deleteAccount(
  context: Context,
  { userId, keys }: Pick<Session, 'userId' | 'keys'>,
  wishes: Wishes,
): Promise<Date | null> {
  return changeAccountEverywhere(context, userId, async (change) => {
    const { db, user, now } = change;
    if (!(await mustWait(change, keys))) return erase(change, wishes).then(() => null);

    const deletesAt = new Date(+now + LIMITS.accountDeletionWaitMs);
    await updateUser(db, user, { deletes_at: deletesAt, deletion_wishes: wishes });
    const type = 'deletion_scheduled';
    await db
      .insertInto('notices')
      .values({ user_id: userId, type, at: now, due_at: deletesAt })
      .execute();
    await context.noticeGateway.send({ userIds: [userId], type, capsuleId: null }, db);
    return deletesAt;
  });
}

export async function deleteWaitingAccounts(context: Context): Promise<void> {
  const due = await context.db
    .selectFrom('users')
    .select('id')
    .where('deletes_at', '<=', new Date(context.clock.now()))
    .execute();
  for (const { id } of due) {
    await changeAccountEverywhere(context, id, async (change) => {
      const { deletes_at, deletion_wishes: wishes } = change.user;
      if (!wishes || !deletes_at || deletes_at > change.now) return;
      // Nobody is there to ask, so where no member was named, any will do.
      const successorMembershipIds = change.capsules.flatMap(({ members }) => {
        const ids = members.filter(({ userId }) => userId !== id).map((member) => member.id);
        const named = intersection(ids, wishes.successorMembershipIds);
        return named.length > 0 ? named : ids;
      });
      await erase(change, { ...wishes, successorMembershipIds });
    });
  }
}

/** All or nothing: a missing successor in one capsule leaves every capsule as it was. */
async function erase({ db, user, capsules, now }: AccountChange, wishes: Wishes): Promise<void> {
  for (const change of capsules) await withdraw(change, user.id, wishes);
  await anonymize(db, user.id, +now);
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
  else await giveUpPlace(change, userId, wishes.successorMembershipIds);
  change.tellCapsuleChanged();
}

async function anonymize(db: Sql, userId: string, now: number): Promise<void> {
  await db.deleteFrom('memberships').where('user_id', '=', userId).execute();
  await db.deleteFrom('notices').where('user_id', '=', userId).execute();
  await db
    .deleteFrom('blocks')
    .where((where) => where.or({ blocker_id: userId, blocked_id: userId }))
    .execute();
  await db.deleteFrom('replaced_keys').where('user_id', '=', userId).execute();
  await db
    .insertInto('deleted_sessions')
    .columns(['token_hash'])
    .expression(db.selectFrom('sessions').select('token_hash').where('user_id', '=', userId))
    .execute();
  await endSessions(db, userId);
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
      keys_replaced_at: null,
      deletes_at: null,
      deletion_wishes: null,
      deleted_at: new Date(now),
    })
    .where('id', '=', userId)
    .execute();
}
