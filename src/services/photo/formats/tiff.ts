import { decodeImage, type IFD, toRGBA8 } from 'utif2';

import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import type { Outline, Pixels } from '../picture';
import { hasLabel, readBigEndian, readLittleEndian } from './binary';

/** Named as the decoder names them. */
const TAG = {
  isReduced: 't254',
  width: 't256',
  height: 't257',
  compression: 't259',
  colours: 't262',
  strips: 't273',
  samples: 't277',
  stripBytes: 't279',
  planes: 't284',
  tileWidth: 't322',
  tileHeight: 't323',
  tiles: 't324',
  tileBytes: 't325',
  profile: 't34675',
  dngVersion: 't50706',
} as const;
/** Of the types that hold whole numbers or bytes. */
const VALUE_BYTES: Record<number, number> = { 1: 1, 3: 2, 4: 4, 7: 1 };
const ENTRY_BYTES = 12;
/** None, the fax codes, LZW, JPEG, Deflate and PackBits. The decoder draws any other black. */
const COMPRESSIONS = [1, 2, 3, 4, 5, 6, 7, 8, 32773, 32946];
/** Grey both ways round, RGB, a palette, CMYK and YCbCr. */
const COLOURS = [0, 1, 2, 3, 5, 6];

type Tags = Record<string, number[] | Bytes | undefined>;

/** Of the first page. The decoder's own reader believes every count, and follows loops for ever. */
function readTags(bytes: Bytes): Tags {
  const readNumber = hasLabel(bytes, 0, 'II') ? readLittleEndian : readBigEndian;
  const read = (at: number, length: number): number => {
    if (at + length > bytes.length) throw new PhotoFailure('cut_off');
    return readNumber(bytes, at, length);
  };
  const first = read(4, 4) + 2;
  const tags: Tags = {};
  let room = bytes.length;
  for (let at = first; at < first + read(first - 2, 2) * ENTRY_BYTES; at += ENTRY_BYTES) {
    const [size, count] = [VALUE_BYTES[read(at + 2, 2)], read(at + 4, 4)];
    if (!size) continue;
    const start = size * count > 4 ? read(at + 8, 4) : at + 8;
    if ((room -= size * count) < 0) throw new PhotoFailure('damaged');
    tags[`t${read(at, 2)}`] =
      size === 1
        ? bytes.subarray(start, start + count)
        : Array.from({ length: count }, (_, index) => read(start + index * size, size));
  }
  return tags;
}

export function outlineTiff(bytes: Bytes): Outline {
  const tags = readTags(bytes);
  // A camera's raw file is a TIFF too, whose first page is only a small preview.
  const isRaw =
    tags[TAG.dngVersion] || hasLabel(bytes, 8, 'CR\x02\0') || tags[TAG.isReduced]?.[0] === 1;
  if (isRaw) throw new PhotoFailure('unsupported');
  const starts = tags[TAG.tiles] ?? tags[TAG.strips] ?? [];
  const lengths = tags[TAG.tileBytes] ?? tags[TAG.stripBytes] ?? [];
  if (starts.some((start, index) => start + (lengths[index] ?? 0) > bytes.length)) {
    throw new PhotoFailure('cut_off');
  }
  const hasEmptyTiles = tags[TAG.tileWidth]?.[0] === 0 || tags[TAG.tileHeight]?.[0] === 0;
  if (starts.length === 0 || hasEmptyTiles) throw new PhotoFailure('damaged');
  const [width = 0, height = 0] = [tags[TAG.width]?.[0], tags[TAG.height]?.[0]];
  return { bytes, width, height, mayBeTransparent: false };
}

/** The colours are left as coded, and need `tiffColourProfile`. */
export function decodeTiff({ bytes }: Outline): Pixels {
  const tags = readTags(bytes);
  const hasSeparatePlanes = tags[TAG.planes]?.[0] === 2 && tags[TAG.samples]?.[0] !== 1;
  const isKnown =
    COMPRESSIONS.includes(tags[TAG.compression]?.[0] ?? 1) &&
    COLOURS.includes(tags[TAG.colours]?.[0] ?? 0);
  if (hasSeparatePlanes || !isKnown) throw new PhotoFailure('unsupported');
  const page = tags as unknown as IFD;
  decodeImage(bytes.byteOffset === 0 ? bytes.buffer : bytes.slice().buffer, page);
  return { width: page.width, height: page.height, data: toRGBA8(page) };
}

export function tiffColourProfile(bytes: Bytes): Bytes {
  return Uint8Array.from(readTags(bytes)[TAG.profile] ?? []);
}
