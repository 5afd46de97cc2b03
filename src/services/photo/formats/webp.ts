import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import type { Outline } from '../picture';
import { bigEndian, readLabel, readLittleEndian } from './binary';

const HEADER_BYTES = 12;
const CHUNK_HEADER_BYTES = 8;
/** Where the first chunk's content starts. */
const FIRST = HEADER_BYTES + CHUNK_HEADER_BYTES;
const FLAG = { alpha: 0x10, exif: 0x08, xmp: 0x04, animation: 0x02 };
const FOURTEEN_BITS = 0x3fff;

const PIXELS = ['VP8 ', 'VP8L', 'ANMF'];
const KEPT = new Set([...PIXELS, 'VP8X', 'ICCP', 'ALPH', 'ANIM']);

function describe(bytes: Bytes): Omit<Outline, 'bytes'> {
  const read = (offset: number, length: number): number =>
    readLittleEndian(bytes, FIRST + offset, length);
  switch (readLabel(bytes, HEADER_BYTES, 4)) {
    case 'VP8X':
      return {
        width: read(4, 3) + 1,
        height: read(7, 3) + 1,
        mayBeTransparent: (read(0, 1) & FLAG.alpha) !== 0,
        isAnimated: (read(0, 1) & FLAG.animation) !== 0,
      };
    case 'VP8L':
      return {
        width: (read(1, 4) & FOURTEEN_BITS) + 1,
        height: ((read(1, 4) >>> 14) & FOURTEEN_BITS) + 1,
        mayBeTransparent: ((read(1, 4) >>> 28) & 1) !== 0,
      };
    case 'VP8 ':
      return {
        width: read(6, 2) & FOURTEEN_BITS,
        height: read(8, 2) & FOURTEEN_BITS,
        mayBeTransparent: false,
      };
    default:
      throw new PhotoFailure('damaged');
  }
}

/** The same pixels, colour profile and animation, with no other chunk and nothing after the last. */
export function cleanWebp(bytes: Bytes): Outline {
  const fileEnd = CHUNK_HEADER_BYTES + readLittleEndian(bytes, 4, 4);
  // Some writers leave out the padding byte after the last chunk.
  if (fileEnd > bytes.length + 1) throw new PhotoFailure('cut_off');
  const kept = new Uint8Array(bytes.length + 1);
  kept.set(bytes.subarray(0, HEADER_BYTES));
  let keptLength = HEADER_BYTES;
  let hasPixels = false;

  for (let at = HEADER_BYTES; at + CHUNK_HEADER_BYTES <= Math.min(fileEnd, bytes.length);) {
    const type = readLabel(bytes, at, 4);
    const length = CHUNK_HEADER_BYTES + readLittleEndian(bytes, at + 4, 4);
    const paddedLength = length + (length % 2);
    if (KEPT.has(type)) {
      if (at + length > bytes.length) throw new PhotoFailure('cut_off');
      kept.set(bytes.subarray(at, at + length), keptLength);
      keptLength += paddedLength;
      hasPixels ||= PIXELS.includes(type);
    }
    at += paddedLength;
  }
  if (!hasPixels) throw new PhotoFailure('damaged');

  kept.set(bigEndian(keptLength - CHUNK_HEADER_BYTES, 4).reverse(), 4);
  if (readLabel(kept, HEADER_BYTES, 4) === 'VP8X') {
    kept[FIRST] = readLittleEndian(kept, FIRST, 1) & ~(FLAG.exif | FLAG.xmp);
  }
  const cleaned = kept.slice(0, keptLength);
  return { bytes: cleaned, ...describe(cleaned) };
}
