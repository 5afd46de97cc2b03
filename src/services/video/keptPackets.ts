import { type EncodedPacket, EncodedPacketSink } from 'mediabunny';

import { SECOND } from '@/domain/time';

import { withoutCamcorderData } from './camcorderData';
import { ClipFailure } from './clipFailure';
import type { Clip } from './openClip';
import type { TrimRange } from './trimRange';

/** Covers the rounding between milliseconds and a track's own clock, in seconds. */
const ROUNDING = 0.0001;
/** A sound packet overlaps the next, so the last one kept ends this many seconds before a cut. */
const SOUND_OVERLAP = 0.05;
/** The silent lead-in that a sound decoder needs, in seconds. */
const SOUND_LEAD_IN = 0.1;
/** Far more than 30 seconds of any camera. */
const MAX_PACKETS = 50_000;

export type Packets = AsyncGenerator<EncodedPacket, void>;

/** One at a time: mediabunny's own iterator reads a whole second ahead. */
async function* packetsFrom(sink: EncodedPacketSink, first: EncodedPacket | null): Packets {
  let count = 0;
  for (let packet = first; packet; packet = await sink.getNextPacket(packet)) {
    count += 1;
    if (count > MAX_PACKETS) throw new ClipFailure('damaged');
    yield packet;
  }
}

/** The frames of a range, with its start as time zero. No frame outside a cut is among them. */
export async function* keptFrames(clip: Clip, range: TrimRange): Packets {
  const [start, end] = [range.startMs / SECOND, range.endMs / SECOND];
  const sink = new EncodedPacketSink(clip.video);
  const first = (await sink.getKeyPacket(start + ROUNDING)) ?? (await sink.getFirstKeyPacket());
  if (!first) throw new ClipFailure('damaged');
  if (range.startMs > clip.startMs && first.timestamp < start - ROUNDING) {
    throw new RangeError('A cut must start on a key frame.');
  }
  const isCutAtEnd = range.endMs < clip.endMs;
  const isH264 = (await clip.video.getCodec()) === 'avc';
  for await (const packet of packetsFrom(sink, first)) {
    // Frames come in decoding order, so all that follow may depend on this one.
    if (packet.timestamp >= end + (isCutAtEnd ? -ROUNDING : ROUNDING)) return;
    if (packet.timestamp < first.timestamp) continue;
    const duration = Math.max(0, Math.min(packet.duration, end - packet.timestamp));
    const data = isH264 ? withoutCamcorderData(packet.data) : packet.data;
    yield packet.clone({ data, timestamp: packet.timestamp - start, duration });
  }
}

/** The sound of a range, on the same clock as its frames. */
export async function* keptSound(clip: Clip, range: TrimRange): Packets {
  if (!clip.audio) return;
  const [start, end] = [range.startMs / SECOND, range.endMs / SECOND];
  const isCutAtStart = range.startMs > clip.startMs;
  const isCutAtEnd = range.endMs < clip.endMs;
  const sink = new EncodedPacketSink(clip.audio);
  const earliest = isCutAtStart ? start : start - SOUND_LEAD_IN;
  const first = (await sink.getPacket(earliest)) ?? (await sink.getFirstPacket());
  for await (const packet of packetsFrom(sink, first)) {
    const overhang = isCutAtEnd ? packet.duration + SOUND_OVERLAP : -ROUNDING;
    if (packet.timestamp + overhang > end) return;
    if (isCutAtStart && packet.timestamp < start) continue;
    yield packet.clone({ timestamp: packet.timestamp - start });
  }
}
