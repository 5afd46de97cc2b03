import { File } from 'expo-file-system';
import { ImageManipulator, SaveFormat } from 'expo-image-manipulator';
import { createVideoPlayer, type VideoPlayer } from 'expo-video';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import type { PickedFile } from '@/services/adding/pickedFile';
import {
  FRAME_JPEG_QUALITY,
  FRAME_PATIENCE_MS,
  type FrameRequest,
} from '@/services/video/clipDevice';

/** On iOS a player has no frames to give until it is ready, even after `replaceAsync`. */
function whenSettled(player: VideoPlayer): Promise<void> {
  return new Promise((resolve) => {
    const patience = setTimeout(resolve, FRAME_PATIENCE_MS);
    player.addListener('statusChange', ({ status }) => {
      if (status !== 'readyToPlay' && status !== 'error') return;
      clearTimeout(patience);
      resolve();
    });
  });
}

async function drawFrame(player: VideoPlayer, { atMs, edge }: FrameRequest): Promise<Bytes> {
  const size = { maxWidth: edge, maxHeight: edge };
  const [frame] = await player.generateThumbnailsAsync([atMs / SECOND], size);
  if (!frame) throw new Error('The player gave no frame.');
  // Bitmaps live outside the JavaScript heap, so no garbage collection would hurry to free them.
  const context = ImageManipulator.manipulate(frame);
  const image = await context.renderAsync().finally(() => {
    context.release();
    frame.release();
  });
  const { uri } = await image
    .saveAsync({ format: SaveFormat.JPEG, compress: FRAME_JPEG_QUALITY })
    .finally(() => image.release());
  const file = new File(uri);
  return file.bytes().finally(() => file.delete());
}

export async function drawFrames({ uri }: PickedFile, requests: FrameRequest[]): Promise<Bytes[]> {
  const player = createVideoPlayer(uri);
  try {
    await whenSettled(player);
    const frames: Bytes[] = [];
    for (const request of requests) frames.push(await drawFrame(player, request));
    return frames;
  } catch {
    return [];
  } finally {
    player.release();
  }
}

/** Both phones mark a track whose codec they lack. Until `sourceLoad` the list may be empty. */
export function showsPicture({ availableVideoTracks: tracks }: VideoPlayer): boolean {
  return tracks.length === 0 || tracks.some((track) => track.isSupported);
}
