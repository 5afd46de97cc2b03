import { randomUUID } from 'node:crypto';

import { sql } from 'kysely';

import type { Account, accountRoutes, SignedIn } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';
import { HOUR } from '@/domain/time';

import { countAttempt, networkOf } from '../accounts/attempts';
import { deleteAccount } from '../accounts/deletion';
import { deviceName } from '../accounts/deviceName';
import { hashPassword, isPasswordOf } from '../accounts/hashes';
import { requireKeys, requirePassword } from '../accounts/sessions';
import {
  changeAccount,
  findUser,
  presentAccount,
  signedIn,
  stopDeletion,
  updateUser,
  type User,
} from '../accounts/users';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import { found } from '../queries';

function createAccount(
  context: Context,
  { body, userAgent }: { body: Pick<Account, 'displayName' | 'locale'>; userAgent?: string },
  values: Partial<User>,
): Promise<SignedIn> {
  const now = context.clock.now();
  const profile = { display_name: body.displayName, locale: body.locale };
  return context.db.transaction().execute(async (db) => {
    const user = await db
      .insertInto('users')
      .values({ id: randomUUID(), ...values, ...profile, created_at: new Date(now) })
      .onConflict((conflict) => conflict.doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!user) throw new Refusal('email_taken');
    return signedIn(db, user, { now, userAgent, provenKey: user.public_key });
  });
}

export const accountHandlers: Handlers<typeof accountRoutes> = {
  async signUp(context, call) {
    const { email, password } = call.body;
    await countAttempt(context, 'address', networkOf(call.address));
    return createAccount(context, call, { email, password_hash: await hashPassword(password) });
  },

  async startAsGuest(context, call) {
    await countAttempt(context, 'address', networkOf(call.address));
    const { id, publicKey } = call.body;
    const isFree =
      id &&
      !(await context.db.selectFrom('users').select('id').where('id', '=', id).executeTakeFirst());
    return createAccount(context, call, { public_key: publicKey, ...(isFree && { id }) });
  },

  async addCredentials(context, { userId, body: { email, password } }) {
    await countAttempt(context, 'reauthenticate', userId);
    const holder = await findUser(context.db, 'email', email);
    if (holder && holder.id !== userId) throw new Refusal('email_taken');
    if (holder && (await isPasswordOf(holder.password_hash, password)))
      return presentAccount(holder);
    const password_hash = await hashPassword(password);
    return changeAccount(context, userId, (db, user) => {
      if (user.email) throw new Refusal('credentials_exist');
      return updateUser(db, user, { email, password_hash });
    });
  },

  // The app reads this whenever it connects, so it is also how a device is last seen.
  async getAccount({ db, clock }, { userId, sessionId, userAgent }) {
    await db
      .updateTable('sessions')
      .set({ last_seen_at: new Date(clock.now()), device: deviceName(userAgent) })
      .where('id', '=', sessionId)
      .where(sql`coalesce(last_seen_at, created_at)`, '<', new Date(clock.now() - HOUR))
      .execute();
    return presentAccount(found(await findUser(db, 'id', userId)));
  },

  updateAccount(context, { userId, keys, body }) {
    // A name shows in capsules. A language is picked before the keys are restored.
    if (body.displayName && keys !== 'missing') requireKeys({ keys });
    return changeAccount(context, userId, (db, user) =>
      updateUser(db, user, {
        display_name: body.displayName ?? user.display_name,
        locale: body.locale ?? user.locale,
      }),
    );
  },

  async deleteAccount(context, { body, ...session }) {
    if (session.hasPassword) requirePassword(session, context.clock.now());
    const deletesAt = await deleteAccount(context, session, body);
    return { deletesAt: deletesAt?.toISOString() ?? null };
  },

  stopDeletion: (context, { userId }) => changeAccount(context, userId, stopDeletion),
};
