import { VideoSampleSink } from 'mediabunny';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import { sourceFromBlob } from '@/services/media/byteSource';
import type { FrameRequest } from '@/services/video/clipDevice';
import { openClip } from '@/services/video/openClip';
import { packetTimeAt } from '@/services/video/reading/stretches';

import { drawStill } from './drawStill.web';
import { provideDecoder } from './hevcDecoder.web';

export async function decodeFrames(file: Blob, requests: FrameRequest[]): Promise<Bytes[]> {
  const clip = await openClip(sourceFromBlob(file));
  await provideDecoder(clip.video);
  const times = requests.map(({ atMs }) => packetTimeAt(clip.shown.video, atMs) / SECOND);
  const samples = new VideoSampleSink(clip.video).samplesAtTimestamps(times);
  const frames: Bytes[] = [];
  for (const { edge } of requests) {
    const { value: sample } = await samples.next();
    if (!sample) throw new Error('The decoder gave no frame.');
    frames.push(await drawStill(clip, edge, (pen) => sample.drawWithFit(pen, { fit: 'fill' })));
    sample.close();
  }
  return frames;
}
