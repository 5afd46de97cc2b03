import { type SelectQueryBuilder, sql } from 'kysely';

import type { Invitation } from '@/domain/api/invitations';
import type { Person } from '@/domain/model';
import { invitationStateAt, type InvitationUse } from '@/domain/rules/joining';

import { digest } from '../accounts/hashes';
import { found, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';

export type InvitationRow = Row<'invitations'> & { user: Person | null; taken_seats: number };

export function invitations(db: Sql): SelectQueryBuilder<Tables, 'invitations', InvitationRow> {
  return db
    .selectFrom('invitations')
    .selectAll()
    .select([
      personAt<Person | null>('invitations.used_by').as('user'),
      sql<number>`(
        select count(*)::int from invitation_uses
        where invitation_id = invitations.id and outcome = 'seated'
      )`.as('taken_seats'),
    ]);
}

export function presentInvitation(row: InvitationRow, now: number): Invitation {
  const invitation = {
    id: row.id,
    capsuleId: row.capsule_id,
    role: row.role,
    state: row.state,
    seats: row.seats,
    takenSeats: row.taken_seats,
    createdAt: row.created_at.toISOString(),
    startsAt: row.starts_at.toISOString(),
    expiresAt: row.expires_at.toISOString(),
    failedAttempts: row.failed_attempts,
    encSecret: row.enc_secret,
    encGreeting: row.enc_greeting,
    usedBy: row.user,
  };
  return { ...invitation, state: invitationStateAt(invitation, now) };
}

export async function readInvitation(db: Sql, id: string, now: Date): Promise<Invitation> {
  const row = await invitations(db).where('id', '=', id).executeTakeFirst();
  return presentInvitation(found(row), +now);
}

export async function invitationWith(db: Sql, token: string): Promise<InvitationRow> {
  return found(await invitations(db).where('token_hash', '=', digest(token)).executeTakeFirst());
}

export async function readUse(
  db: Sql,
  invitationId: string,
  userId: string | undefined,
): Promise<InvitationUse> {
  const unused = { failedAttempts: 0, outcome: null };
  if (!userId) return unused;
  const use = await db
    .selectFrom('invitation_uses')
    .select(['failed_attempts as failedAttempts', 'outcome'])
    .where('invitation_id', '=', invitationId)
    .where('user_id', '=', userId)
    .executeTakeFirst();
  return use ?? unused;
}
