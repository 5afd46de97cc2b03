// The few things about MP4 and QuickTime files that mediabunny does not tell.
import type { Bytes } from '@/crypto/engine';
import { MIB } from '@/domain/limits';

import type { ByteSource } from '../../device/adapters';
import {
  boxesIn,
  type BoxHeader,
  findBox,
  LONG_BOX_HEADER_BYTES,
  readBoxHeader,
  viewOf,
} from '../../media/isoBoxes';
import { ClipFailure } from '../clipFailure';

const MAX_INDEX_BYTES = 64 * MIB;
const MAX_TOP_LEVEL_BOXES = 100_000;
const MEDIA_BOXES = ['moov', 'moof', 'mdat'];
export const SAMPLE_TABLE_PATH = ['mdia', 'minf', 'stbl'];

/** In `mvhd` and `mdhd` this is the time scale, and in `tkhd` the track's id. */
export function fieldAfterDates(header: Bytes | undefined): number | undefined {
  return header && viewOf(header).getUint32(header[0] === 1 ? 20 : 12);
}

export function findTrack(index: Bytes, trackId: number): Bytes | undefined {
  return boxesIn(index).find(
    (box) => box.type === 'trak' && fieldAfterDates(findBox(box.body, 'tkhd')) === trackId,
  )?.body;
}

interface PlacedBox extends BoxHeader {
  offset: number;
  /** It promises media that the file does not hold. */
  isTorn: boolean;
}

async function* topLevelBoxes(source: ByteSource): AsyncGenerator<PlacedBox, void> {
  for (let offset = 0, seen = 0; offset < source.size; seen += 1) {
    if (seen > MAX_TOP_LEVEL_BOXES) throw new ClipFailure('damaged');
    const bytesLeft = source.size - offset;
    const start = await source.read(offset, Math.min(LONG_BOX_HEADER_BYTES, bytesLeft));
    const header = readBoxHeader(start, bytesLeft);
    // Cameras append trailers of their own, which are not boxes.
    if (!header) return;
    yield {
      ...header,
      offset,
      isTorn: header.size > bytesLeft && MEDIA_BOXES.includes(header.type),
    };
    offset += header.size;
  }
}

interface MovieIndex {
  /** The body of the `moov` box. */
  index: Bytes;
  /** Some cameras overstate the length of their media, so only the frames can tell. */
  mayBeCutOff: boolean;
}

export async function readMovieIndex(source: ByteSource): Promise<MovieIndex> {
  let index: Bytes | undefined;
  let [isStillImage, mayBeCutOff] = [false, false];
  for await (const { type, offset, size, headerSize, isTorn } of topLevelBoxes(source)) {
    if (isTorn && type !== 'mdat') throw new ClipFailure('cut_off');
    mayBeCutOff ||= isTorn;
    isStillImage ||= type === 'meta';
    if (type === 'moov' && !index) {
      if (size > MAX_INDEX_BYTES) throw new ClipFailure('damaged');
      index = await source.read(offset + headerSize, size - headerSize);
    }
  }
  if (!index) throw new ClipFailure(isStillImage ? 'not_video' : 'cut_off');
  return { index, mayBeCutOff };
}

/** The file up to the box that was being written when its recorder was killed. */
export async function withoutTornEnd(source: ByteSource): Promise<ByteSource> {
  let fragmentOffset: number | undefined;
  for await (const { type, offset, isTorn } of topLevelBoxes(source)) {
    if (isTorn) {
      return {
        size: fragmentOffset ?? offset,
        read: (start, length) => source.read(start, length),
      };
    }
    fragmentOffset = type === 'moof' ? offset : undefined;
  }
  return source;
}

/** Names a track's codec and holds its set-up. */
export function sampleDescription(index: Bytes, trackId: number): Bytes | undefined {
  return findBox(findTrack(index, trackId), ...SAMPLE_TABLE_PATH, 'stsd');
}

/** Each program that writes these files has its own name for a track's handler. */
export function handlerOf(index: Bytes, trackId: number): Bytes | undefined {
  return findBox(findTrack(index, trackId), 'mdia', 'hdlr');
}
