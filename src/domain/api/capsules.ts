import { z } from 'zod';

import { KIB, LIMITS } from '../limits';
import {
  ACTIVITY_TYPES,
  base64Key,
  base64UpTo,
  CAPSULE_STATES,
  count,
  id,
  instant,
  MEMORY_KINDS,
  person,
  REVIEW_STATES,
  ROLES,
  smallCiphertext,
} from '../model';
import { byId, done, pageOf, pageQuery, type Route } from './route';

export const grantPair = z.object({ member: smallCiphertext, capsule: smallCiphertext });
export type GrantPair = z.infer<typeof grantPair>;

/** Counts cover only the memories that `isAccountedTo` the caller. */
const capsuleCounts = z.object({
  byReview: z.record(z.enum(REVIEW_STATES), count),
  /** How many of those left out faded, and so were never decided. */
  faded: count.default(0),
  approvedByKind: z.record(z.enum(MEMORY_KINDS), count),
  /** Drafts whose upload was active in the last day. Owners only; otherwise 0. */
  uploading: count,
  /** Memories, other than those left out, of which only the small copy has arrived. */
  outstandingOriginals: count.default(0),
  /** Join requests waiting. Owners only; otherwise 0. */
  requests: count,
  /** What those guests have sent ahead. Owners only; otherwise 0. */
  waitingMemories: count.default(0),
  members: count,
  owners: count,
  /** Members who have new keys, and no powers until they are let back in. Not among `members`. */
  lockedOut: count.default(0),
});

export const capsule = z.object({
  id,
  encTitle: smallCiphertext,
  coverMediaId: id.nullable(),
  opensAt: instant,
  state: z.enum(CAPSULE_STATES),
  createdBy: id,
  createdAt: instant,
  sealedAt: instant.nullable(),
  membershipId: id,
  role: z.enum(ROLES),
  keys: z.object({
    encJoinKey: smallCiphertext,
    memberGrant: smallCiphertext,
    /** Null unless `mayHoldCapsuleKey`. */
    capsuleGrant: smallCiphertext.nullable(),
    timeLockPublicKey: base64Key,
    /** Null until the capsule is open. */
    timeLockPrivateKey: base64Key.nullable(),
  }),
  /** The first five members. */
  faces: z.array(person),
  /** The first three who wait to be admitted. Owners only. */
  waitingFaces: z.array(person).default([]),
  counts: capsuleCounts,
  /** The soonest `fadeAt` among the pending memories counted above. */
  firstFadeAt: instant.nullable(),
});
export type Capsule = z.infer<typeof capsule>;

const cover = z.object({ id, ciphertext: base64UpTo(LIMITS.coverBytes + KIB) });

const seenCount = z.coerce.number<number>().pipe(count).optional();
/** By status, so `left_out` is without the faded ones. */
const seenCounts = z.object({
  approved: seenCount,
  left_out: seenCount,
  faded: seenCount,
  waiting: seenCount,
});
export type SeenCounts = z.infer<typeof seenCounts>;

export const activityEvent = z.object({
  id,
  type: z.enum(ACTIVITY_TYPES),
  at: instant,
  /** Null when the clock did it: an opening or a fade. */
  actor: person.nullable(),
  /** The member concerned, or the author of the memory concerned. */
  subject: person.nullable(),
  memoryKind: z.enum(MEMORY_KINDS).nullable(),
  role: z.enum(ROLES).nullable(),
  opensAt: instant.nullable(),
});
export type ActivityEvent = z.infer<typeof activityEvent>;

export const capsuleRoutes = {
  createCapsule: {
    method: 'POST',
    path: '/capsules',
    summary: 'Create a capsule',
    isRepeatable: true,
    body: z.object({
      id,
      encTitle: smallCiphertext,
      cover: cover.nullable(),
      opensAt: instant,
      encJoinKey: smallCiphertext,
      grants: grantPair,
    }),
    response: capsule,
  },
  listCapsules: {
    method: 'GET',
    path: '/capsules',
    summary: "List the caller's capsules, newest first",
    query: pageQuery,
    response: pageOf(capsule),
  },
  getCapsule: {
    method: 'GET',
    path: '/capsules/:id',
    summary: 'Read a capsule',
    params: byId,
    response: capsule,
  },
  updateCapsule: {
    method: 'PATCH',
    path: '/capsules/:id',
    summary: 'Change the title, cover or opening day',
    isRepeatable: true,
    params: byId,
    body: z
      .object({ encTitle: smallCiphertext, cover: cover.nullable(), opensAt: instant })
      .partial(),
    response: capsule,
  },
  getCover: {
    method: 'GET',
    path: '/capsules/:id/cover',
    summary: 'Read the encrypted cover',
    params: byId,
    response: cover,
  },
  sealCapsule: {
    method: 'POST',
    path: '/capsules/:id/seal',
    summary: 'Seal a capsule that has nothing left to review, and still has the counts named',
    params: byId,
    query: seenCounts,
    response: capsule,
  },
  leaveCapsule: {
    method: 'POST',
    path: '/capsules/:id/leave',
    summary: 'Leave; the last owner names a successor, and a sole member deletes the capsule',
    params: byId,
    body: z.object({ successorMembershipId: id.optional() }),
    response: done,
  },
  listActivity: {
    method: 'GET',
    path: '/capsules/:id/activity',
    summary: 'List the events that the caller may see, newest first',
    params: byId,
    query: pageQuery,
    response: pageOf(activityEvent),
  },
} as const satisfies Record<string, Route>;
