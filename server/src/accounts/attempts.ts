import ipaddr from 'ipaddr.js';
import { sql } from 'kysely';

import { Refusal } from '@/domain/refusals';
import { MINUTE } from '@/domain/time';

import type { Context } from '../context';
import type { Sql } from '../tables';
import { digest } from './hashes';

const WINDOW_MS = 15 * MINUTE;

/** Tries in one window. An address gets enough for every guest of a large wedding to fumble. */
export const ATTEMPT_LIMITS = {
  signIn: 10,
  reauthenticate: 10,
  replaceKeys: 10,
  address: 2000,
};

/** Once one account has had this many wrong passwords from all networks, each gets only two tries. */
export const SIEGE = { fromMisses: 100, triesForEachNetwork: 2 };

type AttemptKind = keyof typeof ATTEMPT_LIMITS;

const keyOf = (kind: AttemptKind, subject: string): string => `${kind}:${digest(subject)}`;

/** Counted in the database before the secret is checked, so neither haste nor a second process helps. */
export async function countAttempt(
  { db, clock }: Context,
  kind: AttemptKind,
  subject: string,
  limit: number = ATTEMPT_LIMITS[kind],
): Promise<number> {
  const now = new Date(clock.now());
  const isOver = sql`attempts.resets_at <= ${now}`;
  const { count, resets_at } = await db
    .insertInto('attempts')
    .values({ key: keyOf(kind, subject), count: 1, resets_at: new Date(+now + WINDOW_MS) })
    .onConflict((conflict) =>
      conflict.column('key').doUpdateSet({
        count: sql`case when ${isOver} then 1 else attempts.count + 1 end`,
        resets_at: sql`case when ${isOver} then excluded.resets_at else attempts.resets_at end`,
      }),
    )
    .returning(['count', 'resets_at'])
    .executeTakeFirstOrThrow();
  if (count > limit) throw new Refusal('rate_limited', +resets_at - +now);
  return count;
}

export async function forgetAttempts(db: Sql, kind: AttemptKind, subject: string): Promise<void> {
  await db.deleteFrom('attempts').where('key', '=', keyOf(kind, subject)).execute();
}

/** An IPv6 customer has a whole /56 or so of addresses to choose from. */
export function networkOf(address: string): string {
  return ipaddr.isValid(address)
    ? ipaddr.process(address).toByteArray().slice(0, 7).join('.')
    : address;
}

export const signInSubject = (email: string, address: string): string =>
  `${email} ${networkOf(address)}`;

/** Each network has its own tries at an account, so no guesser can use up those of its owner. */
export async function countSignIn(context: Context, email: string, address: string): Promise<void> {
  const overall = await context.db
    .selectFrom('attempts')
    .select('count')
    .where('key', '=', keyOf('signIn', email))
    .where('resets_at', '>', new Date(context.clock.now()))
    .executeTakeFirst();
  const isUnderSiege = (overall?.count ?? 0) >= SIEGE.fromMisses;
  const limit = isUnderSiege ? SIEGE.triesForEachNetwork : ATTEMPT_LIMITS.signIn;
  await countAttempt(context, 'signIn', signInSubject(email, address), limit);
  await countAttempt(context, 'signIn', email, Infinity);
}
