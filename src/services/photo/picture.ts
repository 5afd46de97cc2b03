import type { Bytes } from '@/crypto/engine';

import type { PhotoFormat } from './formats/format';

export interface Size {
  width: number;
  height: number;
}

export interface Area extends Size {
  x: number;
  y: number;
}

/** What a file's structure tells, with no pixel decoded. The size is as stored, before any turn. */
export interface Outline extends Size {
  bytes: Bytes;
  mayBeTransparent: boolean;
  isAnimated?: boolean;
}

/** Decoded here and not by the device: red, green, blue and alpha, row by row. */
export interface Pixels extends Size {
  data: Uint8Array | Uint8ClampedArray;
}

/** Mirror left to right first, then turn clockwise. */
export interface Turn {
  isMirrored: boolean;
  degrees: 0 | 90 | 180 | 270;
}

/** Decoders disagree about Exif orientation, so `bytes` hold none and `turn` says what is left to do. */
export interface Picture extends Outline {
  format: PhotoFormat;
  turn: Turn;
}

/** A smaller copy to make. Its area and size are both before the turn. */
export interface Cut extends Size {
  area: Area;
  /** From 0 to 1. */
  quality: number;
}

/**
 * The device's decoders and encoders. What it makes is upright, and JPEG with white behind any
 * transparency. A device that cannot paint that white gives WebP for such a picture instead.
 */
export interface PhotoRenderer {
  /** The whole picture at full size. It is a PNG where `convertsToPng`. */
  convert(picture: Picture, quality: number): Promise<Bytes>;
  /** One file for each cut, from a single decode. Cuts come largest first. */
  shrink(picture: Picture, cuts: Cut[]): Promise<Bytes[]>;
}

export const NO_TURN: Turn = { isMirrored: false, degrees: 0 };

const TURNS: Record<number, Turn> = {
  2: { isMirrored: true, degrees: 0 },
  3: { isMirrored: false, degrees: 180 },
  4: { isMirrored: true, degrees: 180 },
  5: { isMirrored: true, degrees: 270 },
  6: { isMirrored: false, degrees: 90 },
  7: { isMirrored: true, degrees: 90 },
  8: { isMirrored: false, degrees: 270 },
};

export function turnFor(exifOrientation: number): Turn {
  return TURNS[exifOrientation] ?? NO_TURN;
}

export function turnedSize({ width, height }: Size, turn: Turn): Size {
  return turn.degrees % 180 === 0 ? { width, height } : { width: height, height: width };
}

export function exifOrientationOf({ isMirrored, degrees }: Turn): number {
  const [orientation = 1] =
    Object.entries(TURNS).find(
      ([, turn]) => turn.isMirrored === isMirrored && turn.degrees === degrees,
    ) ?? [];
  return Number(orientation);
}

export function turnedFurther(turn: Turn, quarterTurns: number): Turn {
  const degrees = ((turn.degrees + 90 * quarterTurns) % 360) as Turn['degrees'];
  return turnFor(exifOrientationOf({ ...turn, degrees }));
}

/** These are converted only to be turned, which must lose nothing. */
export function convertsToPng({ format }: Picture): boolean {
  return ['png', 'webp', 'gif'].includes(format);
}
