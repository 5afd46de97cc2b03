import { randomBytes } from 'node:crypto';

import { chunk } from 'es-toolkit/array';
import type { FastifyRequest } from 'fastify';
import { sql } from 'kysely';

import { LIMITS } from '@/domain/limits';
import { Refusal } from '@/domain/refusals';

import { broadcast } from '../live/broadcast';
import type { Row, Sql } from '../tables';
import { digest } from './hashes';

export interface Session {
  sessionId: string;
  userId: string;
  /** `missing` while the account has no keys at all. */
  keys: 'missing' | 'unproven' | 'proven';
  hasPassword: boolean;
  reauthenticatedAt: Date | null;
}

declare module 'fastify' {
  interface FastifyRequest {
    session: Session | null;
  }
}

const TOKEN_BYTES = 32;
const BEARER = /^Bearer ([\w-]{43})$/i;
const SESSIONS_PER_MESSAGE = 150;

type SessionFacts = Partial<
  Pick<Row<'sessions'>, 'device' | 'proven_key' | 'last_seen_at' | 'reauthenticated_at'>
>;

export async function startSession(
  db: Sql,
  userId: string,
  now: number,
  facts: SessionFacts,
): Promise<string> {
  const token = randomBytes(TOKEN_BYTES).toString('base64url');
  await db
    .insertInto('sessions')
    .values({ ...facts, token_hash: digest(token), user_id: userId, created_at: new Date(now) })
    .execute();
  return token;
}

export async function updateSession(db: Sql, id: string, facts: SessionFacts): Promise<void> {
  await db.updateTable('sessions').set(facts).where('id', '=', id).execute();
}

export async function findSession(db: Sql, request: FastifyRequest): Promise<Session | null> {
  const token = BEARER.exec(request.headers.authorization ?? '')?.[1];
  if (!token) return null;
  const tokenHash = digest(token);
  const session = await db
    .selectFrom('sessions')
    .innerJoin('users', 'users.id', 'user_id')
    .select([
      'sessions.id as sessionId',
      'user_id as userId',
      'reauthenticated_at as reauthenticatedAt',
      sql<boolean>`password_hash is not null`.as('hasPassword'),
      sql<Session['keys']>`case when public_key is null then 'missing'
        when proven_key = public_key then 'proven' else 'unproven' end`.as('keys'),
    ])
    .where('token_hash', '=', tokenHash)
    .executeTakeFirst();
  if (session) return session;

  const deleted = db.selectFrom('deleted_sessions').selectAll().where('token_hash', '=', tokenHash);
  if (await deleted.executeTakeFirst()) throw new Refusal('account_deleted');
  return null;
}

export function requireSession({ session }: FastifyRequest): Session {
  if (!session) throw new Refusal('signed_out');
  return session;
}

export function requireKeys({ keys }: Pick<Session, 'keys'>): void {
  if (keys !== 'proven') throw new Refusal(keys === 'missing' ? 'keys_missing' : 'key_unproven');
}

/** For what someone who picks up an unlocked phone must not be able to do. */
export function requirePassword(
  { hasPassword, reauthenticatedAt }: Pick<Session, 'hasPassword' | 'reauthenticatedAt'>,
  now: number,
): void {
  if (!hasPassword) throw new Refusal('account_unfinished');
  if (!reauthenticatedAt || +reauthenticatedAt + LIMITS.passwordConfirmedMs <= now) {
    throw new Refusal('password_needed');
  }
}

/** Also ends their event streams, in every process. */
export async function endSessions(
  db: Sql,
  userId: string,
  { only, except }: { only?: string; except?: string } = {},
): Promise<void> {
  let sessions = db.deleteFrom('sessions').where('user_id', '=', userId);
  if (only) sessions = sessions.where('id', '=', only);
  if (except) sessions = sessions.where('id', '<>', except);
  const ids = (await sessions.returning('id').execute()).map(({ id }) => id);
  await broadcast(
    db,
    chunk(ids, SESSIONS_PER_MESSAGE).map((endedSessionIds) => ({ endedSessionIds })),
  );
}

/** Keeps the account from being deleted until the transaction ends. Comes before capsule locks. */
export async function holdAccount(db: Sql, userId: string): Promise<Row<'users'>> {
  const user = await db
    .selectFrom('users')
    .selectAll()
    .where('id', '=', userId)
    .forNoKeyUpdate()
    .executeTakeFirstOrThrow();
  if (user.deleted_at) throw new Refusal('signed_out');
  return user;
}
