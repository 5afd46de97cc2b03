import { Unzlib } from 'fflate';

import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import type { Outline } from '../picture';
import { hasLabel, join, labelBytes, readBigEndian, readLabel } from './binary';

const SIGNATURE_BYTES = 8;
/** A chunk's length, type and checksum. */
const FRAME_BYTES = 12;
const ALPHA_CHANNEL = 4;

const PIXELS = ['IHDR', 'PLTE', 'tRNS', 'IDAT', 'IEND'];
const COLOUR = ['iCCP', 'sRGB', 'gAMA', 'cHRM', 'sBIT', 'cICP', 'mDCV', 'cLLI'];
const ANIMATION = ['acTL', 'fcTL', 'fdAT'];
const KEPT = new Set([...PIXELS, ...COLOUR, ...ANIMATION]);

const END = labelBytes('\0\0\0\0IEND\xaeB`\x82');
/** Little enough at a time that what it inflates to is soon let go. */
const INFLATED_AT_ONCE = 16_384;

/** Without its end marker, a file is whole if its compressed pixels come to their own end. */
function comesToItsEnd(pixels: Bytes): boolean {
  const inflater = new Unzlib(() => undefined);
  try {
    for (let at = 0; at < pixels.length; at += INFLATED_AT_ONCE) {
      const end = at + INFLATED_AT_ONCE;
      inflater.push(pixels.subarray(at, end), end >= pixels.length);
    }
    return pixels.length > 0;
  } catch {
    return false;
  }
}

/** The same pixels, colours and animation, with no other chunk and nothing after the last. */
export function cleanPng(bytes: Bytes): Outline {
  const kept = new Uint8Array(bytes.length + END.length);
  kept.set(bytes.subarray(0, SIGNATURE_BYTES));
  let keptLength = SIGNATURE_BYTES;
  const types = new Set<string>();
  const pixels: Bytes[] = [];

  for (let at = SIGNATURE_BYTES; !types.has('IEND');) {
    if (at + FRAME_BYTES > bytes.length) {
      if (types.has('acTL') || !comesToItsEnd(join(pixels))) throw new PhotoFailure('cut_off');
      kept.set(END, keptLength);
      keptLength += END.length;
      break;
    }
    const end = at + FRAME_BYTES + readBigEndian(bytes, at, 4);
    if (end > bytes.length) throw new PhotoFailure('cut_off');
    const type = readLabel(bytes, at + 4, 4);
    if (!/^[a-z]{4}$/i.test(type)) throw new PhotoFailure('damaged');
    if (type === 'IDAT') pixels.push(bytes.subarray(at + 8, end - 4));
    if (KEPT.has(type)) {
      types.add(type);
      kept.set(bytes.subarray(at, end), keptLength);
      keptLength += end - at;
    }
    at = end;
  }
  if (!hasLabel(bytes, 8, '\0\0\0\rIHDR') || !types.has('IDAT')) throw new PhotoFailure('damaged');

  return {
    bytes: kept.slice(0, keptLength),
    width: readBigEndian(bytes, 16, 4),
    height: readBigEndian(bytes, 20, 4),
    mayBeTransparent: types.has('tRNS') || (readBigEndian(bytes, 25, 1) & ALPHA_CHANNEL) !== 0,
    isAnimated: types.has('fdAT'),
  };
}
