import { type EncodedPacket, EncodedPacketSink } from 'mediabunny';

import { SECOND } from '@/domain/time';

import type { Clip } from '../openClip';
import { firstCopyableFrame, isPast, packetsFrom, timeOf } from '../reading/cuts';
import { ROUNDING_MS, shownAt, type Stretch, stretchesWithin } from '../reading/stretches';
import type { TrimRange } from '../trimRange';
import { frameCleanerFor } from './frameCleaner';

/** A sound packet overlaps the next, so the last one kept ends this long before a cut. */
const SOUND_OVERLAP_MS = 50;
/** An encoder puts up to this much silence around the sound, and its decoder needs it. */
const SOUND_PADDING_MS = 100;

export type Packets = AsyncGenerator<EncodedPacket, void>;

const secondsAt = (stretch: Stretch, packetMs: number): number =>
  shownAt(stretch, packetMs) / SECOND;

/** The frames of some ranges, timed from zero. No frame that is hidden or cut is among them. */
export async function* keptFrames(clip: Clip, ranges: TrimRange[]): Packets {
  const sink = new EncodedPacketSink(clip.video);
  const clean = await frameCleanerFor(clip);
  for (const stretch of stretchesWithin(clip.shown.video, ranges)) {
    const first = await firstCopyableFrame(clip, stretch);
    if (!first) continue;
    for await (const packet of packetsFrom(sink, first)) {
      // Frames come in decoding order, so all that follow may depend on this one.
      if (isPast(packet, stretch)) break;
      const data = clean(packet.data);
      if (packet.timestamp < first.timestamp || data.length === 0) continue;
      const timestamp = secondsAt(stretch, Math.max(timeOf(packet), stretch.startMs));
      const endMs = Math.min(timeOf(packet) + packet.duration * SECOND, stretch.endMs);
      const duration = Math.max(0, secondsAt(stretch, endMs) - timestamp);
      yield packet.clone({ data, timestamp, duration });
    }
  }
}

/** The sound of some ranges, on the same clock as their frames. */
export async function* keptSound({ audio, shown }: Clip, ranges: TrimRange[]): Packets {
  if (!audio) return;
  const sink = new EncodedPacketSink(audio);
  const heldFromMs = (await audio.getFirstTimestamp()) * SECOND;
  const heldUntilMs = (await audio.computeDuration()) * SECOND;
  /** Only padding lies beyond it, and it is the file that ends the sound there. */
  const isNatural = (edge: keyof TrimRange, atMs: number, heldMs: number): boolean =>
    Math.abs(atMs - heldMs) <= SOUND_PADDING_MS &&
    shown.audio.some((stretch) => Math.abs(stretch[edge] - atMs) < ROUNDING_MS);
  const stretches = stretchesWithin(shown.audio, ranges);
  for (const [index, stretch] of stretches.entries()) {
    const isCutAtStart = index > 0 || !isNatural('startMs', stretch.startMs, heldFromMs);
    const isCutAtEnd =
      index < stretches.length - 1 || !isNatural('endMs', stretch.endMs, heldUntilMs);
    const atCut = isCutAtStart && (await sink.getPacket(stretch.startMs / SECOND));
    for await (const packet of packetsFrom(sink, atCut || (await sink.getFirstPacket()))) {
      const reachesMs = timeOf(packet) + packet.duration * SECOND + SOUND_OVERLAP_MS;
      if (isCutAtEnd ? reachesMs > stretch.endMs : timeOf(packet) >= stretch.endMs) break;
      if (isCutAtStart && timeOf(packet) < stretch.startMs) continue;
      yield packet.clone({ timestamp: secondsAt(stretch, timeOf(packet)) });
    }
  }
}
