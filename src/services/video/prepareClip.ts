import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';

import type { PickedFile } from '../adding/pickedFile';
import type { PreparedMemory } from '../adding/preparedMemory';
import type { ByteSource } from '../device/adapters';
import { sourceFromBytes, watchReads } from '../media/byteSource';
import { cleanClip } from './cleaning/cleanClip';
import type { ClipDevice } from './clipDevice';
import { blamingTheFile, ClipFailure } from './clipFailure';
import type { ClipOutcome, ClipRequest } from './clipOutcome';
import {
  hasCommonCodecs,
  hasPlayableSize,
  measureRates,
  playsEverywhere,
  toOriginal,
  toPlayable,
} from './conversions';
import { ConvertedCopies, type Footage } from './convertedCopies';
import { type Clip, needsTrimming, openClip } from './openClip';
import { type CopyPlan, keyFrameTimes, planCopy } from './reading/cuts';
import { withoutTornEnd } from './reading/movieBoxes';
import { stretchesWithin } from './reading/stretches';
import { firstRange, lengthOf, type Timeline, type TrimRange } from './trimRange';

/** Cameras open on a dark or blurred frame, so the poster is taken a little way in. */
const POSTER_AFTER_MS = 500;
/** An end that the limit set is no frame that anyone chose, so a copy may stop this short of it. */
const UNCHOSEN_END_MS = 200;
/** The most that may go unasked where a device cannot re-encode: a phone's key frame distance. */
const UNNOTICED_LOSS_MS = SECOND;

function timelineOf({ startMs, endMs }: Clip): Timeline {
  return { startMs, endMs, longestMs: LIMITS.videoMs };
}

async function tooLong(clip: Clip, canCutAnywhere: boolean): Promise<ClipOutcome> {
  const keyFramesMs = canCutAnywhere ? undefined : await keyFrameTimes(clip);
  return { outcome: 'too_long', timeline: { ...timelineOf(clip), keyFramesMs } };
}

function isCopyExact({ clip, range }: Footage, plan: CopyPlan): boolean {
  const slackMs = Math.round(lengthOf(range)) === LIMITS.videoMs ? UNCHOSEN_END_MS : 0;
  // Copied sound has a gap at each join, over which players lose step with the picture.
  const hasJoins = stretchesWithin(clip.shown.audio, [range]).length > 1;
  return plan.lostAtStartMs === 0 && plan.lostAtEndMs <= slackMs && !hasJoins;
}

/** A browser records in whatever codecs it has. Nobody would miss that file beside its copy. */
async function isReplacedByCopy(clip: Clip, { isRecording }: ClipRequest): Promise<boolean> {
  return !!isRecording && hasPlayableSize(clip) && !(await hasCommonCodecs(clip));
}

async function drawPoster(
  device: ClipDevice,
  file: PickedFile,
  range: TrimRange,
): Promise<PreparedMemory['parts']> {
  const atMs = range.startMs + Math.min(POSTER_AFTER_MS, lengthOf(range) / 4);
  const edges = [LIMITS.thumbnailEdge, LIMITS.previewEdge];
  const [thumbnail, preview] = await device.drawFrames(
    file,
    edges.map((edge) => ({ atMs, edge })),
  );
  if (!thumbnail || !preview) return {};
  return { thumbnail: sourceFromBytes(thumbnail), preview: sourceFromBytes(preview) };
}

/** If this fails, the original still goes. */
async function makePlayable(footage: Footage, copies: ConvertedCopies): Promise<ByteSource | null> {
  const copy = await copies.make(footage, toPlayable);
  const cleaned = copy && (await cleanClip(copy.clip).catch(() => null));
  return cleaned && cleaned.file.size < LIMITS.playableBytes ? cleaned.file : null;
}

async function prepare(
  file: PickedFile,
  device: ClipDevice,
  request: ClipRequest,
  copies: ConvertedCopies,
): Promise<ClipOutcome> {
  const { isRecording } = request;
  const clip = await openClip(file.source, { fileName: isRecording ? '' : file.name, isRecording });
  const isLong = needsTrimming(clip);
  // The app's own camera was told to stop, so its overshoot is not the person's to trim.
  if (isLong && !isRecording && !request.range) return tooLong(clip, await device.canConvert(clip));
  const range = request.range ?? (isLong ? firstRange(timelineOf(clip)) : clip);
  const picked = { file, clip, range, rates: await blamingTheFile(() => measureRates(clip)) };

  const plan = await planCopy(clip, range);
  let cut: Footage | null = null;
  if (await isReplacedByCopy(clip, request)) cut = await copies.make(picked, toPlayable);
  else if (!isCopyExact(picked, plan)) cut = await copies.make(picked, toOriginal, 0.7);
  if (!cut && (plan.lostAtStartMs > UNNOTICED_LOSS_MS || plan.ranges.length === 0)) {
    if (isLong && !(await keyFrameTimes(clip)).concat(clip.startMs).includes(range.startMs)) {
      copies.release();
      return tooLong(clip, false);
    }
    throw new ClipFailure('hidden_footage');
  }

  const footage = cut ?? picked;
  const ranges = cut ? [cut.range] : plan.ranges;
  const needsCopy = !(await blamingTheFile(() => playsEverywhere(footage.clip, footage.rates)));
  const [original, poster, playable] = await Promise.all([
    cleanClip({ ...footage.clip, captured: clip.captured }, ranges, (fraction) => {
      if (!cut && !needsCopy) request.onProgress?.(fraction);
    }),
    drawPoster(device, footage.file, ranges[0] ?? range),
    needsCopy && makePlayable(footage, copies),
  ]);
  copies.stopIfCancelled();
  const prepared = {
    content: original.content,
    takenDay: clip.captured?.day ?? null,
    takenTime: clip.captured?.time,
    parts: { ...poster, ...(playable && { playable }), full: original.file },
  };
  return { outcome: 'ready', prepared, release: () => copies.release() };
}

async function asFarAsIndexed(recording: PickedFile): Promise<PickedFile> {
  const { blob } = recording;
  const source = await withoutTornEnd(recording.source);
  return { ...recording, source, blob: blob && blob.slice(0, source.size, blob.type) };
}

/** Rejects only with what is not the file's fault. */
export async function prepareClip(
  file: PickedFile,
  device: ClipDevice,
  request: ClipRequest = {},
): Promise<ClipOutcome> {
  const { source, causeOf } = watchReads(file.source);
  const copies = new ConvertedCopies(device, request);
  try {
    const watched = { ...file, source };
    return await prepare(
      request.isRecording ? await asFarAsIndexed(watched) : watched,
      device,
      request,
      copies,
    );
  } catch (thrown) {
    copies.release();
    // A recording has no other copy, so it is not called damaged when the disk failed.
    const error = request.isRecording ? causeOf(thrown) : thrown;
    if (error instanceof ClipFailure) return { outcome: 'failed', reason: error.reason };
    throw error;
  }
}
