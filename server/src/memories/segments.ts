import { sql } from 'kysely';
import pLimit from 'p-limit';

import type { ByteRange, UploadTarget } from '@/domain/api/media';
import type { MediaPart } from '@/domain/model';

import { missingRanges } from '../storage/objectPieces';
import type { ObjectStore } from '../storage/objectStore';
import type { Row } from '../tables';

export type Segment = Row<'segments'> & { part: MediaPart };

const CHECKS_AT_ONCE = 8;

/** The segments of a row of `memories`, those of its smallest part first. */
export const SEGMENTS = sql<Segment[]>`(
  select coalesce(
    jsonb_agg(to_jsonb(segments) || jsonb_build_object('part', part) order by media.bytes, position),
    '[]'
  )
  from media join segments on media_id = media.id where memory_id = memories.id
)`;

/** Asks the store, so it must never run under a capsule's lock. */
export async function missingFrom(
  objects: ObjectStore,
  segments: Segment[],
): Promise<(Segment & { missing: ByteRange[] })[]> {
  const checked = await pLimit(CHECKS_AT_ONCE).map(segments, async (segment) => ({
    ...segment,
    missing: await missingRanges(objects, segment.object_key, segment),
  }));
  return checked.filter(({ missing }) => missing.length > 0);
}

export async function uploadTargetOf(
  objects: ObjectStore,
  segment: Row<'segments'>,
  piece?: ByteRange,
): Promise<UploadTarget> {
  const link = piece
    ? await objects.pieceUrl(segment.object_key, piece)
    : await objects.uploadUrl(segment.object_key, segment);
  return { mediaId: segment.media_id, segment: segment.position, ...link };
}
