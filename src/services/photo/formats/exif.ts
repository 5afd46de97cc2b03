import type { Bytes } from '@/crypto/engine';

import type { PhotoFacts } from '../facts';
import { bigEndian, labelBytes } from './binary';
import { MARKER, segmentBytes, withSegments } from './jpegSegments';

const TAG = { orientation: 0x112, exif: 0x8769, colourSpace: 0xa001, interop: 0xa005, index: 1 };
const TYPE = { text: 2, short: 3, long: 4 };
const FIRST_DIRECTORY = 8;
const UNCALIBRATED = 0xffff;

type Display = Pick<PhotoFacts, 'orientation' | 'isAdobeRgb'>;

function entry(tag: number, type: number, count: number, value: number[]): number[] {
  return [...bigEndian(tag, 2), ...bigEndian(type, 2), ...bigEndian(count, 4), ...value];
}

function shortEntry(tag: number, value: number): number[] {
  return entry(tag, TYPE.short, 1, [...bigEndian(value, 2), 0, 0]);
}

function directory(...entries: number[][]): number[] {
  return [...bigEndian(entries.length, 2), ...entries.flat(), 0, 0, 0, 0];
}

/** A directory of one entry, and a pointer to the directory that comes straight after it. */
function parentDirectory(at: number, first: number[], childTag: number): number[] {
  const childAt = at + directory(first, first).length;
  return directory(first, entry(childTag, TYPE.long, 1, bigEndian(childAt, 4)));
}

function directories({ orientation, isAdobeRgb }: Display): number[] {
  const turn = shortEntry(TAG.orientation, orientation);
  if (!isAdobeRgb) return directory(turn);
  const main = parentDirectory(FIRST_DIRECTORY, turn, TAG.exif);
  const colourSpace = shortEntry(TAG.colourSpace, UNCALIBRATED);
  return [
    ...main,
    ...parentDirectory(FIRST_DIRECTORY + main.length, colourSpace, TAG.interop),
    ...directory(entry(TAG.index, TYPE.text, 4, labelBytes('R03\0'))),
  ];
}

/** Gives a cleaned JPEG a new Exif block with only what changes how it looks, if there is any. */
export function withDisplayExif(cleaned: Bytes, facts: Display): Bytes {
  if (facts.orientation === 1 && !facts.isAdobeRgb) return cleaned;
  const header = [...labelBytes('Exif\0\0MM\0*'), ...bigEndian(FIRST_DIRECTORY, 4)];
  return withSegments(cleaned, [segmentBytes(MARKER.exif, [...header, ...directories(facts)])]);
}
