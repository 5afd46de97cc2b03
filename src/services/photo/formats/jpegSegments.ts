import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import { bigEndian, join, readBigEndian } from './binary';

export const MARKER = {
  progressiveFrame: 0xc2,
  huffmanTables: 0xc4,
  arithmeticTables: 0xcc,
  startOfImage: 0xd8,
  endOfImage: 0xd9,
  startOfScan: 0xda,
  quantisationTables: 0xdb,
  restartInterval: 0xdd,
  jfif: 0xe0,
  exif: 0xe1,
  colourProfile: 0xe2,
  adobe: 0xee,
} as const;

export interface Segment {
  marker: number;
  /** Without the marker and the length. */
  body: Bytes;
}

export function isFrame(marker: number): boolean {
  return marker >> 4 === 0xc && marker !== MARKER.huffmanTables && (marker & 7) !== 4;
}

export function isRestart(marker: number): boolean {
  return marker >> 3 === 0xd0 >> 3;
}

/**
 * Where the next marker is, or -1. Passes over coded pixels, restart markers, fill bytes and the
 * stray bytes that some writers leave between segments, as decoders do.
 */
export function findMarker(bytes: Bytes, from: number): number {
  for (let at = bytes.indexOf(0xff, from); at >= 0; at = bytes.indexOf(0xff, at + 1)) {
    const code = bytes[at + 1] ?? 0;
    if (code > 1 && code !== 0xff && !isRestart(code)) return at;
  }
  return -1;
}

/** Reads the segment whose marker is at an offset, and says where it ends. */
export function readSegment(bytes: Bytes, at: number): Segment & { end: number } {
  if (at < 0 || at + 4 > bytes.length) throw new PhotoFailure('cut_off');
  const marker = readBigEndian(bytes, at + 1, 1);
  const end = at + 2 + readBigEndian(bytes, at + 2, 2);
  if (marker === MARKER.startOfImage || end < at + 4) throw new PhotoFailure('damaged');
  if (end > bytes.length) throw new PhotoFailure('cut_off');
  return { marker, body: bytes.subarray(at + 4, end), end };
}

export function segmentBytes(marker: number, body: ArrayLike<number>): Bytes {
  return join([[0xff, marker], bigEndian(body.length + 2, 2), body]);
}

/** Puts segments at the start of a cleaned JPEG, after the JFIF header that must come first. */
export function withSegments(cleaned: Bytes, segments: Bytes[]): Bytes {
  const first = readSegment(cleaned, 2);
  const at = first.marker === MARKER.jfif ? first.end : 2;
  return join([cleaned.subarray(0, at), ...segments, cleaned.subarray(at)]);
}
