import type { SelectQueryBuilder } from 'kysely';

import type { Invitation, peopleRoutes } from '@/domain/api/people';
import { LIMITS } from '@/domain/limits';
import type { InvitationState, Person } from '@/domain/model';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotOwner } from '@/domain/rules/capsule';
import { invitationStateAt, whyNotUseInvitation } from '@/domain/rules/people';

import { digest, hashPin } from '../accounts/hashes';
import { changeCapsule, changeCapsuleOf, readAccess } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { found, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';

type InvitationRow = Row<'invitations'> & { user: Person | null };

export function invitationState(row: Row<'invitations'>, now: number): InvitationState {
  return invitationStateAt({ state: row.state, expiresAt: +row.expires_at }, now);
}

function invitations(db: Sql): SelectQueryBuilder<Tables, 'invitations', InvitationRow> {
  return db
    .selectFrom('invitations')
    .selectAll()
    .select(personAt<Person | null>('invitations.used_by').as('user'));
}

function present(row: InvitationRow, now: number): Invitation {
  return {
    id: row.id,
    capsuleId: row.capsule_id,
    role: row.role,
    state: invitationState(row, now),
    createdAt: row.created_at.toISOString(),
    expiresAt: row.expires_at.toISOString(),
    failedAttempts: row.failed_attempts,
    encSecret: row.enc_secret,
    usedBy: row.user,
  };
}

type Names = 'createInvitation' | 'listInvitations' | 'revokeInvitation';

export const invitationHandlers: Handlers<Pick<typeof peopleRoutes, Names>> = {
  createInvitation: (context, { userId, params, body }) =>
    changeCapsule(context, params.id, async (change) => {
      const { db, now } = change;
      refuseIf(whyNotOwner(change.accessOf(userId)));
      const token_hash = digest(body.token);
      const earlier = await invitations(db).where('id', '=', body.id).executeTakeFirst();
      if (earlier?.capsule_id === params.id && earlier.token_hash === token_hash) {
        return present(earlier, +now);
      }
      if (earlier) throw new Refusal('id_taken');
      const row = await db
        .insertInto('invitations')
        .values({
          id: body.id,
          capsule_id: params.id,
          token_hash,
          pin_hash: hashPin(context.pinKey, body.id, body.pin),
          role: body.role,
          state: 'open',
          enc_secret: body.encSecret,
          created_at: now,
          expires_at: new Date(+now + LIMITS.invitationLifetimeMs),
        })
        .returningAll()
        .executeTakeFirstOrThrow();
      await change.record([{ type: 'invited', actor_id: userId, role: body.role }]);
      change.tellCapsuleChanged(change.owners);
      return present({ ...row, user: null }, +now);
    }),

  async listInvitations(context, { userId, params, query }) {
    refuseIf(whyNotOwner(await readAccess(context, params.id, userId)));
    const rows = invitations(context.db).where('capsule_id', '=', params.id);
    return pageBySequence(rows, ['seq', 'desc'], query, (row) => present(row, context.clock.now()));
  },

  revokeInvitation: (context, { userId, params: { id } }) =>
    changeCapsuleOf(context, ['invitations', id], async (change) => {
      const { db, now } = change;
      refuseIf(whyNotOwner(change.accessOf(userId)));
      const row = found(await invitations(db).where('id', '=', id).executeTakeFirst());
      if (row.state !== 'revoked') {
        refuseIf(whyNotUseInvitation(invitationState(row, +now)));
        await db
          .updateTable('invitations')
          .set({ state: 'revoked' })
          .where('id', '=', id)
          .execute();
        change.tellCapsuleChanged(change.owners);
      }
      return present({ ...row, state: 'revoked' }, +now);
    }),
};
