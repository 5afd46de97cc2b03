import { type SelectQueryBuilder, sql } from 'kysely';

import type { Notice, noticeRoutes } from '@/domain/api/notices';
import type { Person } from '@/domain/model';

import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { isAmong, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';

type NoticeRow = Row<'notices'> & Pick<Notice, 'actor'>;

function noticesOf(db: Sql, userId: string): SelectQueryBuilder<Tables, 'notices', NoticeRow> {
  return db
    .selectFrom('notices')
    .selectAll()
    .select(personAt<Person | null>('notices.actor_id').as('actor'))
    .where('user_id', '=', userId);
}

function present(row: NoticeRow): Notice {
  return {
    id: row.id,
    type: row.type,
    capsuleId: row.capsule_id,
    at: row.at.toISOString(),
    actor: row.actor,
    dueAt: row.due_at?.toISOString() ?? null,
    memoryCount: row.memory_count,
    peopleCount: row.people_count,
    role: row.role,
  };
}

export const noticeHandlers: Handlers<typeof noticeRoutes> = {
  listNotices({ db }, { userId, query }) {
    const unread = noticesOf(db, userId).where('read_at', 'is', null);
    return pageBySequence(unread, ['seq', 'asc'], query, present);
  },

  listLatestNotices({ db }, { userId, query }) {
    const latest = noticesOf(db, userId).where(
      sql<boolean>`seq in (select max(seq) from notices where user_id = ${userId} group by type, capsule_id)`,
    );
    return pageBySequence(latest, ['seq', 'desc'], query, present);
  },

  async markNoticesRead({ db, clock }, { userId, body }) {
    await db
      .updateTable('notices')
      .set({ read_at: new Date(clock.now()) })
      .where('user_id', '=', userId)
      .where(isAmong('id', body.noticeIds))
      .execute();
    return {};
  },

  async registerDevice({ db }, { userId, sessionId, body }) {
    // Tied to the session, so that signing out also stops the pushes.
    const holder = { user_id: userId, session_id: sessionId, platform: body.platform };
    await db.deleteFrom('devices').where('session_id', '=', sessionId).execute();
    await db
      .insertInto('devices')
      .values({ ...holder, token: body.token })
      .onConflict((conflict) => conflict.column('token').doUpdateSet(holder))
      .execute();
    return {};
  },
};
