import type { MemoryContent } from '@/domain/details';

export type MediaMimeType = Extract<MemoryContent, { mimeType: string }>['mimeType'];

export const EXTENSIONS: Record<MediaMimeType | 'text/plain', string> = {
  'image/jpeg': 'jpg',
  'image/png': 'png',
  'image/webp': 'webp',
  'image/gif': 'gif',
  'video/mp4': 'mp4',
  'video/quicktime': 'mov',
  'video/webm': 'webm',
  'audio/mp4': 'm4a',
  'audio/wav': 'wav',
  'audio/mpeg': 'mp3',
  'audio/ogg': 'ogg',
  'audio/webm': 'webm',
  'text/plain': 'txt',
};

/** Made from a date and an id only, so that nothing a person typed becomes part of a path. */
export function fileNameOf(
  memoryId: string,
  mimeType: keyof typeof EXTENSIONS,
  date?: string,
): string {
  return `${date ?? 'memory'}-${memoryId.slice(0, 8)}.${EXTENSIONS[mimeType]}`;
}
