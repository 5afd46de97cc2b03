import { encode } from 'jpeg-js';

import type { Bytes } from '@/crypto/engine';
import { PhotoFailure } from '@/services/photo/photoFailure';
import { NO_TURN, type Pixels, type Turn, turnedSize } from '@/services/photo/picture';

import { fileOf, paint, wholeArea } from './canvas.web';

/** Older iPhones refuse a larger canvas, though their cameras take larger photos. */
const SAFE_CANVAS_PIXELS = 4096 * 4096;

interface FullSize {
  turn: Turn;
  type: 'image/jpeg' | 'image/png';
  quality: number;
}

/** Read in bands, each on a canvas that every browser allows. */
export function pixelsOf(image: ImageBitmap, turn: Turn): ImageData {
  const area = wholeArea(image);
  const { width, height } = turnedSize(image, turn);
  const pixels = new ImageData(width, height);
  const bandHeight = Math.max(1, Math.floor(SAFE_CANVAS_PIXELS / 4 / width));
  for (let top = 0; top < height; top += bandHeight) {
    const band = { top, height: Math.min(bandHeight, height - top) };
    const canvas = paint(image, { area, size: area, turn, isOnWhite: true, band });
    const { data } = canvas.getContext('2d')!.getImageData(0, 0, width, band.height);
    pixels.data.set(data, 4 * width * top);
    canvas.width = 0;
  }
  return pixels;
}

export async function decodeJpeg(jpeg: Bytes): Promise<Pixels> {
  const image = await createImageBitmap(new Blob([jpeg]), { colorSpaceConversion: 'none' });
  const pixels = pixelsOf(image, NO_TURN);
  image.close();
  return pixels;
}

function jpegOf(pixels: Pixels, quality: number): Bytes {
  return encode(pixels, 100 * quality).data as Bytes;
}

/** Encodes the whole image, and closes it. */
export async function fileOfImage(
  image: ImageBitmap,
  { turn, type, quality }: FullSize,
): Promise<Bytes> {
  const area = wholeArea(image);
  try {
    const canvas = paint(image, { area, size: area, turn, isOnWhite: type === 'image/jpeg' });
    // Gives the pixels back now, rather than at the next garbage collection.
    return await fileOf(canvas, { type, quality }).finally(() => (canvas.width = 0));
  } catch (cause) {
    if (area.width * area.height <= SAFE_CANVAS_PIXELS) throw cause;
    if (type === 'image/png') throw new PhotoFailure('unsupported', { cause });
    return jpegOf(pixelsOf(image, turn), quality);
  } finally {
    image.close();
  }
}
