import { z } from 'zod';

import {
  base64Key,
  count,
  id,
  instant,
  MEMBERSHIP_STATUSES,
  person,
  ROLES,
  smallCiphertext,
} from '../model';
import { grantPair } from './capsules';
import { byId, done, pageOf, pageQuery, type Route } from './route';

export const membership = z.object({
  id,
  capsuleId: id,
  person,
  role: z.enum(ROLES),
  status: z.enum(MEMBERSHIP_STATUSES),
  joinedAt: instant.nullable(),
  /** They have no recovery phrase, so their keys are on one device alone. */
  isGuest: z.boolean().default(false),
  /** What an owner's device needs to check a request and admit it. Null once answered. */
  request: z
    .object({
      publicKey: base64Key,
      keyProof: base64Key,
      invitationId: id,
      encSecret: smallCiphertext,
      sealedWaitingKey: smallCiphertext.nullable(),
      waitingMemories: count,
      /** The guest whose place and memories they would take over. */
      replaces: person.nullable(),
      /** They are locked out, and would have their own place back. */
      isReturning: z.boolean(),
    })
    .nullable(),
});
export type Membership = z.infer<typeof membership>;

export const peopleRoutes = {
  listMemberships: {
    method: 'GET',
    path: '/capsules/:id/memberships',
    summary:
      'List the active members and, for owners, the join requests and the locked out; oldest first',
    params: byId,
    query: pageQuery,
    response: pageOf(membership),
  },
  countMemoriesByAuthor: {
    method: 'GET',
    path: '/capsules/:id/memory-counts',
    summary: 'For owners: how many memories each person has added, surprises apart, by their id',
    params: byId,
    response: z.object({ counts: z.record(id, count) }),
  },
  listFormerMembers: {
    method: 'GET',
    path: '/capsules/:id/former-members',
    summary: 'List the people who were members once, whom memories may still name',
    params: byId,
    query: pageQuery,
    response: pageOf(person),
  },
  admitMember: {
    method: 'POST',
    path: '/memberships/:id/admit',
    summary: 'Admit a join request and hand over the keys; its waiting memories enter review',
    params: byId,
    body: z.object({
      invitationId: id,
      grants: grantPair,
      /** The one that the grants were sealed to. */
      publicKey: base64Key.optional(),
      /** Needed if the request has a `sealedWaitingKey`. */
      waitingKeyWrap: smallCiphertext.optional(),
      /** Needed if the request `replaces` a guest. */
      formerAuthorKeyWrap: smallCiphertext.optional(),
    }),
    response: membership,
  },
  declineMember: {
    method: 'POST',
    path: '/memberships/:id/decline',
    summary: 'Decline a join request',
    params: byId,
    response: done,
  },
  changeRole: {
    method: 'PATCH',
    path: '/memberships/:id',
    summary: "Change a member's role",
    params: byId,
    body: z.object({ role: z.enum(ROLES) }),
    response: membership,
  },
  removeMember: {
    method: 'DELETE',
    path: '/memberships/:id',
    summary: 'Remove a member',
    params: byId,
    response: done,
  },
  block: {
    method: 'POST',
    path: '/blocks',
    summary: 'Block a person and remove them from every capsule that the caller owns',
    isRepeatable: true,
    body: z.object({ userId: id }),
    response: done,
  },
  listBlocks: {
    method: 'GET',
    path: '/blocks',
    summary: 'List blocked people',
    query: pageQuery,
    response: pageOf(person),
  },
  unblock: {
    method: 'DELETE',
    path: '/blocks/:id',
    summary: 'Unblock the person with this id',
    isRepeatable: true,
    params: byId,
    response: done,
  },
} as const satisfies Record<string, Route>;
