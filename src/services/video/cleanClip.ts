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

import type { ByteSource } from '../device/adapters';
import { keptFrames, keptSound, type Packets } from './keptPackets';
import { withSampleDescriptions } from './movieBoxes';
import { blamingTheFile, type Clip } from './openClip';
import { type OutputPlan, planOutput } from './outputPlan';
import { type FileWrite, rehearse, replayedFile } from './replayedFile';
import { lengthOf, type TrimRange } from './trimRange';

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

function formatFor(plan: OutputPlan, onIndex: (index: FileWrite) => void): OutputFormat {
  if (plan.mimeType === 'video/webm') return new WebMOutputFormat();
  const Format = plan.mimeType === 'video/quicktime' ? MovOutputFormat : Mp4OutputFormat;
  // With the index last, no frame waits in memory and the index can change its length.
  return new Format({ fastStart: false, onMoov: (data, position) => onIndex({ data, position }) });
}

async function openLanes(
  output: Output,
  clip: Clip,
  range: TrimRange,
  { video, audio }: OutputPlan,
): Promise<Lane[]> {
  const frames = new EncodedVideoPacketSource(video.codec);
  output.addVideoTrack(frames, {
    rotation: await clip.video.getRotation(),
    flip: await clip.video.getFlip(),
  });
  const lanes: Omit<Lane, 'next'>[] = [
    {
      packets: keptFrames(clip, range),
      add: (packet) => frames.add(packet, { decoderConfig: video.decoderConfig }),
      close: () => frames.close(),
    },
  ];
  if (audio) {
    const sound = new EncodedAudioPacketSource(audio.codec);
    output.addAudioTrack(sound);
    lanes.push({
      packets: keptSound(clip, range),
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
  range: TrimRange,
  plan: OutputPlan,
  onWritten?: (upToMs: number) => void,
): AsyncGenerator<FileWrite, void> {
  const writes: FileWrite[] = [];
  let index = null as FileWrite | null;
  const output = new Output({
    format: formatFor(plan, (written) => (index = written)),
    target: new StreamTarget(new WritableStream({ write: (write) => void writes.push(write) })),
  });
  output.setMetadataTags({ creationTime: clip.captured?.moment ?? null });
  let lanes = await openLanes(output, clip, range, plan);
  await output.start();

  while (lanes.length > 0) {
    const lane = earliestLane(lanes);
    if (lane.next) {
      await lane.add(lane.next);
      onWritten?.((lane.next.timestamp + lane.next.duration) * SECOND);
      lane.next = (await lane.packets.next()).value;
    } else {
      lane.close();
      lanes = lanes.filter((other) => other !== lane);
    }
    yield* writes.splice(0);
  }
  await output.finalize();

  if (!index) return yield* writes;
  const { position: indexPosition, data: moov } = index;
  for (const { position, data } of writes) {
    if (position >= indexPosition) continue;
    yield { position, data: data.subarray(0, indexPosition - position) };
  }
  const descriptions = [plan.video.originalDescription, plan.audio?.originalDescription];
  yield { position: indexPosition, data: withSampleDescriptions(moov.slice(), descriptions) };
}

/**
 * The picture, sound, rotation and date of a range of a clip, and nothing else: no location, no
 * timed metadata, no frame from outside a cut. The clip's file must stay until `file` is read.
 */
export function cleanClip(
  clip: Clip,
  range: TrimRange = clip,
  onProgress?: (fraction: number) => void,
): Promise<CleanClip> {
  return blamingTheFile(async () => {
    const plan = await planOutput(clip);
    let writtenMs = 0;
    const layout = await rehearse(() =>
      writeClip(clip, range, plan, (upToMs) => {
        writtenMs = Math.min(Math.max(writtenMs, upToMs), lengthOf(range));
        onProgress?.(writtenMs / lengthOf(range));
      }),
    );
    const { width, height } = clip;
    const durationMs = Math.round(writtenMs);
    return {
      content: { kind: 'video', mimeType: plan.mimeType, width, height, durationMs },
      file: replayedFile(() => writeClip(clip, range, plan), layout),
    };
  });
}
