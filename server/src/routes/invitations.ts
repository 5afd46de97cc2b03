import type { Updateable } from 'kysely';

import type { Invitation, invitationRoutes } from '@/domain/api/invitations';
import { LIMITS } from '@/domain/limits';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotOwner } from '@/domain/rules/capsule';
import { whyNotChangeInvitation, whyNotInvite, whyNotStartAt } from '@/domain/rules/joining';

import { digest, hashPin } from '../accounts/hashes';
import { requireGuestPlace } from '../accounts/oldPlaces';
import { changeCapsule, changeCapsuleOf, readAccess } from '../capsules/locking';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { invitations, presentInvitation, readInvitation } from '../joining/invitationView';
import type { Tables } from '../tables';

/** `changesFor` gives null when the invitation is already as wanted. */
function changeInvitation(
  context: Context,
  { userId, params: { id } }: { userId: string; params: { id: string } },
  changesFor: (invitation: Invitation) => Updateable<Tables['invitations']> | null,
): Promise<Invitation> {
  return changeCapsuleOf(context, ['invitations', id], async (change) => {
    const { db, now } = change;
    refuseIf(whyNotOwner(change.accessOf(userId)));
    const invitation = await readInvitation(db, id, now);
    const changes = changesFor(invitation);
    if (!changes) return invitation;
    refuseIf(whyNotChangeInvitation(invitation, +now));
    await db.updateTable('invitations').set(changes).where('id', '=', id).execute();
    change.tellCapsuleChanged(change.owners);
    return readInvitation(db, id, now);
  });
}

function requireGroup({ seats }: Invitation): void {
  if (seats === null) throw new Refusal('invalid_request');
}

export const invitationHandlers: Handlers<typeof invitationRoutes> = {
  createInvitation: (context, { userId, params, body }) =>
    changeCapsule(context, params.id, async (change) => {
      const { db, now } = change;
      refuseIf(whyNotOwner(change.accessOf(userId)));
      const token_hash = digest(body.token);
      const earlier = await invitations(db).where('id', '=', body.id).executeTakeFirst();
      if (earlier?.capsule_id === params.id && earlier.token_hash === token_hash) {
        return presentInvitation(earlier, +now);
      }
      if (earlier) throw new Refusal('id_taken');
      const startsAt = Math.max(+now, +new Date(body.startsAt ?? now));
      refuseIf(whyNotInvite(body.role, { isGroup: body.seats !== undefined }));
      refuseIf(whyNotStartAt(startsAt, +now));
      if (body.placeId && body.seats) throw new Refusal('invalid_request');
      if (body.placeId) await requireGuestPlace(change, body.placeId);
      await db
        .insertInto('invitations')
        .values({
          id: body.id,
          capsule_id: params.id,
          token_hash,
          pin_hash: hashPin(context.pinKey, body.id, body.pin),
          role: body.role,
          state: 'open',
          place_id: body.placeId,
          seats: body.seats,
          enc_secret: body.encSecret,
          enc_greeting: body.greeting?.ciphertext,
          shows_opening: body.greeting?.showsOpening,
          created_at: now,
          starts_at: new Date(startsAt),
          expires_at: new Date(startsAt + LIMITS.invitationLifetimeMs),
        })
        .execute();
      await change.record([{ type: 'invited', actor_id: userId, role: body.role }]);
      change.tellCapsuleChanged(change.owners);
      return readInvitation(db, body.id, now);
    }),

  async listInvitations(context, { userId, params, query }) {
    refuseIf(whyNotOwner(await readAccess(context, params.id, userId)));
    const rows = invitations(context.db).where('capsule_id', '=', params.id);
    const now = context.clock.now();
    return pageBySequence(rows, ['seq', 'desc'], query, (row) => presentInvitation(row, now));
  },

  updateInvitation: (context, { body, ...call }) =>
    changeInvitation(context, call, (invitation) => {
      if (body.seats) requireGroup(invitation);
      return {
        seats: body.seats,
        enc_secret: body.encSecret ?? invitation.encSecret,
        enc_greeting: body.greeting?.ciphertext,
        shows_opening: body.greeting?.showsOpening,
      };
    }),

  unlockInvitation: (context, call) =>
    changeInvitation(context, call, (invitation) => {
      requireGroup(invitation);
      return { failed_attempts: 0 };
    }),

  revokeInvitation: (context, call) =>
    changeInvitation(context, call, ({ state }) =>
      state === 'revoked' ? null : { state: 'revoked' },
    ),
};
