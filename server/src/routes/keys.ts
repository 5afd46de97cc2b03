import { sql } from 'kysely';

import type { keyRoutes, LockedKeys } from '@/domain/api/accounts';
import type { Person } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import { changeAccountEverywhere } from '../accounts/accountChange';
import { countAttempt } from '../accounts/attempts';
import { digest } from '../accounts/hashes';
import { challengeFor, checkKeyProof } from '../accounts/keyProof';
import {
  findReplacedKeys,
  type KeyColumns,
  switchKeys,
  takeBackKeys,
} from '../accounts/keyReplacement';
import { endSessions, requireKeys, updateSession } from '../accounts/sessions';
import { changeAccount, presentAccount, updateUser } from '../accounts/users';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { personAt } from '../queries';

function columnsOf(keys: LockedKeys): KeyColumns {
  return {
    public_key: keys.publicKey,
    encrypted_private_key: keys.encryptedPrivateKey,
    encrypted_phrase: keys.encryptedPhrase,
    recovery_hash: digest(keys.recoveryProof),
  };
}

// A session that brings a key which is new to the account needs no proof of it: nothing has been
// granted to that key yet.
export const keyHandlers: Handlers<typeof keyRoutes> = {
  storeKeys: (context, { userId, sessionId, keys, body }) =>
    changeAccount(context, userId, async (db, user) => {
      if (!user.email) throw new Refusal('account_unfinished');
      if (user.public_key && user.public_key !== body.publicKey) throw new Refusal('keys_exist');
      // A repeat changes nothing: the public key is no secret, so it proves no right to the rest.
      if (user.encrypted_private_key) return user;
      if (user.public_key) requireKeys({ keys });
      await updateSession(db, sessionId, { proven_key: body.publicKey });
      return updateUser(db, user, columnsOf(body));
    }),

  getKeyChallenge: async ({ pinKey }, { sessionId }) => ({
    challenge: challengeFor(pinKey, sessionId),
  }),

  async proveKey({ db, pinKey }, { sessionId, body }) {
    checkKeyProof(pinKey, sessionId, body);
    await updateSession(db, sessionId, { proven_key: body.publicKey });
    return {};
  },

  async replaceKeys(context, { userId, sessionId, hasPassword, body }) {
    if (!hasPassword) throw new Refusal('account_unfinished');
    await countAttempt(context, 'replaceKeys', userId);
    return changeAccountEverywhere(context, userId, async (change) => {
      const { db, user } = change;
      if (!user.public_key) throw new Refusal('keys_missing');
      if (user.public_key === body.publicKey) return presentAccount(user);
      if (await findReplacedKeys(db, userId, ['public_key', body.publicKey])) {
        throw new Refusal('keys_exist');
      }
      await updateSession(db, sessionId, { proven_key: body.publicKey });
      return presentAccount(await switchKeys(change, columnsOf(body)));
    });
  },

  takeBackKeys(context, { userId, sessionId, body }) {
    const isByPhrase = 'recoveryProof' in body;
    if (!isByPhrase) checkKeyProof(context.pinKey, sessionId, body);
    return changeAccountEverywhere(context, userId, async (change) => {
      const { db, user } = change;
      const keys = await findReplacedKeys(
        db,
        userId,
        isByPhrase ? ['recovery_hash', digest(body.recoveryProof)] : ['public_key', body.publicKey],
      );
      if (!keys) throw new Refusal(isByPhrase ? 'wrong_phrase' : 'wrong_key');
      if (keys.public_key === user.public_key) return presentAccount(user);
      await endSessions(db, userId, { except: sessionId });
      return presentAccount(await takeBackKeys(change, keys));
    });
  },

  listLockedCapsules({ db }, { userId, query }) {
    const rows = db
      .selectFrom('memberships')
      .innerJoin('capsules', 'capsules.id', 'capsule_id')
      .select([
        'capsules.id',
        'capsules.seq',
        'opens_at',
        sql<Person[] | null>`(
          select json_agg(${personAt('owner.user_id')} order by owner.seq) from memberships owner
          where owner.capsule_id = capsules.id and owner.role = 'owner' and owner.status = 'active'
        )`.as('owners'),
      ])
      .where('user_id', '=', userId)
      .where('status', '=', 'locked_out');
    return pageBySequence(rows, ['capsules.seq', 'desc'], query, (row) => ({
      id: row.id,
      opensAt: row.opens_at.toISOString(),
      owners: row.owners ?? [],
    }));
  },
};
