import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import { hasLabel, readBigEndian, readLabel } from './binary';

export type PhotoFormat = 'jpeg' | 'png' | 'webp' | 'heic' | 'avif' | 'gif' | 'bmp' | 'tiff';

/** How much of a file's start `detectFormat` looks at. */
export const SIGNATURE_BYTES = 128;

const SIGNATURES: [PhotoFormat, RegExp][] = [
  ['jpeg', /^\xff\xd8\xff/],
  ['png', /^\x89PNG\r\n\x1a\n/],
  ['webp', /^RIFF[^]{4}WEBP/],
  ['gif', /^GIF8[79]a/],
  ['bmp', /^BM[^]{12}[\x0c\x28\x34\x38\x40\x6c\x7c]\0\0\0/],
  ['tiff', /^(II\*\0|MM\0\*)/],
];
const VIDEO = /^(\x1a\x45\xdf\xa3|RIFF[^]{4}AVI |[^]{4}(ftyp(?!M4A)|moov|mdat|wide))/;
/** JPEG XL, JPEG 2000, Photoshop, and raw files from Canon, Fujifilm, Olympus and Panasonic. */
const OTHER_PICTURE = /^(\xff\x0a|\0\0\0\x0c(JXL |jP {2})|8BPS|[^]{4}ftypcrx |FUJIFILM|IIRO|IIU\0)/;

function heifFormat(start: Bytes): PhotoFormat | undefined {
  if (!hasLabel(start, 4, 'ftyp')) return undefined;
  const brands = readLabel(start.subarray(0, readBigEndian(start, 0, 4)), 8, SIGNATURE_BYTES);
  if (/^([^]{4})*avi[fs]/.test(brands)) return 'avif';
  return /^([^]{4})*(hei[cxms]|mif1|msf1)/.test(brands) ? 'heic' : undefined;
}

/** Goes by content alone: names and declared types are often wrong. */
export function detectFormat(start: Bytes): PhotoFormat {
  if (start.length === 0) throw new PhotoFailure('empty');
  const text = readLabel(start, 0, SIGNATURE_BYTES);
  const format = SIGNATURES.find(([, signature]) => signature.test(text))?.[0] ?? heifFormat(start);
  if (format) return format;
  if (OTHER_PICTURE.test(text)) throw new PhotoFailure('unsupported');
  throw new PhotoFailure(VIDEO.test(text) ? 'is_a_video' : 'not_a_photo');
}
