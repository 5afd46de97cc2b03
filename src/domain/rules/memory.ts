import type { DeclaredMedia } from '../api/media';
import { LIMITS, MIB } from '../limits';
import type { MediaPart, MemoryKind, ReviewState } from '../model';
import type { MaybeRefusal } from '../refusals';
import { type MemberAccess, whyNotCollecting, whyNotOwner } from './capsule';
import type { MemoryFacts } from './visibility';

export function whyNotAdd(access: MemberAccess, isSurprise = false): MaybeRefusal {
  if (access.role === 'viewer') return 'viewers_cannot_add';
  return whyNotCollecting(access) ?? (isSurprise ? whyNotOwner(access) : null);
}

export function whyNotDelete(
  access: MemberAccess,
  memory: Pick<MemoryFacts, 'isOwn'>,
): MaybeRefusal {
  return memory.isOwn ? whyNotCollecting(access) : 'authors_only';
}

export function whyNotEdit(
  access: MemberAccess,
  memory: Pick<MemoryFacts, 'isOwn' | 'isSurprise'>,
): MaybeRefusal {
  return memory.isOwn ? whyNotAdd(access, memory.isSurprise) : 'authors_only';
}

export function whyNotReview(access: MemberAccess): MaybeRefusal {
  return whyNotOwner(access) ?? whyNotCollecting(access);
}

/** After an add or an edit. A surprise's author has just approved it on its preview. */
export function reviewOnArrival(isSurprise: boolean): ReviewState {
  return isSurprise ? 'approved' : 'pending';
}

/** `submittedAt` is when the memory was added or last edited. */
export function fadeTime(submittedAt: number, opensAt: number): number {
  return Math.min(submittedAt + LIMITS.fadeAfterMs, opensAt);
}

const FULL_BYTES: Record<MemoryKind, number> = {
  photo: LIMITS.photoBytes,
  video: LIMITS.videoBytes,
  voice: LIMITS.voiceBytes,
  letter: 0,
};

/** More than the stream format adds to the largest file. */
const CIPHER_OVERHEAD_BYTES = MIB / 16;

export function segmentCount(bytes: number): number {
  return Math.ceil(bytes / LIMITS.segmentBytes);
}

export function segmentLength(bytes: number, segment: number): number {
  return Math.min(LIMITS.segmentBytes, bytes - segment * LIMITS.segmentBytes);
}

function byteLimit(kind: MemoryKind, part: MediaPart): number {
  const limits: Record<MediaPart, number> = {
    thumbnail: LIMITS.renditionBytes,
    preview: LIMITS.renditionBytes,
    playable: LIMITS.playableBytes,
    full: FULL_BYTES[kind],
  };
  return limits[part] + CIPHER_OVERHEAD_BYTES;
}

export function whyNotTheseMedia(kind: MemoryKind, media: DeclaredMedia[]): MaybeRefusal {
  const parts = new Set(media.map(({ part }) => part));
  const isWellFormed =
    (kind === 'letter' ? parts.size === 0 : parts.has('full')) &&
    (kind === 'video' || !parts.has('playable')) &&
    parts.size === media.length &&
    new Set(media.map(({ id }) => id)).size === media.length;
  if (!isWellFormed) return 'invalid_request';
  if (media.some(({ part, bytes }) => bytes > byteLimit(kind, part))) return 'too_large';
  return media.every(({ bytes, segmentHashes }) => segmentHashes.length === segmentCount(bytes))
    ? null
    : 'invalid_request';
}
