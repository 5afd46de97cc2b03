import { randomBytes } from 'node:crypto';

import { sql } from 'kysely';

import { HOST_PASS_BYTES } from '@/domain/api/hosting';
import { LIMITS, MIB } from '@/domain/limits';

import { digest } from '../accounts/hashes';
import type { Context } from '../context';
import type { Connection } from '../http/connection';
import type { Sql } from '../tables';

/** For its cover, people and activity, so that empty capsules cannot be made without end. */
const BYTES_FOR_EACH_CAPSULE = 10 * MIB;

/** The first account, an owner, or someone whom the host let in. */
async function isKnownToHost(db: Sql, userId: string): Promise<boolean> {
  const { rows } = await sql`
    select where ${userId}::uuid = (select id from users order by created_at limit 1)
      or exists (select from host_passes where used_by = ${userId})
      or exists (
        select from memberships join capsules on capsules.id = capsule_id
        where user_id = ${userId} and role = 'owner' and status = 'active' and not is_metered
      )
  `.execute(db);
  return rows.length > 0;
}

/** On what terms this person starts a capsule: freely, within an account's quota, or not at all. */
export async function termsForStarting(
  { db, publicUrl, isOpenToAll }: Pick<Context, 'db' | 'publicUrl' | 'isOpenToAll'>,
  userId: string,
  { isDirectLoopback }: Connection,
): Promise<'free' | 'metered' | null> {
  const isBeingTried = isDirectLoopback && !publicUrl;
  if (isBeingTried || (await isKnownToHost(db, userId))) return 'free';
  return isOpenToAll ? 'metered' : null;
}

export async function meteredBytes(db: Sql, creatorId: string): Promise<number> {
  const { bytes } = await db
    .selectFrom('capsules')
    .select(
      sql<number>`coalesce(sum(used_bytes + ${sql.lit(BYTES_FOR_EACH_CAPSULE)}), 0)`.as('bytes'),
    )
    .where('created_by', '=', creatorId)
    .where(sql<boolean>`is_metered`)
    .executeTakeFirstOrThrow();
  return bytes;
}

export async function issueHostPass(db: Sql, now: number): Promise<string> {
  const token = randomBytes(HOST_PASS_BYTES).toString('base64url');
  const expires_at = new Date(now + LIMITS.hostPassLifetimeMs);
  await db
    .insertInto('host_passes')
    .values({ token_hash: digest(token), expires_at })
    .execute();
  return token;
}
