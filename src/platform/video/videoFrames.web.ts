import { withTimeout } from 'es-toolkit/promise';
import type { VideoPlayer, VideoView } from 'expo-video';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import { type ClipDevice, FRAME_PATIENCE_MS, type FrameRequest } from '@/services/video/clipDevice';

import { drawStill } from './codecs/drawStill.web';
import { inClipWorker } from './codecs/inClipWorker.web';

function when(video: HTMLVideoElement, event: 'loadedmetadata' | 'seeked'): Promise<unknown> {
  return new Promise((resolve, reject) => {
    video.addEventListener(event, resolve, { once: true });
    video.onerror = reject;
  });
}

async function playFrames(video: HTMLVideoElement, requests: FrameRequest[]): Promise<Bytes[]> {
  await when(video, 'loadedmetadata');
  const size = { width: video.videoWidth, height: video.videoHeight };
  if (size.width === 0) return [];
  // iOS loads no picture until it has played. In Low Power Mode it refuses, and nothing is drawn.
  await video.play().catch(() => undefined);
  video.pause();
  const frames: Bytes[] = [];
  for (const { atMs, edge } of requests) {
    video.currentTime = atMs / SECOND;
    await when(video, 'seeked');
    frames.push(
      await drawStill(size, edge, (pen) =>
        pen.drawImage(video, 0, 0, pen.canvas.width, pen.canvas.height),
      ),
    );
  }
  return frames;
}

/** For a browser with no WebCodecs, a codec that only its player has, or no connection. */
async function framesFromPlayer(uri: string, requests: FrameRequest[]): Promise<Bytes[]> {
  const video = document.createElement('video');
  Object.assign(video, { muted: true, playsInline: true, preload: 'metadata', src: uri });
  try {
    return await withTimeout(() => playFrames(video, requests), FRAME_PATIENCE_MS);
  } catch {
    return [];
  } finally {
    // Frees the decoder now, not at the next garbage collection.
    video.removeAttribute('src');
    video.load();
  }
}

export const drawFrames: ClipDevice['drawFrames'] = (file, requests) =>
  inClipWorker((worker) => worker.decodeFrames(file.blob as Blob, requests)).catch(() =>
    framesFromPlayer(file.uri, requests),
  );

export function showsPicture(_: VideoPlayer, view: VideoView | null): boolean {
  return (view?.nativeRef.current as HTMLVideoElement | undefined)?.videoWidth !== 0;
}
