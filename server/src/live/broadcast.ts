import { chunk } from 'es-toolkit/array';
import { sql } from 'kysely';

import type { LiveEvent } from '@/domain/api/notices';

import type { Sql } from '../tables';

export const LIVE_CHANNEL = 'live';

export type LiveMessage = { userIds: string[]; event: LiveEvent } | { endedSessionIds: string[] };

// A payload must stay under 8,000 bytes, an id takes 39, and a new member's name up to 6,000.
const USERS_PER_MESSAGE = 36;
const MEMORIES_PER_MESSAGE = 130;

export function addressed(userIds: string[], event: LiveEvent): LiveMessage[] {
  const events =
    event.type === 'memories'
      ? chunk(event.memoryIds, MEMORIES_PER_MESSAGE).map((memoryIds) => ({
          ...event,
          memoryIds,
        }))
      : [event];
  return chunk(userIds, USERS_PER_MESSAGE).flatMap((batch) =>
    events.map((part) => ({ userIds: batch, event: part })),
  );
}

/** Reaches every process when the transaction commits, and none if it does not. */
export async function broadcast(db: Sql, messages: LiveMessage[]): Promise<void> {
  if (messages.length === 0) return;
  await sql`
    select pg_notify(${LIVE_CHANNEL}, message::text)
    from json_array_elements(${JSON.stringify(messages)}::text::json) as message
  `.execute(db);
}
