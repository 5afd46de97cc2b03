import type { Account, SignedIn } from '@/domain/api/accounts';

import type { Context } from '../context';
import { addressed, broadcast } from '../live/broadcast';
import { found } from '../queries';
import type { Row, Sql } from '../tables';
import { deviceName } from './deviceName';
import { holdAccount, startSession } from './sessions';

export type User = Row<'users'>;

export function presentAccount(user: User): Account {
  const { public_key: publicKey, encrypted_private_key: encryptedPrivateKey } = user;
  return {
    id: user.id,
    email: user.email,
    displayName: found(user.display_name),
    locale: user.locale,
    keys: publicKey ? { publicKey, encryptedPrivateKey } : null,
    keysReplacedAt: user.keys_replaced_at?.toISOString() ?? null,
    deletesAt: user.deletes_at?.toISOString() ?? null,
    createdAt: user.created_at.toISOString(),
  };
}

export function findUser(db: Sql, by: 'id' | 'email', value: string): Promise<User | undefined> {
  return db.selectFrom('users').selectAll().where(by, '=', value).executeTakeFirst();
}

/** The account's other devices hear of it. */
export async function updateUser(db: Sql, user: User, values: Partial<User>): Promise<User> {
  await db.updateTable('users').set(values).where('id', '=', user.id).execute();
  await broadcast(db, addressed([user.id], { type: 'account' }));
  return { ...user, ...values };
}

export async function stopDeletion(db: Sql, user: User): Promise<User> {
  await db
    .deleteFrom('notices')
    .where('user_id', '=', user.id)
    .where('type', '=', 'deletion_scheduled')
    .execute();
  return updateUser(db, user, { deletes_at: null, deletion_wishes: null });
}

/** `change` sees the account under its lock, and gives it back as it then is. */
export function changeAccount(
  context: Context,
  userId: string,
  change: (db: Sql, user: User) => Promise<User>,
): Promise<Account> {
  return context.db
    .transaction()
    .execute(async (db) => presentAccount(await change(db, await holdAccount(db, userId))));
}

export async function signedIn(
  db: Sql,
  user: User,
  { now, userAgent, provenKey }: { now: number; userAgent?: string; provenKey?: string | null },
): Promise<SignedIn> {
  const facts = { device: deviceName(userAgent), proven_key: provenKey };
  return { token: await startSession(db, user.id, now, facts), account: presentAccount(user) };
}
