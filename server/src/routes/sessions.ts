import type { sessionRoutes } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';

import { changeAccountEverywhere } from '../accounts/accountChange';
import {
  countAttempt,
  countSignIn,
  forgetAttempts,
  networkOf,
  signInSubject,
} from '../accounts/attempts';
import { digest, hashPassword, isPasswordOf } from '../accounts/hashes';
import { findReplacedKeys, takeBackKeys } from '../accounts/keyReplacement';
import { endSessions, holdAccount, updateSession } from '../accounts/sessions';
import {
  changeAccount,
  findUser,
  signedIn,
  stopDeletion,
  updateUser,
  type User,
} from '../accounts/users';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { found } from '../queries';
import type { Row, Sql } from '../tables';

async function checkPassword(context: Context, userId: string, password: string): Promise<User> {
  await countAttempt(context, 'reauthenticate', userId);
  const user = found(await findUser(context.db, 'id', userId));
  if (!(await isPasswordOf(user.password_hash, password))) throw new Refusal('wrong_password');
  await forgetAttempts(context.db, 'reauthenticate', userId);
  return user;
}

/** Gives the replaced keys that the phrase belongs to, or null for the keys in use. */
async function checkPhrase(
  db: Sql,
  user: User,
  recoveryProof: string,
): Promise<Row<'replaced_keys'> | null> {
  const hash = digest(recoveryProof);
  if (user.recovery_hash === hash) return null;
  const replaced = await findReplacedKeys(db, user.id, ['recovery_hash', hash]);
  if (!replaced?.resets_password) throw new Refusal('wrong_phrase');
  return replaced;
}

export const sessionHandlers: Handlers<typeof sessionRoutes> = {
  async signIn(context, { body: { email, password }, address, userAgent }) {
    await countAttempt(context, 'address', networkOf(address));
    await countSignIn(context, email, address);
    const checked = await findUser(context.db, 'email', email);
    if (!checked || !(await isPasswordOf(checked.password_hash, password))) {
      throw new Refusal('wrong_credentials');
    }
    return context.db.transaction().execute(async (db) => {
      const user = await holdAccount(db, checked.id);
      // A reset during the check must not leave a session that the old password opened.
      if (user.password_hash !== checked.password_hash) throw new Refusal('wrong_credentials');
      await forgetAttempts(db, 'signIn', signInSubject(email, address));
      return signedIn(db, user, { now: context.clock.now(), userAgent });
    });
  },

  async signOut({ db }, { userId, sessionId }) {
    await db.transaction().execute((inside) => endSessions(inside, userId, { only: sessionId }));
    return {};
  },

  async reauthenticate(context, { userId, sessionId, body }) {
    const { encrypted_phrase } = await checkPassword(context, userId, body.password);
    await updateSession(context.db, sessionId, {
      reauthenticated_at: new Date(context.clock.now()),
    });
    return { encryptedPhrase: encrypted_phrase };
  },

  async changePassword(context, { userId, sessionId, body }) {
    const checked = await checkPassword(context, userId, body.currentPassword);
    const password_hash = await hashPassword(body.password);
    await changeAccount(context, userId, async (db, user) => {
      if (user.password_hash !== checked.password_hash) throw new Refusal('wrong_password');
      await endSessions(db, userId, { except: sessionId });
      return updateUser(db, user, { password_hash });
    });
    return {};
  },

  async resetPassword(context, { body: { email, recoveryProof, password }, address, userAgent }) {
    await countAttempt(context, 'address', networkOf(address));
    // A phrase cannot be guessed, so no count of wrong ones stands in the way of the right one.
    const known = await findUser(context.db, 'email', email);
    // This tells no more than signing up with the address would.
    if (!known) throw new Refusal('unknown_email');
    await checkPhrase(context.db, known, recoveryProof);
    const password_hash = await hashPassword(password);
    return changeAccountEverywhere(context, known.id, async (change) => {
      const { db, now } = change;
      const replaced = await checkPhrase(db, change.user, recoveryProof);
      const user = replaced ? await takeBackKeys(change, replaced) : change.user;
      await endSessions(db, user.id);
      await forgetAttempts(db, 'signIn', signInSubject(email, address));
      const reset = await updateUser(db, await stopDeletion(db, user), { password_hash });
      return signedIn(db, reset, { now: +now, userAgent });
    });
  },

  listSessions({ db }, { userId, sessionId, query }) {
    const rows = db.selectFrom('sessions').selectAll().where('user_id', '=', userId);
    return pageBySequence(rows, ['seq', 'desc'], query, (row) => ({
      id: row.id,
      name: row.device,
      signedInAt: row.created_at.toISOString(),
      lastSeenAt: (row.last_seen_at ?? row.created_at).toISOString(),
      isCurrent: row.id === sessionId,
    }));
  },

  async endSession({ db }, { userId, params }) {
    await db.transaction().execute((inside) => endSessions(inside, userId, { only: params.id }));
    return {};
  },
};
