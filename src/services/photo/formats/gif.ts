import { GifReader } from 'omggif';

import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import type { Outline, Pixels } from '../picture';
import { hasLabel, readLittleEndian } from './binary';

const HEADER_BYTES = 13;
const FRAME_HEADER_BYTES = 10;
const BLOCK = { extension: 0x21, frame: 0x2c, end: 0x3b };
const DISPOSAL = { clear: 2, restore: 3 };
/** A frame's timing, and how often the whole repeats. */
const KEPT_EXTENSIONS = ['\xf9\x04', '\xff\x0bNETSCAPE2.0\x03'];
/** The most pixels to decode on the way to a still. */
const STILL_WORK = 40_000_000;

const paletteBytes = (flags = 0): number => (flags & 0x80 ? 3 * 2 ** ((flags & 7) + 1) : 0);

/** Data comes in pieces that each start with their length, up to an empty one. */
function endOfData(bytes: Bytes, start: number): number {
  let at = start;
  while (bytes[at]) at += bytes[at]! + 1;
  if (at >= bytes.length) throw new PhotoFailure('cut_off');
  return at + 1;
}

/** The same frames and timing, with no comment or other extension. */
export function cleanGif(bytes: Bytes): Outline {
  const kept = new Uint8Array(bytes.length + 1);
  let keptLength = HEADER_BYTES + paletteBytes(bytes[10]);
  kept.set(bytes.subarray(0, keptLength));
  let frames = 0;

  for (let at = keptLength; at < bytes.length && bytes[at] !== BLOCK.end;) {
    const isFrame = bytes[at] === BLOCK.frame;
    if (!isFrame && bytes[at] !== BLOCK.extension) throw new PhotoFailure('damaged');
    const headerBytes = isFrame ? FRAME_HEADER_BYTES + paletteBytes(bytes[at + 9]) + 1 : 2;
    const end = endOfData(bytes, at + headerBytes);
    if (isFrame || KEPT_EXTENSIONS.some((label) => hasLabel(bytes, at + 1, label))) {
      kept.set(bytes.subarray(at, end), keptLength);
      keptLength += end - at;
    }
    if (isFrame) frames++;
    at = end;
  }
  if (frames === 0) throw new PhotoFailure('cut_off');

  kept[keptLength] = BLOCK.end;
  return {
    bytes: kept.slice(0, keptLength + 1),
    width: readLittleEndian(bytes, 6, 2),
    height: readLittleEndian(bytes, 8, 2),
    mayBeTransparent: true,
    isAnimated: frames > 1,
  };
}

/** The picture halfway through, since many an animation fades in from nothing. */
export function middleOfGif({ bytes, width, height }: Outline): Pixels {
  const gif = new GifReader(bytes);
  const middle = Math.min(gif.numFrames() >> 1, Math.floor(STILL_WORK / (width * height)));
  const data = new Uint8Array(4 * width * height);
  for (let index = 0; index <= middle; index++) {
    const frame = gif.frameInfo(index);
    if (frame.x + frame.width > width || frame.y + frame.height > height) continue;
    const disposal = index < middle ? frame.disposal : 0;
    if (disposal === DISPOSAL.clear) {
      for (let row = frame.y; row < frame.y + frame.height; row++) {
        const start = 4 * (row * width + frame.x);
        data.fill(0, start, start + 4 * frame.width);
      }
    } else if (disposal !== DISPOSAL.restore) gif.decodeAndBlitFrameRGBA(index, data);
  }
  return { width, height, data };
}
