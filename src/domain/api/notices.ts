import { z } from 'zod';

import { LIMITS } from '../limits';
import { count, id, instant, NOTICE_TYPES, person, ROLES } from '../model';
import { membership } from './people';
import { done, pageOf, pageQuery, type Route } from './route';

export const notice = z.object({
  id,
  type: z.enum(NOTICE_TYPES),
  /** Null for a notice about the account. */
  capsuleId: id.nullable(),
  at: instant,
  actor: person.nullable(),
  /** When what it announces will happen: the opening, the first fade or the account's deletion. */
  dueAt: instant.nullable(),
  /** How many memories, for `fading_soon` and `guests_waiting`. */
  memoryCount: count.nullable(),
  /** For `guests_waiting`, whose actor is the one with the most memories. */
  peopleCount: count.nullable(),
  /** The new role, for `role_changed`. */
  role: z.enum(ROLES).nullable(),
});
export type Notice = z.infer<typeof notice>;

/**
 * Server-sent events on `GET /events`. They only say what to read again, so a missed one loses
 * nothing: `ready` starts every connection and means that anything may have changed.
 */
export const liveEvent = z.discriminatedUnion('type', [
  z.object({ type: z.literal('ready') }),
  /** Its state, face, people or invitations changed, or the reader's place in it. */
  z.object({ type: z.literal('capsule'), capsuleId: id }),
  /** To members who are not owners, with all that they would otherwise read again. */
  z.object({ type: z.literal('joined'), capsuleId: id, membership, members: count, owners: count }),
  /** These memories were added, edited, decided on or deleted, and the counts with them. */
  z.object({ type: z.literal('memories'), capsuleId: id, memoryIds: z.array(id) }),
  z.object({ type: z.literal('notices') }),
  /** Its keys were replaced, or its deletion was asked for or stopped. */
  z.object({ type: z.literal('account') }),
]);
export type LiveEvent = z.infer<typeof liveEvent>;

export const LIVE_EVENTS_PATH = '/events';
/** The server sends a comment this often, so that a dead connection is noticed. */
export const LIVE_HEARTBEAT_MS = 4000;

export const noticeRoutes = {
  listNotices: {
    method: 'GET',
    path: '/notices',
    summary: 'List unread notices, oldest first',
    query: pageQuery,
    response: pageOf(notice),
  },
  listLatestNotices: {
    method: 'GET',
    path: '/notices/latest',
    summary: 'List the latest notice of each kind for each capsule, read or not, newest first',
    query: pageQuery,
    response: pageOf(notice),
  },
  markNoticesRead: {
    method: 'POST',
    path: '/notices/read',
    summary: 'Mark notices as read',
    isRepeatable: true,
    body: z.object({ noticeIds: z.array(id).min(1).max(LIMITS.pageSize) }),
    response: done,
  },
  registerDevice: {
    method: 'POST',
    path: '/devices',
    summary: "Store this device's push token",
    isRepeatable: true,
    body: z.object({
      token: z.string().regex(/^[\w:.-]{1,512}$/),
      platform: z.enum(['ios', 'android', 'web']),
    }),
    response: done,
  },
} as const satisfies Record<string, Route>;
