import type { ContentOf } from '@/domain/details';
import type { MediaPart } from '@/domain/model';

import type { DownloadOptions } from './downloader';
import type { MediaMimeType } from './fileNames';
import type { MediaReader } from './mediaReader';

export interface Copy {
  part: MediaPart;
  mimeType: MediaMimeType;
}

const JPEG_FIRST_BYTE = 0xff;

/** A clip that plays everywhere as it is has no other copy, and neither has a voice note. */
export function copyToPlay(
  media: MediaReader,
  memoryId: string,
  { mimeType }: Pick<ContentOf<'video' | 'voice'>, 'mimeType'>,
): Copy {
  return media.has(memoryId, 'playable')
    ? { part: 'playable', mimeType: 'video/mp4' }
    : { part: 'full', mimeType };
}

/** The original, or the best that there is of a memory whose original has not arrived. */
export async function copyToKeep(
  media: MediaReader,
  memoryId: string,
  content: ContentOf<'photo' | 'video' | 'voice'>,
  options?: DownloadOptions,
): Promise<Copy> {
  if (media.has(memoryId, 'full')) return { part: 'full', mimeType: content.mimeType };
  if (content.kind !== 'photo') return copyToPlay(media, memoryId, content);
  const [firstByte] = await media.open(memoryId, 'preview', options).read(0, 1);
  return { part: 'preview', mimeType: firstByte === JPEG_FIRST_BYTE ? 'image/jpeg' : 'image/webp' };
}
