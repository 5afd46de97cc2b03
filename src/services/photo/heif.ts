import type { Bytes } from '@/crypto/engine';

import { BOX_VERSION_BYTES, boxesIn, findBox } from '../media/isoBoxes';
import { hasLabel, readBigEndian, readLabel } from './binary';
import { isRgbProfile } from './jpegProfile';
import { PhotoFailure } from './photoFailure';
import type { Outline } from './picture';

const ALPHA_PLANE = /hevc:2015:auxid:1\0|auxiliary:alpha/;

/** The properties of one type, of all the file's pictures, tiles and planes. */
function properties(bytes: Bytes, type: string): Bytes[] {
  const all = findBox(findBox(bytes, 'meta')?.subarray(BOX_VERSION_BYTES), 'iprp', 'ipco');
  if (!all) throw new PhotoFailure('damaged');
  return boxesIn(all)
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
  const planes = properties(bytes, 'auxC').map((plane) => readLabel(plane, BOX_VERSION_BYTES, 64));
  return { bytes, ...largest, mayBeTransparent: planes.some((plane) => ALPHA_PLANE.test(plane)) };
}

/** The first RGB profile: the photo's comes before those of its depth and gain maps. */
export function heifColourProfile(bytes: Bytes): Bytes | undefined {
  return properties(bytes, 'colr')
    .filter((colour) => hasLabel(colour, 0, 'prof') || hasLabel(colour, 0, 'rICC'))
    .map((colour) => colour.subarray(4))
    .find(isRgbProfile);
}
