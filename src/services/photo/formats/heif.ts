import type { Bytes } from '@/crypto/engine';

import { BOX_VERSION_BYTES, boxesIn, findBox } from '../../media/isoBoxes';
import { PhotoFailure } from '../photoFailure';
import type { Outline } from '../picture';
import type { ColourCodes } from '../standardColours';
import { hasLabel, readBigEndian, readLabel } from './binary';
import { isRgbProfile } from './jpegProfile';

const ALPHA_PLANE = /hevc:2015:auxid:1\0|auxiliary:alpha/;
const SEQUENCE_BRANDS = ['avis', 'msf1', 'hevc', 'hevx'];

/** The properties of one type, of all the file's pictures, tiles and planes. */
function properties(bytes: Bytes, type: string): Bytes[] {
  const all = findBox(findBox(bytes, 'meta')?.subarray(BOX_VERSION_BYTES), 'iprp', 'ipco');
  if (!all) throw new PhotoFailure('damaged');
  return boxesIn(all)
    .filter((box) => box.type === type)
    .map((box) => box.body);
}

/** Where the last byte of any picture, tile or plane lies, by the file's own table. */
function endOfItems(bytes: Bytes): number {
  const table = findBox(findBox(bytes, 'meta')?.subarray(BOX_VERSION_BYTES), 'iloc');
  if (!table) return Infinity;
  let at = 0;
  const take = (length: number): number => readBigEndian(table, (at += length) - length, length);
  const version = take(BOX_VERSION_BYTES) >>> 24;
  const [sizes, moreSizes] = [take(1), take(1)];
  const idBytes = version < 2 ? 2 : 4;
  let end = 0;
  for (let items = take(idBytes); items > 0; items--) {
    take(idBytes);
    const isInFile = version === 0 || take(2) === 0;
    take(2);
    const base = take(moreSizes >> 4);
    for (let extents = take(2); extents > 0; extents--) {
      take(version === 0 ? 0 : moreSizes & 15);
      const [offset, length] = [take(sizes >> 4), take(sizes & 15)];
      // No length means all the rest, however much that was.
      if (length === 0) return Infinity;
      if (isInFile) end = Math.max(end, base + offset + length);
    }
  }
  return end;
}

/** For HEIC and AVIF. The size is that of the largest picture inside, which is the photo. */
export function outlineHeif(bytes: Bytes): Outline {
  const needed = boxesIn(bytes).filter(({ type }) => type === 'meta' || type === 'mdat');
  const short = needed.find((box) => !box.isWhole);
  // Some writers declare more data than they have to write.
  const lacksNothing = !short || (short.type === 'mdat' && endOfItems(bytes) <= bytes.length);
  if (needed.length === 0 || !lacksNothing) throw new PhotoFailure('cut_off');
  if (SEQUENCE_BRANDS.includes(readLabel(bytes, 8, 4))) throw new PhotoFailure('unplayable');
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

/** The other way to state colours: by the code points of ITU-T H.273. */
export function heifColourCodes(bytes: Bytes): ColourCodes | undefined {
  const codes = properties(bytes, 'colr').find((colour) => hasLabel(colour, 0, 'nclx'));
  return codes && { primaries: readBigEndian(codes, 4, 2), transfer: readBigEndian(codes, 6, 2) };
}
