import { randomUUID } from 'node:crypto';

import type { Insertable } from 'kysely';

import type { MemoryUpload } from '@/domain/api/memories';
import type { MissingSegment, UploadProgress } from '@/domain/api/uploads';
import { Refusal, refuseIf } from '@/domain/refusals';
import { fadeTime, reviewOnArrival, segmentLength, whyNotTheseMedia } from '@/domain/rules/memory';
import { gapsBetween } from '@/domain/rules/pieces';

import { digest } from '../accounts/hashes';
import type { CapsuleChange } from '../capsules/capsuleChange';
import { changeCapsule } from '../capsules/locking';
import type { Context } from '../context';
import { requireMayAdd, requireWaitingRoom } from '../joining/waitingMemories';
import { objectKey } from '../storage/objectStore';
import type { Row, Sql, Tables } from '../tables';
import { uploaderOf } from './originals';
import { requireRoom } from './quota';
import { missingFrom, type Segment, SEGMENTS, uploadTargetOf } from './segments';

type Memory = Row<'memories'>;

export function findMemory(db: Sql, id: string): Promise<Memory | undefined> {
  return db.selectFrom('memories').selectAll().where('id', '=', id).executeTakeFirst();
}

/** A step that has succeeded keeps succeeding, whatever has become of the capsule or its author. */
export function progressOf(memory: Pick<Memory, 'phase' | 'awaits_original'>): UploadProgress {
  if (memory.phase === 'deleted') throw new Refusal('memory_deleted');
  const hasArrived = memory.phase !== 'draft';
  const isCommitted = hasArrived && !memory.awaits_original;
  return { hasArrived, isCommitted, isWaiting: memory.phase === 'waiting' };
}

async function segmentsOf(db: Sql, id: string): Promise<Segment[]> {
  const query = db.selectFrom('memories').select(SEGMENTS.as('segments')).where('id', '=', id);
  return (await query.executeTakeFirstOrThrow()).segments;
}

/** Leaves no trace, so the same id can be started again. */
async function dropUpload({ db, capsule }: CapsuleChange, id: string): Promise<void> {
  await db
    .deleteFrom('memories')
    .where('id', '=', id)
    .where('capsule_id', '=', capsule.id)
    .where('phase', '=', 'draft')
    .execute();
}

async function insertUpload(
  db: Sql,
  memory: Insertable<Tables['memories']>,
  media: MemoryUpload['media'],
): Promise<Row<'segments'>[]> {
  if (media.length === 0) {
    await db.insertInto('memories').values(memory).execute();
    return [];
  }
  // Keys are never reused, so a removal queued for an earlier upload cannot hit this one.
  const segments = media.flatMap(({ id: media_id, bytes, segmentHashes }) =>
    segmentHashes.map((sha256, position) => ({
      object_key: objectKey(randomUUID(), position, sha256),
      media_id,
      position,
      bytes: segmentLength(bytes, position),
      sha256,
    })),
  );
  const rows = media.map(({ id: mediaId, part, bytes, durationMs }) => ({
    id: mediaId,
    memory_id: memory.id,
    part,
    bytes,
    duration_ms: durationMs,
  }));
  await db
    .with('stored_memory', (query) => query.insertInto('memories').values(memory))
    .with('stored_media', (query) => query.insertInto('media').values(rows))
    .insertInto('segments')
    .values(segments)
    .execute();
  return segments;
}

type UploadOutcome =
  | { is: 'elsewhere'; capsuleId: string }
  | { is: 'new'; segments: Row<'segments'>[] }
  | { is: 'resumed'; segments: Segment[]; progress: UploadProgress };

const JUST_STARTED = progressOf({ phase: 'draft', awaits_original: false });

async function storeUpload(
  context: Context,
  change: CapsuleChange,
  userId: string,
  upload: MemoryUpload,
): Promise<UploadOutcome> {
  const { db, capsule, now } = change;
  const earlier = await findMemory(db, upload.id);
  const isOwn = earlier && uploaderOf(earlier) === userId;
  const isHere = earlier?.capsule_id === capsule.id;
  const progress = earlier && isOwn ? progressOf(earlier) : JUST_STARTED;
  if (progress.hasArrived && isHere) {
    const segments = progress.isCommitted ? [] : await segmentsOf(db, upload.id);
    return { is: 'resumed', progress, segments: segments.filter(({ part }) => part === 'full') };
  }
  const request = await requireMayAdd(change, userId, upload.isSurprise);
  if (earlier && (!isOwn || earlier.phase !== 'draft')) throw new Refusal('id_taken');
  if (earlier && !isHere) return { is: 'elsewhere', capsuleId: earlier.capsule_id };

  const content = {
    kind: upload.kind,
    is_surprise: upload.isSurprise,
    review: reviewOnArrival(upload.isSurprise),
    enc_meta: upload.encMeta,
    key_wrap: upload.keyWrap,
    surprise_key_wrap: upload.surpriseKeyWrap,
    media_digest: digest(JSON.stringify(upload.media)),
    media_bytes: upload.media.reduce((sum, { bytes }) => sum + bytes, 0),
    submitted_at: now,
  };
  const sizeOf = (memory: typeof content): number => memory.media_bytes + memory.enc_meta.length;
  await requireRoom(context, change, sizeOf(content) - (earlier ? sizeOf(earlier) : 0));
  if (request) {
    await requireWaitingRoom(context, change, request, { id: upload.id, bytes: sizeOf(content) });
  }

  if (earlier?.media_digest === content.media_digest) {
    const { segments } = await db
      .updateTable('memories')
      .set(content)
      .where('id', '=', upload.id)
      .returning(SEGMENTS.as('segments'))
      .executeTakeFirstOrThrow();
    return { is: 'resumed', progress, segments };
  }
  if (earlier) await dropUpload(change, upload.id);
  const place = { id: upload.id, capsule_id: capsule.id, author_id: userId };
  const memory = { ...place, ...content, phase: 'draft', created_at: now, fade_at: now } as const;
  return { is: 'new', segments: await insertUpload(db, memory, upload.media) };
}

export async function startUpload(
  context: Context,
  userId: string,
  upload: MemoryUpload,
): Promise<UploadProgress & { uploads: MissingSegment[] }> {
  refuseIf(whyNotTheseMedia(upload.kind, upload.media));
  if (upload.isSurprise !== (upload.surpriseKeyWrap !== null)) throw new Refusal('invalid_request');

  const outcome = await changeCapsule(context, upload.capsuleId, (change) =>
    storeUpload(context, change, userId, upload),
  );
  if (outcome.is === 'elsewhere') {
    // An undelivered memory is being sent to another capsule.
    await changeCapsule(context, outcome.capsuleId, (change) => dropUpload(change, upload.id));
    return startUpload(context, userId, upload);
  }
  const { objects } = context;
  const incomplete =
    outcome.is === 'new'
      ? outcome.segments.map((segment) => ({ ...segment, missing: gapsBetween(segment.bytes, []) }))
      : await missingFrom(objects, outcome.segments);
  const uploads = incomplete.map(async (segment) => ({
    ...(await uploadTargetOf(objects, segment)),
    missing: segment.missing,
  }));
  const progress = outcome.is === 'new' ? JUST_STARTED : outcome.progress;
  return { ...progress, uploads: await Promise.all(uploads) };
}

type Submission = Pick<
  Memory,
  'revision' | 'review' | 'has_faded' | 'decided_by' | 'submitted_at' | 'fade_at'
>;

/** How a memory stands just after it is added or edited. */
export function submission({ capsule, now }: CapsuleChange, memory: Memory): Submission {
  const review = reviewOnArrival(memory.is_surprise);
  return {
    revision: memory.revision + 1,
    review,
    has_faded: false,
    decided_by: review === 'pending' ? null : memory.author_id,
    submitted_at: now,
    fade_at: new Date(fadeTime(+now, +capsule.opens_at)),
  };
}
