import { z } from 'zod';

import { base64Key, CAPSULE_STATES, count, id, instant, ROLES, smallCiphertext } from '../model';
import { pinField } from '../text';
import { invitationToken } from './invitations';
import { byId, done, pageOf, pageQuery, type Route } from './route';

/** What a holder of the link is told before the PIN. */
const invitationPreview = z.object({
  role: z.enum(ROLES),
  startsAt: instant,
  /** For the caller. Someone who is signed out has not tried yet. */
  triesLeft: count,
  /** The caller has asked with this invitation, and waits for an owner. */
  hasAsked: z.boolean(),
  encGreeting: z.string().nullable(),
  opensAt: instant.nullable(),
});
export type InvitationPreview = z.infer<typeof invitationPreview>;

export const joinRequest = z.object({
  membershipId: id,
  capsuleId: id,
  requestedAt: instant,
  role: z.enum(ROLES),
  /** The capsule's. */
  state: z.enum(CAPSULE_STATES),
  isDeclined: z.boolean(),
  /** Null unless the greeting names it. */
  opensAt: instant.nullable(),
  /** Without a waiting key, nothing can be added before admission. */
  hasWaitingKey: z.boolean(),
  /** The greeting's title, as the guest encrypted it for their own devices. */
  encTitle: smallCiphertext.nullable(),
});
export type JoinRequest = z.infer<typeof joinRequest>;

export const joiningRoutes = {
  previewInvitation: {
    method: 'POST',
    path: '/join/preview',
    summary: 'Read the greeting of an invitation, or the reason why it cannot be used',
    isPublic: true,
    isRepeatable: true,
    body: z.object({ token: invitationToken }),
    response: invitationPreview,
  },
  join: {
    method: 'POST',
    path: '/join',
    summary: 'Ask to join; the fifth wrong PIN expires the invitation for the caller',
    body: z.object({
      token: invitationToken,
      pin: pinField,
      keyProof: base64Key,
      encJoinKey: smallCiphertext,
      sealedWaitingKey: smallCiphertext.optional(),
      encTitle: smallCiphertext.optional(),
    }),
    response: joinRequest,
  },
  listJoinRequests: {
    method: 'GET',
    path: '/join-requests',
    summary:
      "List the caller's own requests that wait for an owner, and if asked the declined ones",
    query: pageQuery.extend({ include: z.literal('declined').optional() }),
    response: pageOf(joinRequest),
  },
  dismissJoinRequest: {
    method: 'POST',
    path: '/join-requests/:id/dismiss',
    summary: 'Take a declined request off that list',
    isRepeatable: true,
    params: byId,
    response: done,
  },
} as const satisfies Record<string, Route>;
