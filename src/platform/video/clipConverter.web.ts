import { proxy } from 'comlink';

import type { ClipDevice } from '@/services/video/clipDevice';

import { toPickedFile } from '../adding/mediaPicker.web';
import { inClipWorker } from './codecs/inClipWorker.web';

const H264_AT_720P = { codec: 'avc1.64001f', width: 1280, height: 720 };

export const canConvert: ClipDevice['canConvert'] = async ({ video, audio }) => {
  if (typeof VideoEncoder === 'undefined') return false;
  const { supported } = await VideoEncoder.isConfigSupported(H264_AT_720P);
  return (
    !!supported &&
    ((await video.getCodec()) === 'hevc' || (await video.canDecode())) &&
    (!audio || (await audio.getCodec()) === 'aac' || (await audio.canDecode()))
  );
};

export const convert: ClipDevice['convert'] = async (file, conversion, { onProgress, signal }) => {
  const converted = await inClipWorker((worker, showLife) => {
    const report = proxy((fraction: number) => {
      showLife();
      onProgress(fraction);
    });
    return worker.convertClip(file.blob as Blob, conversion, report);
  }, signal);
  return toPickedFile(new File([converted], file.name, { type: converted.type }));
};

export function fetchConverter(): void {
  inClipWorker(async () => undefined).catch(() => undefined);
}
