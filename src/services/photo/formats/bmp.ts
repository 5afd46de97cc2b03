import type { Bytes } from '@/crypto/engine';

import { viewOf } from '../../media/isoBoxes';
import { PhotoFailure } from '../photoFailure';
import type { Outline, Pixels } from '../picture';
import { labelBytes, readLittleEndian } from './binary';

const OLDEST_INFO_BYTES = 12;
const INFO_BYTES = 40;
const HEADER_BYTES = 14 + INFO_BYTES;

export function outlineBmp(bytes: Bytes): Outline {
  if (readLittleEndian(bytes, 2, 4) > bytes.length) throw new PhotoFailure('cut_off');
  const length = readLittleEndian(bytes, 14, 4) === OLDEST_INFO_BYTES ? 2 : 4;
  // A negative height means that the rows run from the top.
  const edgeAt = (offset: number): number => Math.abs(readLittleEndian(bytes, offset, length) | 0);
  return { bytes, width: edgeAt(18), height: edgeAt(18 + length), mayBeTransparent: false };
}

/** The cheapest file that every device decodes, with white behind any transparency. */
export function bmpOf({ width, height, data }: Pixels): Outline {
  const rowBytes = Math.ceil((3 * width) / 4) * 4;
  const bytes = new Uint8Array(HEADER_BYTES + rowBytes * height);
  bytes.set(labelBytes('BM'));
  const onePlaneOf24Bits = (24 << 16) | 1;
  [bytes.length, 0, HEADER_BYTES, INFO_BYTES, width, height, onePlaneOf24Bits].forEach(
    (value, place) => viewOf(bytes).setUint32(2 + 4 * place, value, true),
  );
  for (let row = 0, from = 0; row < height; row++) {
    let to = HEADER_BYTES + (height - 1 - row) * rowBytes;
    for (let column = 0; column < width; column++, from += 4) {
      const alpha = data[from + 3]!;
      for (let channel = 2; channel >= 0; channel--) {
        bytes[to++] = (data[from + channel]! * alpha) / 255 + 255 - alpha;
      }
    }
  }
  return { bytes, width, height, mayBeTransparent: false };
}
