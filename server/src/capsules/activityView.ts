import { sql } from 'kysely';

import type { ActivityEvent } from '@/domain/api/capsules';
import type { Page } from '@/domain/api/route';
import { id, type Person } from '@/domain/model';

import { type PageRequest, readCursor, toPage } from '../http/paging';
import type { Reader } from '../memories/memoryView';
import { isInScope } from '../memories/visibility';
import { hiddenLimit, personAt } from '../queries';
import type { Sql } from '../tables';

export async function listActivity(
  db: Sql,
  { capsuleId, userId, access }: Reader,
  { cursor, limit }: PageRequest,
): Promise<Page<ActivityEvent>> {
  let query = db
    .selectFrom('activity')
    .leftJoin('memories', 'memories.id', 'activity.memory_id')
    .selectAll('activity')
    .select([
      'memories.kind',
      personAt<Person | null>('activity.actor_id').as('actor'),
      personAt<Person | null>('activity.subject_id').as('subject'),
    ])
    .where('activity.capsule_id', '=', capsuleId)
    .where(sql<boolean>`(activity.memory_id is null or ${isInScope(access, userId)})`)
    .orderBy('activity.seq', 'desc')
    .limit(hiddenLimit(limit + 1));
  if (access.role !== 'owner') {
    query = query.where(sql<boolean>`(memory_id is null or subject_id = ${userId})`);
  }
  if (cursor) {
    // The cursor is an id, because gaps between sequence numbers would give surprises away.
    const last = db.selectFrom('activity').select('seq').where('id', '=', readCursor(cursor, id));
    query = query.where('activity.seq', '<', last);
  }
  return toPage(
    await query.execute(),
    limit,
    (row) => row.id,
    (row) => ({
      id: row.id,
      type: row.type,
      at: row.at.toISOString(),
      actor: row.actor,
      subject: row.subject,
      memoryKind: row.kind,
      role: row.role,
      opensAt: row.opens_at?.toISOString() ?? null,
    }),
  );
}
