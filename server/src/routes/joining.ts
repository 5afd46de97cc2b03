import type { joiningRoutes } from '@/domain/api/joining';
import { Refusal, refuseIf } from '@/domain/refusals';
import { pinTriesLeft, whyNotUseInvitation } from '@/domain/rules/joining';

import { holdAccount } from '../accounts/sessions';
import { changeCapsules } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { invitationWith, presentInvitation, readUse } from '../joining/invitationView';
import { askToJoin } from '../joining/requests';
import { presentRequest, requestsOf } from '../joining/requestView';
import { found } from '../queries';
import type { Sql } from '../tables';

export const joiningHandlers: Handlers<typeof joiningRoutes> = {
  async previewInvitation({ db, clock }, { userId, body }) {
    const row = await invitationWith(db, body.token);
    const invitation = presentInvitation(row, clock.now());
    const place = await db
      .selectFrom('capsules')
      .leftJoin('memberships', (join) =>
        join.onRef('capsule_id', '=', 'capsules.id').on('user_id', '=', userId ?? null),
      )
      .select(['opens_at', 'status', 'invitation_id'])
      .where('capsules.id', '=', row.capsule_id)
      .executeTakeFirst();
    const { opens_at, status, invitation_id } = found(place);
    if (status === 'active') throw new Refusal('already_member');
    const hasAsked = invitation_id === invitation.id;
    const use = await readUse(db, invitation.id, userId);
    if (!hasAsked) refuseIf(whyNotUseInvitation(invitation, use, clock.now()));
    return {
      role: invitation.role,
      startsAt: invitation.startsAt,
      triesLeft: pinTriesLeft(invitation, use),
      hasAsked,
      encGreeting: invitation.encGreeting,
      opensAt: row.shows_opening ? opens_at.toISOString() : null,
    };
  },

  async join(context, { userId, body }) {
    async function invitingCapsule(db: Sql): Promise<string[]> {
      if (!(await holdAccount(db, userId)).public_key) throw new Refusal('keys_missing');
      return [(await invitationWith(db, body.token)).capsule_id];
    }

    const request = await changeCapsules(context, invitingCapsule, ([change]) =>
      askToJoin(found(change), context.pinKey, userId, body),
    );
    if (!request) throw new Refusal('wrong_pin');
    return request;
  },

  listJoinRequests({ db }, { userId, query }) {
    const all = requestsOf(db, userId);
    const rows = query.include ? all : all.where('status', '=', 'requested');
    return pageBySequence(rows, ['seq', 'desc'], query, presentRequest);
  },

  async dismissJoinRequest({ db }, { userId, params }) {
    await db
      .updateTable('memberships')
      .set({ is_declined: false })
      .where('id', '=', params.id)
      .where('user_id', '=', userId)
      .execute();
    return {};
  },
};
