import { LIMITS } from '@/domain/limits';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { ByteSource } from '../device/adapters';
import { sourceFromBytes } from '../media/byteSource';
import { cleanClip } from './cleanClip';
import type { DrawFrames } from './frames';
import { withoutTornEnd } from './movieBoxes';
import { type Clip, needsTrimming, openClip, readTimeline } from './openClip';
import { firstRange, lengthOf, type TrimRange } from './trimRange';

/** Cameras open on a dark or blurred frame, so the poster is taken a little way in. */
const POSTER_AFTER_MS = 500;

export async function prepareClip(
  clip: Clip,
  range: TrimRange,
  drawFrames: DrawFrames,
  onProgress?: (fraction: number) => void,
): Promise<PreparedMemory> {
  const atMs = range.startMs + Math.min(POSTER_AFTER_MS, lengthOf(range) / 4);
  const [{ content, file }, [thumbnail, preview]] = await Promise.all([
    cleanClip(clip, range, onProgress),
    drawFrames([LIMITS.thumbnailEdge, LIMITS.previewEdge].map((edge) => ({ atMs, edge }))),
  ]);
  const poster = thumbnail &&
    preview && { thumbnail: sourceFromBytes(thumbnail), preview: sourceFromBytes(preview) };
  return { content, takenDay: clip.captured?.day ?? null, parts: { ...poster, full: file } };
}

/** For a recording that may never have been finished: keeps as much as the camera had indexed. */
export async function prepareTornClip(
  source: ByteSource,
  drawFrames: DrawFrames,
): Promise<PreparedMemory> {
  const clip = await openClip(await withoutTornEnd(source));
  const range = needsTrimming(clip) ? firstRange(await readTimeline(clip)) : clip;
  return prepareClip(clip, range, drawFrames);
}
