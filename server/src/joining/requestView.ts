import { type SelectQueryBuilder, sql } from 'kysely';

import type { JoinRequest } from '@/domain/api/joining';
import type { CapsuleState, Person } from '@/domain/model';

import { personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';

export type RequestRow = Row<'memberships'> & { state: CapsuleState; opens_at: Date | null };

/** For a row of `capsules`. */
export const WAITING_FACES = sql<Person[]>`(
  select coalesce(json_agg(${personAt('first.user_id')}), '[]') from (
    select user_id from memberships where capsule_id = capsules.id and status = 'requested'
    order by seq limit 3
  ) first
)`;

/** A person's own requests: those that wait, and the declined ones that they have not dismissed. */
export function requestsOf(
  db: Sql,
  userId: string,
): SelectQueryBuilder<Tables, 'memberships', RequestRow> {
  return db
    .selectFrom('memberships')
    .selectAll()
    .select([
      sql<CapsuleState>`(select state from capsules where id = memberships.capsule_id)`.as('state'),
      sql<Date | null>`(
        select opens_at from invitations join capsules on capsules.id = invitations.capsule_id
        where invitations.id = memberships.invitation_id and shows_opening
      )`.as('opens_at'),
    ])
    .where('user_id', '=', userId)
    .where(sql<boolean>`(status = 'requested' or is_declined)`);
}

export function presentRequest(row: RequestRow): JoinRequest {
  return {
    membershipId: row.id,
    capsuleId: row.capsule_id,
    requestedAt: row.requested_at.toISOString(),
    role: row.role,
    state: row.state,
    isDeclined: row.is_declined,
    opensAt: row.opens_at?.toISOString() ?? null,
    hasWaitingKey: row.sealed_waiting_key !== null,
    encTitle: row.enc_greeting_title,
  };
}
