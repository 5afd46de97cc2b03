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
  reset: 10,
  reauthenticate: 10,
  replaceKeys: 10,
  address: 2000,
};

type AttemptKind = keyof typeof ATTEMPT_LIMITS;

const keyOf = (kind: AttemptKind, subject: string): string => `${kind}:${digest(subject)}`;

/** Counted in the database before the secret is checked, so neither haste nor a second process helps. */
export async function countAttempt(
  { db, clock }: Context,
  kind: AttemptKind,
  subject: string,
): Promise<void> {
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
  if (count > ATTEMPT_LIMITS[kind]) throw new Refusal('rate_limited', +resets_at - +now);
}

export async function forgetAttempts(db: Sql, kind: AttemptKind, subject: string): Promise<void> {
  await db.deleteFrom('attempts').where('key', '=', keyOf(kind, subject)).execute();
}
