import { type SelectQueryBuilder, sql } from 'kysely';

import type { Membership, peopleRoutes } from '@/domain/api/people';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotOwner } from '@/domain/rules/capsule';
import { whyNotChangeRole, whyNotRemove } from '@/domain/rules/people';

import type { CapsuleChange, Member } from '../capsules/capsuleChange';
import { assignRole, endMembership } from '../capsules/departures';
import { changeCapsuleOf, readAccess } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { found, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';
import { refuseIfBlocked } from './blocks';

type MembershipRow = Row<'memberships'> & Pick<Membership, 'person' | 'request'>;

function memberships(db: Sql): SelectQueryBuilder<Tables, 'memberships', MembershipRow> {
  return db
    .selectFrom('memberships')
    .selectAll()
    .select([
      personAt('memberships.user_id').as('person'),
      sql<Membership['request']>`(
        select json_build_object(
          'publicKey', (select public_key from users where id = memberships.user_id),
          'keyProof', memberships.key_proof, 'invitationId', id, 'encSecret', enc_secret
        ) from invitations where id = memberships.invitation_id
      )`.as('request'),
    ]);
}

function present(row: MembershipRow): Membership {
  const { id, person, role, status, request } = row;
  const joinedAt = row.joined_at?.toISOString() ?? null;
  return { id, capsuleId: row.capsule_id, person, role, status, joinedAt, request };
}

async function readMembership(db: Sql, id: string): Promise<Membership> {
  return present(found(await memberships(db).where('id', '=', id).executeTakeFirst()));
}

async function waitingRequest(
  change: CapsuleChange,
  userId: string,
  id: string,
): Promise<Membership> {
  refuseIf(whyNotOwner(change.accessOf(userId)));
  const membership = await readMembership(change.db, id);
  if (membership.status !== 'requested') throw new Refusal('request_closed');
  return membership;
}

function activeMember({ members }: CapsuleChange, id: string): Member {
  return found(members.find((member) => member.id === id));
}

type Names = 'listMemberships' | 'admitMember' | 'declineMember' | 'changeRole' | 'removeMember';

export const membershipHandlers: Handlers<Pick<typeof peopleRoutes, Names>> = {
  async listMemberships(context, { userId, params, query }) {
    const { role } = await readAccess(context, params.id, userId);
    const rows = memberships(context.db)
      .where('capsule_id', '=', params.id)
      .where('status', 'in', role === 'owner' ? ['active', 'requested'] : ['active']);
    return pageBySequence(rows, ['seq', 'asc'], query, present);
  },

  admitMember: (context, { userId, params: { id }, body }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const { person, role, request } = await waitingRequest(change, userId, id);
      // The grants were made for one invitation, and the person may have asked again with another.
      if (request?.invitationId !== body.invitationId) throw new Refusal('request_closed');
      await refuseIfBlocked(change, person.id);
      await change.db
        .updateTable('memberships')
        .set({
          status: 'active',
          joined_at: change.now,
          invitation_id: null,
          key_proof: null,
          member_grant: body.grants.member,
          capsule_grant: body.grants.capsule,
        })
        .where('id', '=', id)
        .execute();
      const member = { id, userId: person.id, role };
      change.members.push(member);
      await change.record([{ type: 'joined', actor_id: person.id, subject_id: person.id, role }]);
      await change.notify([member], 'admitted', { actor_id: userId });
      change.tellCapsuleChanged();
      return readMembership(change.db, id);
    }),

  declineMember: (context, { userId, params: { id } }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const { person } = await waitingRequest(change, userId, id);
      await endMembership(change, person.id, userId);
      return {};
    }),

  changeRole: (context, { userId, params: { id }, body: { role } }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const access = change.accessOf(userId);
      const member = activeMember(change, id);
      refuseIf(whyNotChangeRole(access, { from: member.role, to: role }, change.headcount));
      if (member.role !== role) await assignRole(change, member, role, userId);
      return readMembership(change.db, id);
    }),

  removeMember: (context, { userId, params: { id } }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const access = change.accessOf(userId);
      const member = activeMember(change, id);
      refuseIf(whyNotRemove(access, { isSelf: member.userId === userId }));
      await endMembership(change, member.userId, userId);
      return {};
    }),
};
