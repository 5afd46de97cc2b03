// Where a clip can be cut without re-encoding it.
import { type EncodedPacket, EncodedPacketSink, type PacketRetrievalOptions } from 'mediabunny';

import { SECOND } from '@/domain/time';

import { blamingTheFile, ClipFailure } from '../clipFailure';
import type { Clip } from '../openClip';
import { lengthOf, type TrimRange } from '../trimRange';
import { typeOfUnit, unitFormatOf, unitsIn } from './codedUnits';
import { ROUNDING_MS, shownAt, type Stretch, stretchesWithin } from './stretches';

/** Far more than 30 seconds of any camera. */
const MOST_PACKETS = 50_000;
/** No codec stores a frame further than this from its turn. */
const MOST_REORDERED = 32;
const CLOSEST_KEY_FRAMES_MS = 200;
const H264_FRESH_START = 5;

export const timeOf = (packet: EncodedPacket): number => packet.timestamp * SECOND;

export function isPast(packet: EncodedPacket, { endMs }: Stretch): boolean {
  return timeOf(packet) > endMs - ROUNDING_MS;
}

/** One at a time: mediabunny's own iterator reads a whole second ahead. */
export async function* packetsFrom(
  sink: EncodedPacketSink,
  first: EncodedPacket | null,
  options?: PacketRetrievalOptions,
): AsyncGenerator<EncodedPacket, void> {
  let count = 0;
  for (let packet = first; packet; packet = await sink.getNextPacket(packet, options)) {
    count += 1;
    if (count > MOST_PACKETS) throw new ClipFailure('damaged');
    yield packet;
  }
}

/**
 * Tells the key frames that a file may open with. In an H.264 clip with open groups most are not
 * among them: what follows them still refers to what went before, and players give up.
 */
async function openingTest({ video }: Clip): Promise<(key: EncodedPacket) => boolean> {
  const format = unitFormatOf(await video.getDecoderConfig());
  const fileStart = await new EncodedPacketSink(video).getFirstKeyPacket({ metadataOnly: true });
  return ({ data, sequenceNumber }) =>
    format?.codec !== 'avc' ||
    sequenceNumber === fileStart?.sequenceNumber ||
    unitsIn(data, format).some((unit) => typeOfUnit(unit, format) === H264_FRESH_START);
}

/** The times of a stretch's first frame, and of the one that a decoder must start on to reach it. */
export async function decodingStart(
  clip: Clip,
  { startMs }: Stretch,
): Promise<{ shownFromMs: number; decodedFromMs: number }> {
  const [sink, canOpen] = [new EncodedPacketSink(clip.video), await openingTest(clip)];
  const shown = await sink.getPacket((startMs + ROUNDING_MS) / SECOND, { metadataOnly: true });
  let key = await sink.getKeyPacket((startMs + ROUNDING_MS) / SECOND);
  for (let seen = 0; key && !canOpen(key) && seen < MOST_PACKETS; seen += 1) {
    key = await sink.getKeyPacket((timeOf(key) - ROUNDING_MS) / SECOND);
  }
  return {
    shownFromMs: shown ? timeOf(shown) : startMs,
    decodedFromMs: key ? timeOf(key) : startMs,
  };
}

async function* openingFrames(clip: Clip, stretch: Stretch): AsyncGenerator<EncodedPacket, void> {
  const [sink, canOpen] = [new EncodedPacketSink(clip.video), await openingTest(clip)];
  const start = (stretch.startMs + ROUNDING_MS) / SECOND;
  const firstShown = await sink.getPacket(start, { metadataOnly: true });
  let key = (await sink.getKeyPacket(start)) ?? (await sink.getFirstKeyPacket());
  for (let seen = 0; key && !isPast(key, stretch) && seen < MOST_PACKETS; seen += 1) {
    if (key.timestamp >= (firstShown?.timestamp ?? -Infinity) && canOpen(key)) yield key;
    key = await sink.getNextKeyPacket(key);
  }
}

export async function firstCopyableFrame(
  clip: Clip,
  stretch: Stretch,
): Promise<EncodedPacket | null> {
  return (await openingFrames(clip, stretch).next()).value ?? null;
}

/** The time of the first frame of a stretch that depends on one past its end, or else that end. */
async function copyableEnd(clip: Clip, stretch: Stretch, first: EncodedPacket): Promise<number> {
  const sink = new EncodedPacketSink(clip.video);
  let [endMs, sincePast] = [stretch.endMs, 0];
  for await (const packet of packetsFrom(sink, first, { metadataOnly: true })) {
    if (sincePast > 0 && !isPast(packet, stretch)) endMs = Math.min(endMs, timeOf(packet));
    if (sincePast > 0 || isPast(packet, stretch)) sincePast += 1;
    if (sincePast > MOST_REORDERED) break;
  }
  return endMs;
}

export interface CopyPlan {
  /** What is left of the range when each of its stretches starts on a key frame. */
  ranges: TrimRange[];
  lostAtStartMs: number;
  lostAtEndMs: number;
}

/** What copying a range would give, since no frame from outside it may come along. */
export function planCopy(clip: Clip, range: TrimRange): Promise<CopyPlan> {
  return blamingTheFile(async () => {
    const plan: CopyPlan = { ranges: [], lostAtStartMs: 0, lostAtEndMs: 0 };
    const fileStart = await new EncodedPacketSink(clip.video).getFirstKeyPacket();
    if (!fileStart) throw new ClipFailure('damaged');
    let { startMs } = range;
    for (const stretch of stretchesWithin(clip.shown.video, [range])) {
      const first = await firstCopyableFrame(clip, stretch);
      const firstMs = first ? timeOf(first) : stretch.endMs;
      if (first) plan.lostAtEndMs += stretch.endMs - (await copyableEnd(clip, stretch, first));
      // Nothing can show the frames before a file's first key frame.
      if (firstMs <= Math.max(stretch.startMs, timeOf(fileStart)) + ROUNDING_MS) continue;
      plan.lostAtStartMs += firstMs - stretch.startMs;
      plan.ranges.push({ startMs, endMs: range.startMs + stretch.atMs });
      startMs = range.startMs + shownAt(stretch, firstMs);
    }
    plan.ranges.push({ startMs, endMs: range.endMs });
    return { ...plan, ranges: plan.ranges.filter((kept) => lengthOf(kept) > ROUNDING_MS) };
  });
}

/** The moments after the start at which a copy of a clip can begin. */
export function keyFrameTimes(clip: Clip): Promise<number[]> {
  return blamingTheFile(async () => {
    const times: number[] = [];
    for (const stretch of clip.shown.video) {
      for await (const key of openingFrames(clip, stretch)) {
        const atMs = shownAt(stretch, Math.max(timeOf(key), stretch.startMs));
        const previousMs = times[times.length - 1] ?? clip.startMs;
        if (atMs - previousMs >= CLOSEST_KEY_FRAMES_MS) times.push(atMs);
      }
    }
    return times;
  });
}
