import type { VideoPlayer, VideoView } from 'expo-video';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import { FRAME_JPEG_QUALITY, FRAME_PATIENCE_MS, type FrameRequest } from '@/services/video/frames';

function when(video: HTMLVideoElement, event: 'loadedmetadata' | 'seeked'): Promise<unknown> {
  return new Promise((resolve, reject) => {
    video.addEventListener(event, resolve, { once: true });
    video.onerror = reject;
    AbortSignal.timeout(FRAME_PATIENCE_MS).onabort = reject;
  });
}

async function drawFrame(video: HTMLVideoElement, { atMs, edge }: FrameRequest): Promise<Bytes> {
  video.currentTime = atMs / SECOND;
  await when(video, 'seeked');
  const scale = Math.min(1, edge / Math.max(video.videoWidth, video.videoHeight));
  const width = Math.ceil(video.videoWidth * scale);
  const height = Math.ceil(video.videoHeight * scale);
  const canvas = new OffscreenCanvas(width, height);
  canvas.getContext('2d')?.drawImage(video, 0, 0, width, height);
  const jpeg = await canvas.convertToBlob({ type: 'image/jpeg', quality: FRAME_JPEG_QUALITY });
  return new Uint8Array(await jpeg.arrayBuffer());
}

export async function drawFrames(uri: string, requests: FrameRequest[]): Promise<Bytes[]> {
  const video = document.createElement('video');
  Object.assign(video, { muted: true, playsInline: true, preload: 'metadata', src: uri });
  try {
    await when(video, 'loadedmetadata');
    if (video.videoWidth === 0) return [];
    const frames: Bytes[] = [];
    for (const request of requests) frames.push(await drawFrame(video, request));
    return frames;
  } catch {
    return [];
  } finally {
    // Frees the decoder now, not at the next garbage collection.
    video.removeAttribute('src');
    video.load();
  }
}

export function showsPicture(_: VideoPlayer, view: VideoView | null): boolean {
  return (view?.nativeRef.current as HTMLVideoElement | undefined)?.videoWidth !== 0;
}
