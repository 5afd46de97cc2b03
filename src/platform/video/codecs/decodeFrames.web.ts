import { VideoSampleSink } from 'mediabunny';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import { sourceFromBlob } from '@/services/media/byteSource';
import type { FrameRequest } from '@/services/video/clipDevice';
import { openClip } from '@/services/video/openClip';
import { packetTimeAt } from '@/services/video/reading/stretches';

import { drawStill } from './drawStill.web';
import { prepareToPaint } from './framePainter.web';

export async function decodeFrames(file: Blob, requests: FrameRequest[]): Promise<Bytes[]> {
  const clip = await openClip(sourceFromBlob(file));
  const paint = await prepareToPaint(clip.video);
  const times = requests.map(({ atMs }) => packetTimeAt(clip.shown.video, atMs) / SECOND);
  const frames: Bytes[] = [];
  for await (const sample of new VideoSampleSink(clip.video).samplesAtTimestamps(times)) {
    const edge = requests[frames.length]?.edge;
    if (!sample || !edge) throw new Error('The decoder gave no frame.');
    frames.push(await drawStill(clip, edge, (pen) => paint(sample, pen)));
    sample.close();
  }
  return frames;
}
