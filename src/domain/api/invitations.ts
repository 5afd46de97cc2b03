import { z } from 'zod';

import { KIB, LIMITS } from '../limits';
import {
  base64UpTo,
  count,
  id,
  instant,
  INVITATION_STATES,
  person,
  ROLES,
  smallCiphertext,
} from '../model';
import { pinField } from '../text';
import { byId, pageOf, pageQuery, type Route } from './route';

export const invitationToken = z.string().regex(/^[\w-]{22}$/);

export const invitationSeats = z.int().min(1).max(LIMITS.invitationSeats);

const greeting = z.object({
  ciphertext: base64UpTo(32 * KIB),
  /** Whether holders of the link are told the opening time, which may move after they got it. */
  showsOpening: z.boolean(),
});

export const invitation = z.object({
  id,
  capsuleId: id,
  role: z.enum(ROLES),
  state: z.enum(INVITATION_STATES),
  /** Null for an invitation for one person. */
  seats: invitationSeats.nullable(),
  takenSeats: count,
  createdAt: instant,
  startsAt: instant,
  expiresAt: instant,
  failedAttempts: count,
  /** The link's secret, the PIN and the label, wrapped for owners. */
  encSecret: smallCiphertext,
  encGreeting: z.string().nullable(),
  usedBy: person.nullable(),
});
export type Invitation = z.infer<typeof invitation>;

export const invitationRoutes = {
  createInvitation: {
    method: 'POST',
    path: '/capsules/:id/invitations',
    summary: 'Create an invitation for one person or, with seats, for a group',
    isRepeatable: true,
    params: byId,
    body: z.object({
      id,
      role: z.enum(ROLES),
      token: invitationToken,
      pin: pinField,
      encSecret: smallCiphertext,
      greeting: greeting.optional(),
      seats: invitationSeats.optional(),
      /** When its 14 days start. A time that has passed means now. */
      startsAt: instant.optional(),
      /** A guest's membership, which its one user takes over with the memories. */
      placeId: id.optional(),
    }),
    response: invitation,
  },
  listInvitations: {
    method: 'GET',
    path: '/capsules/:id/invitations',
    summary: 'List invitations, newest first',
    params: byId,
    query: pageQuery,
    response: pageOf(invitation),
  },
  updateInvitation: {
    method: 'PATCH',
    path: '/invitations/:id',
    summary: "Change the label, the greeting or a group's seats; the link and PIN stay",
    isRepeatable: true,
    params: byId,
    body: z.object({ encSecret: smallCiphertext, greeting, seats: invitationSeats }).partial(),
    response: invitation,
  },
  unlockInvitation: {
    method: 'POST',
    path: '/invitations/:id/unlock',
    summary: 'Count the wrong PINs of a group invitation from nought again',
    params: byId,
    response: invitation,
  },
  revokeInvitation: {
    method: 'POST',
    path: '/invitations/:id/revoke',
    summary: 'Revoke an open invitation',
    isRepeatable: true,
    params: byId,
    response: invitation,
  },
} as const satisfies Record<string, Route>;
