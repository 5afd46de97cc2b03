import type { Bytes } from '@/crypto/engine';
import { LIMITS } from '@/domain/limits';

import { readLittleEndian } from './binary';
import type { PhotoFormat } from './format';
import { outlineHeif } from './heif';
import { cleanJpeg } from './jpeg';
import { PhotoFailure } from './photoFailure';
import type { Outline, Size } from './picture';
import { cleanPng } from './png';
import { cleanWebp } from './webp';

const OLDEST_BMP_HEADER_BYTES = 12;

function outlineGif(bytes: Bytes): Outline {
  const [width, height] = [readLittleEndian(bytes, 6, 2), readLittleEndian(bytes, 8, 2)];
  return { bytes, width, height, mayBeTransparent: true };
}

function outlineBmp(bytes: Bytes): Outline {
  if (readLittleEndian(bytes, 2, 4) > bytes.length) throw new PhotoFailure('cut_off');
  const length = readLittleEndian(bytes, 14, 4) === OLDEST_BMP_HEADER_BYTES ? 2 : 4;
  // A negative height means that the rows run from the top.
  const edgeAt = (offset: number): number => Math.abs(readLittleEndian(bytes, offset, length) | 0);
  return { bytes, width: edgeAt(18), height: edgeAt(18 + length), mayBeTransparent: false };
}

const OUTLINERS: Record<PhotoFormat, (bytes: Bytes, taggedSize: Size) => Outline> = {
  jpeg: cleanJpeg,
  png: cleanPng,
  webp: cleanWebp,
  heic: outlineHeif,
  avif: outlineHeif,
  gif: outlineGif,
  bmp: outlineBmp,
  tiff: (bytes, taggedSize) => ({ bytes, ...taggedSize, mayBeTransparent: false }),
};

/** Checks a file's structure and size. A JPEG, PNG or WebP comes back without its metadata. */
export function outlinePhoto(
  bytes: Bytes,
  format: PhotoFormat,
  taggedSize: Size = { width: 0, height: 0 },
): Outline {
  const outline = OUTLINERS[format](bytes, taggedSize);
  const pixels = outline.width * outline.height;
  if (pixels === 0) throw new PhotoFailure('damaged');
  if (pixels > LIMITS.photoPixels) throw new PhotoFailure('too_many_pixels');
  return outline;
}
