import { hkdfSync, randomBytes } from 'node:crypto';

import { sql } from 'kysely';

import type { Database } from './database';

const SECRET_BYTES = 32;
const CREATION_LOCK = 7_001;

export interface Secrets {
  /** A 32-byte key for one purpose: the same in every process and after every restart. */
  keyFor(purpose: string): Buffer;
}

/** Made on first start and kept in the database, so processes share it and backups include it. */
export async function loadSecrets(
  database: Database,
  beforeFirstStart?: () => Promise<void>,
): Promise<Secrets> {
  const root = await database.sql.transaction().execute(async (transaction) => {
    await sql`select pg_advisory_xact_lock(${sql.lit(CREATION_LOCK)})`.execute(transaction);
    const kept = await sql<{ secret: string }>`table server_secret`.execute(transaction);
    if (kept.rows[0]) return kept.rows[0].secret;
    await beforeFirstStart?.();
    const secret = randomBytes(SECRET_BYTES).toString('base64');
    await sql`insert into server_secret values (${secret})`.execute(transaction);
    return secret;
  });
  const rootKey = Buffer.from(root, 'base64');
  return {
    keyFor: (purpose) => Buffer.from(hkdfSync('sha256', rootKey, '', purpose, SECRET_BYTES)),
  };
}
