import { z } from 'zod';

import { LIMITS } from '../limits';
import {
  base64UpTo,
  count,
  id,
  instant,
  MEDIA_PARTS,
  MEMORY_KINDS,
  person,
  REVIEW_STATES,
  smallCiphertext,
} from '../model';
import { REFUSAL_CODES } from '../refusals';
import { REVIEW_STATUSES } from '../rules/review';
import { declaredMedia, mediaObject } from './media';
import { byId, done, pageOf, pageQuery, type Route } from './route';

const encMeta = base64UpTo(LIMITS.detailsBytes);

export const memory = z.object({
  id,
  capsuleId: id,
  author: person,
  /** A kind from a newer release still gets its tile. */
  kind: z.enum([...MEMORY_KINDS, 'unknown']).catch('unknown'),
  isSurprise: z.boolean(),
  review: z.enum(REVIEW_STATES),
  /** Left out by the clock, not by an owner. */
  hasFaded: z.boolean(),
  /** Whose decision is in force. Shown to owners only. */
  decidedBy: person.nullable(),
  /** Starts at 1 and rises with each edit. */
  revision: count,
  fadeAt: instant,
  createdAt: instant,
  encMeta: z.string(),
  keyWrap: z.string(),
  surpriseKeyWrap: z.string().nullable(),
  /** The author's waiting keys, with which `keyWrap` may be wrapped. */
  waitingKeyWraps: z.array(z.string()).nullish(),
  /** The guests that its author was before, latest first, each author key wrapped with the next. */
  formerAuthors: z.array(z.object({ id, keyWrap: smallCiphertext })).optional(),
  media: z.array(mediaObject),
});
export type Memory = z.infer<typeof memory>;

export const memoryUpload = z.object({
  id,
  capsuleId: id,
  kind: z.enum(MEMORY_KINDS),
  isSurprise: z.boolean(),
  encMeta,
  keyWrap: smallCiphertext,
  surpriseKeyWrap: smallCiphertext.nullable(),
  media: z.array(declaredMedia).max(MEDIA_PARTS.length),
});
export type MemoryUpload = z.infer<typeof memoryUpload>;

/** A memory as an owner saw it. */
const sighting = z.object({ seenReview: z.enum(REVIEW_STATUSES), seenRevision: count });
export type Sighting = z.infer<typeof sighting>;

const decision = sighting.extend({ review: z.enum(REVIEW_STATES) });
export type Decision = z.infer<typeof decision>;

const decisionResult = z.object({
  memoryId: id,
  refusal: z.enum(REFUSAL_CODES).nullable(),
  /** How the memory stands now; null when it is gone or hidden from the caller. */
  standing: memory
    .pick({ review: true, hasFaded: true, decidedBy: true, revision: true, fadeAt: true })
    .nullable(),
});
export type DecisionResult = z.infer<typeof decisionResult>;

const decisionResults = z.object({ results: z.array(decisionResult) });
const memoryIds = z.object({ memoryIds: z.array(id).min(1).max(LIMITS.pageSize) });

export const memoryFilter = z.object({
  review: z.enum(REVIEW_STATES).optional(),
  /** Narrows `left_out` to those that faded, or to the others. */
  faded: z.enum(['only', 'without']).optional(),
  authorId: id.optional(),
  kind: z.enum(MEMORY_KINDS).optional(),
  /** `newest` is by `createdAt` then id, both falling; `fading` is by `fadeAt`, `createdAt`, id, all rising. */
  order: z.enum(['newest', 'fading']).default('newest'),
});
export type MemoryFilter = z.input<typeof memoryFilter>;

export const memoryRoutes = {
  listMemories: {
    method: 'GET',
    path: '/capsules/:id/memories',
    summary: 'List the memories that the caller may see',
    params: byId,
    query: pageQuery.extend(memoryFilter.shape),
    response: pageOf(memory),
  },
  lookUpMemories: {
    method: 'POST',
    path: '/capsules/:id/memories/lookup',
    summary: 'Read memories by id; those that are gone or hidden are left out',
    isRepeatable: true,
    params: byId,
    body: memoryIds,
    response: z.object({ items: z.array(memory) }),
  },
  editMemory: {
    method: 'PATCH',
    path: '/memories/:id',
    summary: 'Replace the encrypted details: back to pending, with 30 new days',
    isRepeatable: true,
    params: byId,
    body: z.object({ seenRevision: count, encMeta }),
    response: memory,
  },
  deleteMemory: {
    method: 'DELETE',
    path: '/memories/:id',
    summary: "Delete one's own memory or draft for good",
    isRepeatable: true,
    params: byId,
    response: done,
  },
  reviewMemory: {
    method: 'POST',
    path: '/memories/:id/review',
    summary: 'Approve a memory, leave it out, or return it to pending',
    params: byId,
    body: decision,
    response: memory,
  },
  reviewMemories: {
    method: 'POST',
    path: '/capsules/:id/reviews',
    summary: 'Decide on many memories, with a result for each',
    params: byId,
    body: z.object({
      decisions: z
        .array(decision.extend({ memoryId: id }))
        .min(1)
        .max(LIMITS.decisionsPerRequest),
    }),
    response: decisionResults,
  },
  undoReviews: {
    method: 'POST',
    path: '/capsules/:id/reviews/undo',
    summary: "Take back the caller's own decisions, and restore what each replaced",
    params: byId,
    body: z.object({
      decisions: z
        .array(sighting.extend({ memoryId: id }))
        .min(1)
        .max(LIMITS.decisionsPerRequest),
    }),
    response: decisionResults,
  },
  eraseLeftOut: {
    method: 'POST',
    path: '/capsules/:id/memories/erase',
    summary: 'Erase memories that an owner left out, ahead of the opening; any others stay',
    isRepeatable: true,
    params: byId,
    body: memoryIds,
    response: done,
  },
} as const satisfies Record<string, Route>;
