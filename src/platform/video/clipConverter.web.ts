import { proxy } from 'comlink';

import type { ClipDevice } from '@/services/video/clipDevice';

import { toPickedFile } from '../adding/mediaPicker.web';
import { IS_WEBKIT_GTK } from './codecs/engines.web';
import { inClipWorker } from './codecs/inClipWorker.web';

const H264_AT_720P = { codec: 'avc1.64001f', width: 1280, height: 720 };

export const canConvert: ClipDevice['canConvert'] = async ({ video, audio }) => {
  if (typeof VideoEncoder === 'undefined') return false;
  // It corrupts its own memory when it decodes sound.
  if (IS_WEBKIT_GTK && audio && (await audio.getCodec()) !== 'aac') return false;
  // Decoders first: WebKitGTK crashes if it is asked for an encoder before any other media.
  return (
    ((await video.canDecode()) || (await video.getCodec()) === 'hevc') &&
    (!audio || (await audio.getCodec()) === 'aac' || (await audio.canDecode())) &&
    (await VideoEncoder.isConfigSupported(H264_AT_720P)).supported === true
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
