import { registerAacEncoder } from '@mediabunny/aac-encoder';
import { expose } from 'comlink';
import { BufferTarget, Conversion, Mp4OutputFormat, Output } from 'mediabunny';

import { sourceFromBlob } from '@/services/media/byteSource';
import { inputFrom } from '@/services/video/openClip';

registerAacEncoder();

/**
 * Turns a browser's recording into H.264 and AAC in MP4, which every phone and browser plays.
 * A track that already has the right codec is copied.
 */
async function toPortableRecording(recording: Blob): Promise<Blob> {
  const target = new BufferTarget();
  const conversion = await Conversion.init({
    input: inputFrom(sourceFromBlob(recording)),
    output: new Output({ format: new Mp4OutputFormat(), target }),
    video: { codec: 'avc' },
    audio: { codec: 'aac' },
    showWarnings: false,
  });
  if (conversion.discardedTracks.length > 0) return recording;
  await conversion.execute();
  return target.buffer ? new Blob([target.buffer], { type: 'video/mp4' }) : recording;
}

const api = { convert: toPortableRecording, wake: (): void => {} };
export type Converter = typeof api;
expose(api);
