import {
  EncodedAudioPacketSource,
  type EncodedPacket,
  EncodedVideoPacketSource,
  MovOutputFormat,
  Mp4OutputFormat,
  Output,
  type OutputFormat,
  StreamTarget,
  WebMOutputFormat,
} from 'mediabunny';

import type { ContentOf } from '@/domain/details';
import { SECOND } from '@/domain/time';

import type { ByteSource } from '../../device/adapters';
import { blamingTheFile, ClipFailure } from '../clipFailure';
import type { Clip } from '../openClip';
import { lengthOf, type TrimRange } from '../trimRange';
import { indexFirst, type MovieLayout } from './indexFirst';
import { keptFrames, keptSound, type Packets } from './keptPackets';
import { type OutputPlan, planOutput } from './outputPlan';
import { type FileWrite, rehearse, replayedFile } from './replayedFile';

export interface CleanClip {
  content: ContentOf<'video'>;
  file: ByteSource;
}

/** One track on its way into the new file. */
interface Lane {
  packets: Packets;
  next: EncodedPacket | void;
  add(packet: EncodedPacket): Promise<void>;
  close(): void;
}

interface WriteListener {
  onWritten?(upToMs: number): void;
  onLayout?(layout: MovieLayout): void;
}

function formatFor(plan: OutputPlan, { onLayout }: WriteListener): OutputFormat {
  if (plan.mimeType === 'video/webm') return new WebMOutputFormat();
  const Format = plan.mimeType === 'video/quicktime' ? MovOutputFormat : Mp4OutputFormat;
  let mediaPosition = 0;
  // mediabunny puts the index first only by holding every frame in memory.
  return new Format({
    fastStart: false,
    onFtyp: (data, position) => (mediaPosition = position + data.length),
    onMoov: (data, position) => onLayout?.({ mediaPosition, index: { data, position } }),
  });
}

async function openLanes(
  output: Output,
  clip: Clip,
  ranges: TrimRange[],
  { video, audio }: OutputPlan,
): Promise<Lane[]> {
  const frames = new EncodedVideoPacketSource(video.codec);
  output.addVideoTrack(frames, {
    rotation: await clip.video.getRotation(),
    flip: await clip.video.getFlip(),
  });
  const lanes: Omit<Lane, 'next'>[] = [
    {
      packets: keptFrames(clip, ranges),
      add: (packet) => frames.add(packet, { decoderConfig: video.decoderConfig }),
      close: () => frames.close(),
    },
  ];
  if (audio) {
    const sound = new EncodedAudioPacketSource(audio.codec);
    output.addAudioTrack(sound);
    lanes.push({
      packets: keptSound(clip, ranges),
      add: (packet) => sound.add(packet, { decoderConfig: audio.decoderConfig }),
      close: () => sound.close(),
    });
  }
  return Promise.all(
    lanes.map(async (lane) => ({ ...lane, next: (await lane.packets.next()).value })),
  );
}

function earliestLane(lanes: Lane[]): Lane {
  const timeOf = (lane: Lane): number => lane.next?.timestamp ?? -Infinity;
  return lanes.reduce((best, lane) => (timeOf(lane) < timeOf(best) ? lane : best));
}

/** Builds a new file from the packets alone, so whatever else the old one held is left behind. */
async function* writeClip(
  clip: Clip,
  ranges: TrimRange[],
  plan: OutputPlan,
  listener: WriteListener = {},
): AsyncGenerator<FileWrite, void> {
  const writes: FileWrite[] = [];
  const output = new Output({
    format: formatFor(plan, listener),
    target: new StreamTarget(new WritableStream({ write: (write) => void writes.push(write) })),
  });
  output.setMetadataTags({ creationTime: clip.captured?.moment ?? null });
  let lanes = await openLanes(output, clip, ranges, plan);
  if (!lanes[0]?.next) throw new ClipFailure('damaged');
  await output.start();

  while (lanes.length > 0) {
    const lane = earliestLane(lanes);
    if (lane.next) {
      await lane.add(lane.next);
      listener.onWritten?.((lane.next.timestamp + lane.next.duration) * SECOND);
      lane.next = (await lane.packets.next()).value;
    } else {
      lane.close();
      lanes = lanes.filter((other) => other !== lane);
    }
    yield* writes.splice(0);
  }
  await output.finalize();
  yield* writes;
}

/**
 * The picture, sound, shape and date of some ranges of a clip, and nothing else: no location, no
 * timed metadata, no frame that was cut. The clip's file must stay until `file` is read.
 */
export function cleanClip(
  clip: Clip,
  ranges: TrimRange[] = [clip],
  onProgress?: (fraction: number) => void,
): Promise<CleanClip> {
  return blamingTheFile(async () => {
    const plan = await planOutput(clip);
    const lengthMs = ranges.reduce((total, range) => total + lengthOf(range), 0);
    let writtenMs = 0;
    let movie = null as MovieLayout | null;
    const layout = await rehearse(() =>
      writeClip(clip, ranges, plan, {
        onWritten(upToMs) {
          writtenMs = Math.min(Math.max(writtenMs, upToMs), lengthMs);
          onProgress?.(writtenMs / lengthMs);
        },
        onLayout: (written) => (movie = written),
      }),
    );
    const { width, height } = clip;
    const durationMs = Math.round(writtenMs);
    const file = replayedFile(() => writeClip(clip, ranges, plan), layout);
    return {
      content: { kind: 'video', mimeType: plan.mimeType, width, height, durationMs },
      file: movie ? indexFirst(file, movie, plan) : file,
    };
  });
}
