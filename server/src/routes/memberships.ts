import { partition } from 'es-toolkit/array';
import { type SelectQueryBuilder, sql } from 'kysely';

import type { Membership, peopleRoutes } from '@/domain/api/people';
import { Refusal, refuseIf } from '@/domain/refusals';
import { isAnotherOwner } from '@/domain/rules/account';
import { whyNotOwner } from '@/domain/rules/capsule';
import { whyNotChangeRole, whyNotRemove } from '@/domain/rules/people';

import { IS_LOCKED_OUT } from '../accounts/keptGrants';
import { handOverPlace, REPLACED_GUEST } from '../accounts/oldPlaces';
import { requirePassword } from '../accounts/sessions';
import type { CapsuleChange, Member } from '../capsules/capsuleChange';
import { assignRole, endMembership, placeHolders } from '../capsules/departures';
import { changeCapsuleOf, readAccess } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { declineRequest } from '../joining/decline';
import { admitWaitingMemories, WAITING_MEMORIES } from '../joining/waitingMemories';
import { found, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';
import { refuseIfBlocked } from './blocks';

type MembershipRow = Row<'memberships'> & Pick<Membership, 'person' | 'isGuest' | 'request'>;

function memberships(db: Sql): SelectQueryBuilder<Tables, 'memberships', MembershipRow> {
  return db
    .selectFrom('memberships')
    .selectAll()
    .select([
      personAt('memberships.user_id').as('person'),
      sql<boolean>`(select encrypted_private_key is null from users where id = memberships.user_id)`.as(
        'isGuest',
      ),
      sql<Membership['request']>`(
        select json_build_object(
          'publicKey', (select public_key from users where id = memberships.user_id),
          'keyProof', memberships.key_proof, 'invitationId', id, 'encSecret', enc_secret,
          'sealedWaitingKey', memberships.sealed_waiting_key, 'waitingMemories', ${WAITING_MEMORIES},
          'replaces', ${REPLACED_GUEST}, 'isReturning', ${IS_LOCKED_OUT}
        ) from invitations where id = memberships.invitation_id
      )`.as('request'),
    ]);
}

function present(row: MembershipRow): Membership {
  const { id, person, role, status, isGuest, request } = row;
  const joinedAt = row.joined_at?.toISOString() ?? null;
  return { id, capsuleId: row.capsule_id, person, role, status, joinedAt, isGuest, request };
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

/** The room is sent the new member, so that a hundred phones do not all come asking for them. */
function tellJoined(change: CapsuleChange, membership: Membership): void {
  const [concerned, room] = partition(
    change.members,
    ({ id, role }) => role === 'owner' || id === membership.id,
  );
  change.tellCapsuleChanged(concerned);
  change.tell(room, {
    type: 'joined',
    capsuleId: change.capsule.id,
    membership,
    ...change.headcount,
  });
}

type BlockRoutes = 'block' | 'listBlocks' | 'unblock';

export const membershipHandlers: Handlers<Omit<typeof peopleRoutes, BlockRoutes>> = {
  async listMemberships(context, { userId, params, query }) {
    const { role } = await readAccess(context, params.id, userId);
    const rows = memberships(context.db)
      .where('capsule_id', '=', params.id)
      .where('status', 'in', role === 'owner' ? ['active', 'requested', 'locked_out'] : ['active']);
    return pageBySequence(rows, ['seq', 'asc'], query, present);
  },

  async countMemoriesByAuthor(context, { userId, params }) {
    refuseIf(whyNotOwner(await readAccess(context, params.id, userId)));
    const rows = await context.db
      .selectFrom('memory_tallies')
      .select(['author_id', sql<number>`sum(count)::int`.as('count')])
      .where('capsule_id', '=', params.id)
      .where('is_surprise', '=', false)
      .groupBy('author_id')
      .execute();
    return { counts: Object.fromEntries(rows.map(({ author_id, count }) => [author_id, count])) };
  },

  async listFormerMembers(context, { userId, params, query }) {
    await readAccess(context, params.id, userId);
    const rows = memberships(context.db)
      .where('capsule_id', '=', params.id)
      .where('status', '<>', 'active')
      .where('joined_at', 'is not', null);
    return pageBySequence(rows, ['seq', 'asc'], query, ({ person }) => person);
  },

  admitMember: (context, { userId, params: { id }, body }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const { person, role, request } = await waitingRequest(change, userId, id);
      // The grants were made for one invitation and key, and the person may have asked again with others.
      if (request?.invitationId !== body.invitationId) throw new Refusal('request_closed');
      if (body.publicKey && body.publicKey !== request.publicKey)
        throw new Refusal('request_closed');
      if (request.sealedWaitingKey && !body.waitingKeyWrap) throw new Refusal('invalid_request');
      await refuseIfBlocked(change, person.id);
      await change.db
        .updateTable('memberships')
        .set({
          status: 'active',
          joined_at: change.now,
          ended_at: null,
          invitation_id: null,
          key_proof: null,
          sealed_waiting_key: null,
          enc_greeting_title: null,
          member_grant: body.grants.member,
          capsule_grant: body.grants.capsule,
        })
        .where('id', '=', id)
        .execute();
      const member = { id, userId: person.id, role };
      change.members.push(member);
      await change.record([{ type: 'joined', actor_id: person.id, subject_id: person.id, role }]);
      await change.notify([member], 'admitted', { actor_id: userId });
      if (request.replaces) {
        const guest = { id: request.replaces.id, keyWrap: body.formerAuthorKeyWrap };
        await handOverPlace(change, guest, person.id);
      }
      if (body.waitingKeyWrap) await admitWaitingMemories(change, person.id, body.waitingKeyWrap);
      const membership = await readMembership(change.db, id);
      tellJoined(change, membership);
      return membership;
    }),

  declineMember: (context, { userId, params: { id } }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const { person } = await waitingRequest(change, userId, id);
      await declineRequest(change, person.id);
      return {};
    }),

  changeRole: (context, { userId, params: { id }, body: { role }, ...session }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const access = change.accessOf(userId);
      const member = activeMember(change, id);
      refuseIf(whyNotChangeRole(access, { from: member.role, to: role }, change.headcount));
      if (role !== 'owner' && isAnotherOwner(member, userId)) requirePassword(session, +change.now);
      if (member.role !== role) await assignRole(change, member, role, userId);
      return readMembership(change.db, id);
    }),

  removeMember: (context, { userId, params: { id }, ...session }) =>
    changeCapsuleOf(context, ['memberships', id], async (change) => {
      const access = change.accessOf(userId);
      const member = found((await placeHolders(change)).find((holder) => holder.id === id));
      refuseIf(whyNotRemove(access, { isSelf: member.userId === userId }));
      if (isAnotherOwner(member, userId)) requirePassword(session, +change.now);
      await endMembership(change, member.userId, userId);
      return {};
    }),
};
