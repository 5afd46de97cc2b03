import type { Bytes } from '@/crypto/engine';

import { hasLabel, readBigEndian, readLabel } from './binary';
import { isRgbProfile } from './jpegProfile';
import { PhotoFailure } from './photoFailure';
import type { Outline } from './picture';

/** The version and flags with which some boxes start. */
const VERSION_BYTES = 4;
const MOST_BOXES = 20_000;
const ALPHA_PLANE = /hevc:2015:auxid:1\0|auxiliary:alpha/;

interface Box {
  type: string;
  body: Bytes;
  isWhole: boolean;
}

/** Stops at the first thing that is no box, since phones append data of their own. */
function boxesIn(bytes: Bytes): Box[] {
  const boxes: Box[] = [];
  for (let at = 0; at + 8 <= bytes.length && boxes.length < MOST_BOXES;) {
    const declared = readBigEndian(bytes, at, 4);
    const headerBytes = declared === 1 ? 16 : 8;
    if (at + headerBytes > bytes.length) break;
    const size = declared === 1 ? readBigEndian(bytes, at + 8, 8) : declared || bytes.length - at;
    if (size < headerBytes) break;
    boxes.push({
      type: readLabel(bytes, at + 4, 4),
      body: bytes.subarray(at + headerBytes, at + size),
      isWhole: at + size <= bytes.length,
    });
    at += size;
  }
  return boxes;
}

function bodyOf(type: string, parent: Bytes): Bytes {
  const box = boxesIn(parent).find((candidate) => candidate.type === type);
  if (!box) throw new PhotoFailure('damaged');
  return box.body;
}

/** The properties of one type, of all the file's pictures, tiles and planes. */
function properties(bytes: Bytes, type: string): Bytes[] {
  const meta = bodyOf('meta', bytes).subarray(VERSION_BYTES);
  return boxesIn(bodyOf('ipco', bodyOf('iprp', meta)))
    .filter((box) => box.type === type)
    .map((box) => box.body);
}

/** For HEIC and AVIF. The size is that of the largest picture inside, which is the photo. */
export function outlineHeif(bytes: Bytes): Outline {
  const needed = boxesIn(bytes).filter(({ type }) => type === 'meta' || type === 'mdat');
  if (needed.length === 0 || needed.some((box) => !box.isWhole)) throw new PhotoFailure('cut_off');
  const [largest] = properties(bytes, 'ispe')
    .map((size) => ({ width: readBigEndian(size, 4, 4), height: readBigEndian(size, 8, 4) }))
    .sort((a, b) => b.width * b.height - a.width * a.height);
  if (!largest) throw new PhotoFailure('damaged');
  const planes = properties(bytes, 'auxC').map((plane) => readLabel(plane, VERSION_BYTES, 64));
  return { bytes, ...largest, mayBeTransparent: planes.some((plane) => ALPHA_PLANE.test(plane)) };
}

/** The first RGB profile: the photo's comes before those of its depth and gain maps. */
export function heifColourProfile(bytes: Bytes): Bytes | undefined {
  return properties(bytes, 'colr')
    .filter((colour) => hasLabel(colour, 0, 'prof') || hasLabel(colour, 0, 'rICC'))
    .map((colour) => colour.subarray(4))
    .find(isRgbProfile);
}
