import { randomBytes, randomUUID } from 'node:crypto';

import type { UploadTarget } from '@/domain/api/media';
import type { MemoryUpload, MemoryFilter } from '@/domain/api/memories';
import { LIMITS } from '@/domain/limits';
import type { MemoryKind, ReviewState, Role } from '@/domain/model';
import { DAY, toInstant } from '@/domain/time';
import { allPages } from '@/services/api/apiClient';

import type { TestServer } from '../../../tests/support/server';
import { inBatches } from '../../src/queries';
import { ciphertext, key, sha256, signUp, type User } from './caller';

export const PIN = '4821';

export const byId = (id: string) => ({ params: { id } });
export const newGrants = () => ({ member: ciphertext(), capsule: ciphertext() });

export const newCapsule = (opensAt: number) => ({
  id: randomUUID(),
  encTitle: ciphertext(),
  cover: { id: randomUUID(), ciphertext: ciphertext() },
  opensAt: toInstant(opensAt),
  encJoinKey: ciphertext(),
  grants: newGrants(),
});

export function createCapsule(owner: User, opensInMs = 100 * DAY) {
  return owner.call('createCapsule', { body: newCapsule(owner.server.clock.now() + opensInMs) });
}

export const newInvitation = (role: Role = 'contributor') => ({
  id: randomUUID(),
  role,
  token: randomBytes(16).toString('base64url'),
  pin: PIN,
  encSecret: ciphertext(),
});

export async function invite(owner: User, capsuleId: string, role?: Role) {
  const body = newInvitation(role);
  await owner.call('createInvitation', { ...byId(capsuleId), body });
  return body;
}

export const application = ({ token }: { token: string }, pin = PIN) => ({
  body: { token, pin, keyProof: key(), encJoinKey: ciphertext() },
});

export async function askToJoin(owner: User, capsuleId: string, guest: User, role?: Role) {
  const invitation = await invite(owner, capsuleId, role);
  const { membershipId } = await guest.call('join', application(invitation));
  const admission = {
    ...byId(membershipId),
    body: { invitationId: invitation.id, grants: newGrants() },
  };
  return { membershipId, admission };
}

/** Gives the membership's id. */
export async function addMember(owner: User, capsuleId: string, guest: User, role?: Role) {
  const { membershipId, admission } = await askToJoin(owner, capsuleId, guest, role);
  await owner.call('admitMember', admission);
  return membershipId;
}

/** A new capsule with two owners, a contributor and a viewer. */
export async function family(server: TestServer, opensInMs?: number) {
  const [owner, coOwner, contributor, viewer] = await Promise.all([
    signUp(server, 'Olga'),
    signUp(server, 'Cem'),
    signUp(server, 'Connie'),
    signUp(server, 'Victor'),
  ]);
  const { id, membershipId, opensAt } = await createCapsule(owner, opensInMs);
  const memberships = {
    owner: membershipId,
    coOwner: await addMember(owner, id, coOwner, 'owner'),
    contributor: await addMember(owner, id, contributor, 'contributor'),
    viewer: await addMember(owner, id, viewer, 'viewer'),
  };
  return { id, opensAt: Date.parse(opensAt), owner, coOwner, contributor, viewer, memberships };
}

export interface DraftOptions {
  kind?: MemoryKind;
  isSurprise?: boolean;
  bytes?: number;
}

export function newUpload(capsuleId: string, options: DraftOptions = {}) {
  const { kind = 'photo', isSurprise = false, bytes = 64 } = options;
  const content = randomBytes(kind === 'letter' ? 0 : bytes);
  const segments = Array.from({ length: Math.ceil(content.length / LIMITS.segmentBytes) }, (_, n) =>
    content.subarray(n * LIMITS.segmentBytes, (n + 1) * LIMITS.segmentBytes),
  );
  const mediaId = randomUUID();
  const full = { id: mediaId, part: 'full' as const, bytes, durationMs: null };
  const body: MemoryUpload = {
    id: randomUUID(),
    capsuleId,
    kind,
    isSurprise,
    encMeta: ciphertext(),
    keyWrap: ciphertext(),
    surpriseKeyWrap: isSurprise ? ciphertext() : null,
    media: kind === 'letter' ? [] : [{ ...full, segmentHashes: segments.map(sha256) }],
  };
  return { id: body.id, mediaId, body, content, segments };
}

export type Upload = ReturnType<typeof newUpload>;

export async function upload({ server }: User, draft: Upload, targets: UploadTarget[]) {
  for (const { url, headers, segment } of targets) {
    const body = draft.segments[segment];
    const response = await fetch(new URL(url, server.url), { method: 'PUT', headers, body });
    const answer = await response.text();
    if (!response.ok) throw new Error(`Upload failed: ${answer}`);
  }
}

export async function uploadSegments(author: User, draft: Upload) {
  await upload(author, draft, (await author.call('draftMemory', draft)).uploads);
  return draft;
}

export async function addMemory(author: User, capsuleId: string, options?: DraftOptions) {
  const draft = await uploadSegments(author, newUpload(capsuleId, options));
  await author.call('commitMemory', byId(draft.id));
  return draft;
}

export const decision = (
  review: ReviewState,
  seenReview: ReviewState = 'pending',
  seenRevision = 1,
) => ({
  review,
  seenReview,
  seenRevision,
});

export function review(owner: User, { id }: { id: string }, ...args: Parameters<typeof decision>) {
  return owner.call('reviewMemory', { ...byId(id), body: decision(...args) });
}

export async function download(reader: User, mediaId: string) {
  const { urls } = await reader.call('getDownloadUrl', byId(mediaId));
  const responses = await Promise.all(urls.map((url) => fetch(new URL(url, reader.server.url))));
  const parts = await Promise.all(responses.map((response) => response.arrayBuffer()));
  return Buffer.concat(parts.map((part) => Buffer.from(part)));
}

export async function memoriesOf(reader: User, capsuleId: string, query: MemoryFilter = {}) {
  const input = { ...byId(capsuleId), query: { ...query, limit: LIMITS.pageSize } };
  return (await reader.call('listMemories', input)).items;
}

export async function activityOf(reader: User, capsuleId: string) {
  const input = { ...byId(capsuleId), query: { limit: LIMITS.pageSize } };
  return (await reader.call('listActivity', input)).items;
}

export async function noticesOf(reader: User, type: string) {
  const items = await allPages((query) => reader.call('listNotices', { query }));
  return items.filter((notice) => notice.type === type);
}

export const idsOf = (items: { id: string }[]) => items.map(({ id }) => id).sort();

export async function objectKeysOf({ database }: TestServer, { mediaId }: Upload) {
  const rows = await database.sql
    .selectFrom('segments')
    .select('object_key')
    .where('media_id', '=', mediaId)
    .execute();
  return rows.map((row) => row.object_key);
}

export const sizesOf = ({ objects }: TestServer, keys: string[]) =>
  Promise.all(keys.map((objectKey) => objects.size(objectKey)));

/** Puts many committed letters straight into the database, a second apart. */
export async function plantLetters(capsuleId: string, authors: User[], count: number) {
  const { database, clock } = authors[0]!.server;
  const rows = Array.from({ length: count }, (_, index) => {
    const at = new Date(clock.now() - index * 1000);
    return {
      id: randomUUID(),
      capsule_id: capsuleId,
      author_id: authors[index % authors.length]!.id,
      phase: 'committed' as const,
      kind: 'letter' as const,
      is_surprise: false,
      review: 'pending' as const,
      revision: 1,
      enc_meta: ciphertext(300),
      key_wrap: ciphertext(),
      media_digest: '',
      media_bytes: 0,
      created_at: at,
      submitted_at: at,
      fade_at: new Date(+at + LIMITS.fadeAfterMs),
    };
  });
  for (const batch of inBatches(rows, 1000)) {
    await database.sql.insertInto('memories').values(batch).execute();
  }
  return rows.map(({ id }) => id);
}
