import { z } from 'zod';

import { LIMITS } from './limits';
import { storedLine } from './text';

export const LOCALES = ['en', 'tr', 'de', 'nl', 'es', 'fr'] as const;
export const ROLES = ['owner', 'contributor', 'viewer'] as const;
export const CAPSULE_STATES = ['collecting', 'sealed', 'open'] as const;
export const MEMBERSHIP_STATUSES = [
  'requested',
  'active',
  'locked_out',
  'left',
  'removed',
] as const;
export const INVITATION_STATES = ['open', 'used', 'revoked', 'expired'] as const;
export const MEMORY_KINDS = ['photo', 'video', 'voice', 'letter'] as const;
export const REVIEW_STATES = ['pending', 'approved', 'left_out'] as const;
export const MEDIA_PARTS = ['thumbnail', 'preview', 'playable', 'full'] as const;
export const ACTIVITY_TYPES = [
  'created',
  'invited',
  'joined',
  'role_changed',
  'memory_added',
  'approved',
  'left_out',
  'deleted',
  'sealed',
  'opened',
  'date_moved',
  'left',
] as const;
export const NOTICE_TYPES = [
  'opened',
  'removed',
  'role_changed',
  'locked_out',
  'deletion_scheduled',
  'date_moved',
  'join_requested',
  'admitted',
  'declined',
  'invitation_locked',
  'guests_waiting',
  'faded_unseen',
  'fading_soon',
] as const;

export type Locale = (typeof LOCALES)[number];
export type Role = (typeof ROLES)[number];
export type CapsuleState = (typeof CAPSULE_STATES)[number];
export type MembershipStatus = (typeof MEMBERSHIP_STATUSES)[number];
export type InvitationState = (typeof INVITATION_STATES)[number];
export type MemoryKind = (typeof MEMORY_KINDS)[number];
export type ReviewState = (typeof REVIEW_STATES)[number];
export type MediaPart = (typeof MEDIA_PARTS)[number];
export type ActivityType = (typeof ACTIVITY_TYPES)[number];
export type NoticeType = (typeof NOTICE_TYPES)[number];

/** Lower case only, because ids are bound into ciphertext exactly as they are spelled. */
export const id = z.string().regex(/^[0-9a-f]{8}(-[0-9a-f]{4}){3}-[0-9a-f]{12}$/);
export const instant = z.iso.datetime();
export const count = z.int().min(0).max(2_000_000_000);

export function base64UpTo(bytes: number): z.ZodString {
  return z
    .string()
    .min(1)
    .max(Math.ceil(bytes / 3) * 4)
    .regex(/^[A-Za-z0-9+/]*={0,2}$/);
}

/** Exactly 32 bytes: a public key, a hash or a proof. */
export const base64Key = z.string().regex(/^[A-Za-z0-9+/]{43}=$/);
export const smallCiphertext = base64UpTo(4096);

const storedName = storedLine(LIMITS.displayNameCharacters).overwrite((name) => name || '?');

/** `displayName` is null once the account is deleted: "Former member". */
export const person = z.object({ id, displayName: storedName.nullable() });
export type Person = z.infer<typeof person>;
