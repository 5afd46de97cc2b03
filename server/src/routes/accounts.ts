import { randomUUID } from 'node:crypto';

import type { Account, accountRoutes } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';

import { countAttempt, forgetAttempts } from '../accounts/attempts';
import { deleteAccount } from '../accounts/deletion';
import { digest, hashPassword, isPasswordOf } from '../accounts/hashes';
import { endSessions, holdAccount, startSession } from '../accounts/sessions';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import { found } from '../queries';
import type { Row, Sql } from '../tables';

type User = Row<'users'>;

function present(user: User): Account {
  const { public_key: publicKey, encrypted_private_key: encryptedPrivateKey } = user;
  return {
    id: user.id,
    email: user.email,
    displayName: found(user.display_name),
    locale: user.locale,
    keys: publicKey ? { publicKey, encryptedPrivateKey } : null,
    createdAt: user.created_at.toISOString(),
  };
}

function findUser(db: Sql, by: 'id' | 'email', value: string): Promise<User | undefined> {
  return db.selectFrom('users').selectAll().where(by, '=', value).executeTakeFirst();
}

async function signedIn(
  { db, clock }: Pick<Context, 'db' | 'clock'>,
  user: User,
): Promise<{ token: string; account: Account }> {
  return { token: await startSession(db, user.id, clock.now()), account: present(user) };
}

/** `decide` sees the account under its lock, and says what to change. */
function changeAccount(
  context: Context,
  userId: string,
  decide: (user: User) => Partial<User>,
): Promise<Account> {
  return context.db.transaction().execute(async (db) => {
    const user = await holdAccount(db, userId);
    const values = decide(user);
    await db.updateTable('users').set(values).where('id', '=', userId).execute();
    return present({ ...user, ...values });
  });
}

function createAccount(
  { db, clock }: Context,
  { displayName, locale }: Pick<Account, 'displayName' | 'locale'>,
  values: Partial<User>,
): Promise<{ token: string; account: Account }> {
  const created_at = new Date(clock.now());
  return db.transaction().execute(async (transaction) => {
    const user = await transaction
      .insertInto('users')
      .values({ ...values, id: randomUUID(), display_name: displayName, locale, created_at })
      .onConflict((conflict) => conflict.doNothing())
      .returningAll()
      .executeTakeFirst();
    if (!user) throw new Refusal('email_taken');
    return signedIn({ db: transaction, clock }, user);
  });
}

export const accountHandlers: Handlers<typeof accountRoutes> = {
  async signUp(context, { body, address }) {
    await countAttempt(context, 'address', address);
    const password_hash = await hashPassword(body.password);
    return createAccount(context, body, { email: body.email, password_hash });
  },

  async startAsGuest(context, { body, address }) {
    await countAttempt(context, 'address', address);
    return createAccount(context, body, { public_key: body.publicKey });
  },

  async addCredentials(context, { userId, body: { email, password } }) {
    await countAttempt(context, 'reauthenticate', userId);
    const holder = await findUser(context.db, 'email', email);
    if (holder && holder.id !== userId) throw new Refusal('email_taken');
    if (holder && (await isPasswordOf(holder.password_hash, password))) return present(holder);
    const password_hash = await hashPassword(password);
    return changeAccount(context, userId, (user) => {
      if (user.email) throw new Refusal('credentials_exist');
      return { email, password_hash };
    });
  },

  async signIn(context, { body: { email, password }, address }) {
    await countAttempt(context, 'address', address);
    await countAttempt(context, 'signIn', email);
    const checked = await findUser(context.db, 'email', email);
    if (!checked || !(await isPasswordOf(checked.password_hash, password))) {
      throw new Refusal('wrong_credentials');
    }
    return context.db.transaction().execute(async (db) => {
      const user = await holdAccount(db, checked.id);
      // A reset during the check must not leave a session that the old password opened.
      if (user.password_hash !== checked.password_hash) throw new Refusal('wrong_credentials');
      await forgetAttempts(db, 'signIn', email);
      return signedIn({ db, clock: context.clock }, user);
    });
  },

  async signOut({ db }, { sessionId }) {
    await db.transaction().execute((transaction) => endSessions(transaction, 'id', sessionId));
    return {};
  },

  async reauthenticate(context, { userId, body }) {
    await countAttempt(context, 'reauthenticate', userId);
    const user = found(await findUser(context.db, 'id', userId));
    if (!(await isPasswordOf(user.password_hash, body.password))) {
      throw new Refusal('wrong_password');
    }
    await forgetAttempts(context.db, 'reauthenticate', userId);
    if (!user.encrypted_phrase) throw new Refusal('keys_missing');
    return { encryptedPhrase: user.encrypted_phrase };
  },

  async resetPassword(context, { body: { email, recoveryProof, password }, address }) {
    await countAttempt(context, 'address', address);
    await countAttempt(context, 'reset', email);
    const proven = await findUser(context.db, 'email', email);
    if (proven?.recovery_hash !== digest(recoveryProof)) throw new Refusal('wrong_phrase');
    const password_hash = await hashPassword(password);
    return context.db.transaction().execute(async (db) => {
      const user = await holdAccount(db, proven.id);
      await db.updateTable('users').set({ password_hash }).where('id', '=', user.id).execute();
      await endSessions(db, 'user_id', user.id);
      await forgetAttempts(db, 'reset', email);
      await forgetAttempts(db, 'signIn', email);
      return signedIn({ db, clock: context.clock }, user);
    });
  },

  getAccount: async ({ db }, { userId }) => present(found(await findUser(db, 'id', userId))),

  updateAccount: (context, { userId, body }) =>
    changeAccount(context, userId, (user) => ({
      display_name: body.displayName ?? user.display_name,
      locale: body.locale ?? user.locale,
    })),

  storeKeys: (context, { userId, body }) =>
    changeAccount(context, userId, ({ email, public_key, encrypted_private_key }) => {
      if (!email) throw new Refusal('account_unfinished');
      if (public_key && public_key !== body.publicKey) throw new Refusal('keys_exist');
      // A repeat changes nothing: the public key is no secret, so it proves no right to the rest.
      if (encrypted_private_key) return { public_key };
      return {
        public_key: body.publicKey,
        encrypted_private_key: body.encryptedPrivateKey,
        encrypted_phrase: body.encryptedPhrase,
        recovery_hash: digest(body.recoveryProof),
      };
    }),

  async deleteAccount(context, { userId, body }) {
    await deleteAccount(context, userId, body);
    return {};
  },
};
