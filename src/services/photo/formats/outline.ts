import type { Bytes } from '@/crypto/engine';
import { LIMITS } from '@/domain/limits';

import { PhotoFailure } from '../photoFailure';
import type { Outline } from '../picture';
import { outlineBmp } from './bmp';
import type { PhotoFormat } from './format';
import { cleanGif } from './gif';
import { outlineHeif } from './heif';
import { cleanJpeg } from './jpeg';
import { cleanPng } from './png';
import { outlineTiff } from './tiff';
import { cleanWebp } from './webp';

const OUTLINERS: Record<PhotoFormat, (bytes: Bytes) => Outline> = {
  jpeg: cleanJpeg,
  png: cleanPng,
  webp: cleanWebp,
  gif: cleanGif,
  heic: outlineHeif,
  avif: outlineHeif,
  bmp: outlineBmp,
  tiff: outlineTiff,
};

/** Checks a file's structure and size. A JPEG, PNG, WebP or GIF comes back without its metadata. */
export function outlinePhoto(bytes: Bytes, format: PhotoFormat): Outline {
  const outline = OUTLINERS[format](bytes);
  const pixels = outline.width * outline.height;
  if (pixels === 0) throw new PhotoFailure('damaged');
  if (pixels > LIMITS.photoPixels) throw new PhotoFailure('too_many_pixels');
  return outline;
}
