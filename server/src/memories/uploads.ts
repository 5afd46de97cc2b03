import { randomUUID } from 'node:crypto';

import type { Insertable } from 'kysely';

import type { UploadTarget } from '@/domain/api/media';
import type { MemoryUpload } from '@/domain/api/memories';
import { Refusal, refuseIf } from '@/domain/refusals';
import {
  fadeTime,
  reviewOnArrival,
  segmentLength,
  whyNotAdd,
  whyNotTheseMedia,
} from '@/domain/rules/memory';

import { digest } from '../accounts/hashes';
import type { CapsuleChange } from '../capsules/capsuleChange';
import { changeCapsule } from '../capsules/locking';
import type { Context } from '../context';
import { found } from '../queries';
import { objectKey } from '../storage/objectStore';
import type { Row, Sql, Tables } from '../tables';
import { memoryEvent } from './activity';
import { requireRoom } from './quota';
import { missingFrom, type Segment, SEGMENTS, uploadTargetOf } from './segments';

type Memory = Row<'memories'>;

export function findMemory(db: Sql, id: string): Promise<Memory | undefined> {
  return db.selectFrom('memories').selectAll().where('id', '=', id).executeTakeFirst();
}

/** A finished add keeps succeeding, whatever has since become of the capsule or its author. */
function wasCommitted({ phase }: Pick<Memory, 'phase'>): boolean {
  if (phase === 'deleted') throw new Refusal('memory_deleted');
  return phase !== 'draft';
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
): Promise<Segment[]> {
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
  | { is: 'committed' }
  | { is: 'elsewhere'; capsuleId: string }
  | { is: 'new' | 'resumed'; segments: Segment[] };

async function storeUpload(
  context: Context,
  change: CapsuleChange,
  userId: string,
  upload: MemoryUpload,
): Promise<UploadOutcome> {
  const { db, capsule, now } = change;
  const earlier = await findMemory(db, upload.id);
  const isOwn = earlier?.author_id === userId;
  const isHere = earlier?.capsule_id === capsule.id;
  if (earlier && isOwn && wasCommitted(earlier) && isHere) return { is: 'committed' };
  refuseIf(whyNotAdd(change.accessOf(userId), upload.isSurprise));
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
  requireRoom(context, change, sizeOf(content) - (earlier ? sizeOf(earlier) : 0));

  if (earlier?.media_digest === content.media_digest) {
    const { segments } = await db
      .updateTable('memories')
      .set(content)
      .where('id', '=', upload.id)
      .returning(SEGMENTS.as('segments'))
      .executeTakeFirstOrThrow();
    return { is: 'resumed', segments };
  }
  if (earlier) await dropUpload(change, upload.id);
  const place = { id: upload.id, capsule_id: capsule.id, author_id: userId };
  const memory = { ...place, ...content, phase: 'draft', created_at: now, fade_at: now } as const;
  return { is: 'new', segments: await insertUpload(db, memory, upload.media) };
}

export async function draftMemory(
  context: Context,
  userId: string,
  upload: MemoryUpload,
): Promise<{ isCommitted: boolean; uploads: UploadTarget[] }> {
  refuseIf(whyNotTheseMedia(upload.kind, upload.media));
  if (upload.isSurprise !== (upload.surpriseKeyWrap !== null)) throw new Refusal('invalid_request');

  const outcome = await changeCapsule(context, upload.capsuleId, (change) =>
    storeUpload(context, change, userId, upload),
  );
  if (outcome.is === 'committed') return { isCommitted: true, uploads: [] };
  if (outcome.is === 'elsewhere') {
    // An undelivered memory is being sent to another capsule.
    await changeCapsule(context, outcome.capsuleId, (change) => dropUpload(change, upload.id));
    return draftMemory(context, userId, upload);
  }
  const { objects } = context;
  const missing =
    outcome.is === 'new' ? outcome.segments : await missingFrom(objects, outcome.segments);
  const uploads = await Promise.all(missing.map((segment) => uploadTargetOf(objects, segment)));
  return { isCommitted: false, uploads };
}

export async function commitMemory(context: Context, userId: string, id: string): Promise<void> {
  const query = context.db
    .selectFrom('memories')
    .select(['capsule_id', 'author_id', 'phase', 'upload_id', SEGMENTS.as('segments')])
    .where('id', '=', id);
  const checked = found(await query.executeTakeFirst());
  if (checked.author_id !== userId) throw new Refusal('not_found');
  if (wasCommitted(checked)) return;
  const missing = await missingFrom(context.objects, checked.segments);

  await changeCapsule(context, checked.capsule_id, async (change) => {
    const { db, capsule, now } = change;
    const memory = found(await findMemory(db, id));
    if (memory.author_id !== userId) throw new Refusal('not_found');
    if (wasCommitted(memory)) return;
    refuseIf(whyNotAdd(change.accessOf(userId), memory.is_surprise));
    // If it was started afresh since the check, the objects that were checked are no longer its own.
    if (missing.length > 0 || memory.upload_id !== checked.upload_id) {
      throw new Refusal('upload_incomplete');
    }
    await db
      .updateTable('memories')
      .set({ ...submission(change, memory), phase: 'committed', created_at: now })
      .where('id', '=', id)
      .where('capsule_id', '=', capsule.id)
      .execute();
    await change.record([memoryEvent('memory_added', memory, userId)]);
    change.tellMemoriesChanged([memory]);
  });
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
