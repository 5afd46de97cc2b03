import type { noticeRoutes } from '@/domain/api/notices';
import type { Person } from '@/domain/model';

import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { isAmong, personAt } from '../queries';

export const noticeHandlers: Handlers<typeof noticeRoutes> = {
  listNotices({ db }, { userId, query }) {
    const rows = db
      .selectFrom('notices')
      .selectAll()
      .select(personAt<Person | null>('notices.actor_id').as('actor'))
      .where('user_id', '=', userId);
    return pageBySequence(rows, ['seq', 'asc'], query, (row) => ({
      id: row.id,
      type: row.type,
      capsuleId: row.capsule_id,
      at: row.at.toISOString(),
      actor: row.actor,
      dueAt: row.due_at?.toISOString() ?? null,
      memoryCount: row.memory_count,
      peopleCount: row.people_count,
    }));
  },

  async markNoticesRead({ db }, { userId, body }) {
    await db
      .deleteFrom('notices')
      .where('user_id', '=', userId)
      .where(isAmong('id', body.noticeIds))
      .execute();
    return {};
  },

  async registerDevice({ db }, { userId, sessionId, body }) {
    // Tied to the session, so that signing out also stops the pushes.
    const holder = { user_id: userId, session_id: sessionId, platform: body.platform };
    await db
      .insertInto('devices')
      .values({ ...holder, token: body.token })
      .onConflict((conflict) => conflict.column('token').doUpdateSet(holder))
      .execute();
    return {};
  },
};
