import { pick } from 'es-toolkit/object';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { withdrawRequest } from '../joining/decline';
import { found } from '../queries';
import type { Row, Sql } from '../tables';
import type { AccountChange } from './accountChange';
import { keepGrants, NO_GRANTS, reinstate } from './keptGrants';
import { stopDeletion, updateUser, type User } from './users';

const LOCKED_KEY = ['encrypted_private_key', 'encrypted_phrase', 'recovery_hash'] as const;

export type KeyColumns = Pick<Row<'replaced_keys'>, 'public_key' | (typeof LOCKED_KEY)[number]>;

export function findReplacedKeys(
  db: Sql,
  userId: string,
  [by, value]: ['public_key' | 'recovery_hash', string],
): Promise<Row<'replaced_keys'> | undefined> {
  return (
    db
      .selectFrom('replaced_keys')
      .selectAll()
      .where('user_id', '=', userId)
      .where(by, '=', value)
      // A start that was repeated after a lost reply leaves an unused pair under the same phrase.
      .orderBy('seq', 'desc')
      .executeTakeFirst()
  );
}

async function lockOut(change: CapsuleChange, userId: string): Promise<void> {
  const member = change.findMember(userId);
  // A request vouches for the old key, so admitting it would give grants that nobody can open.
  if (!member) return withdrawRequest(change, userId);
  await keepGrants(change, member);
  await change.db
    .updateTable('memberships')
    .set({ status: 'locked_out', ...NO_GRANTS })
    .where('id', '=', member.id)
    .execute();
  change.tellCapsuleChanged();
  change.members = change.members.filter((other) => other !== member);
}

/**
 * Nothing is thrown away: the keys in use and their grants are kept, and the account is a member
 * wherever grants exist for the keys that it gets.
 */
export async function switchKeys(
  { db, user, capsules, now }: AccountChange,
  keys: KeyColumns,
): Promise<User> {
  const joined = capsules.filter((capsule) => capsule.findMember(user.id));
  for (const capsule of capsules) await lockOut(capsule, user.id);
  const lockedKey = pick(user, LOCKED_KEY);
  await db
    .insertInto('replaced_keys')
    .values({ ...lockedKey, user_id: user.id, public_key: found(user.public_key) })
    .onConflict((conflict) => conflict.columns(['user_id', 'public_key']).doUpdateSet(lockedKey))
    .execute();

  const values = { ...pick(keys, ['public_key', ...LOCKED_KEY]), keys_replaced_at: now };
  const switched = await updateUser(db, user, values);
  for (const capsule of capsules) await reinstate(capsule, [user.id]);
  for (const capsule of joined.filter((each) => !each.findMember(user.id))) {
    await capsule.notify(capsule.owners, 'locked_out', { actor_id: user.id });
  }
  return switched;
}

/** Older keys outrank newer ones, which anyone with the password could have made. */
export async function takeBackKeys(
  change: AccountChange,
  keys: Row<'replaced_keys'>,
): Promise<User> {
  const { db, user } = change;
  const switched = await switchKeys(change, keys);
  await db
    .updateTable('replaced_keys')
    .set({ resets_password: false })
    .where('user_id', '=', user.id)
    .where('seq', '>', keys.seq)
    .execute();
  return stopDeletion(db, switched);
}
