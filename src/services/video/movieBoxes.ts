// The few things about MP4 and QuickTime files that mediabunny does not tell or keep.
import type { Bytes } from '@/crypto/engine';
import { MIB } from '@/domain/limits';

import type { ByteSource } from '../device/adapters';
import {
  BOX_HEADER_BYTES,
  boxesIn,
  type BoxHeader,
  findBox,
  LONG_BOX_HEADER_BYTES,
  readBoxHeader,
  readInt64,
  rewriteBox,
  viewOf,
  writeBoxes,
} from '../media/isoBoxes';
import { ClipFailure } from './clipFailure';

const MAX_INDEX_BYTES = 64 * MIB;
const MAX_TOP_LEVEL_BOXES = 100_000;
const MEDIA_BOXES = ['moov', 'moof', 'mdat'];
const SAMPLE_DESCRIPTION_PATH = ['mdia', 'minf', 'stbl', 'stsd'];

/** In `mvhd` this is the time scale, and in `tkhd` the track's id. */
function fieldAfterDates(header: Bytes | undefined): number | undefined {
  return header && viewOf(header).getUint32(header[0] === 1 ? 20 : 12);
}

function findTrack(index: Bytes, trackId: number): Bytes | undefined {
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

/** The body of the `moov` box, after checking that the file holds all that its boxes promise. */
export async function readMovieIndex(source: ByteSource): Promise<Bytes> {
  let index: Bytes | undefined;
  let isStillImage = false;
  for await (const { type, offset, size, headerSize, isTorn } of topLevelBoxes(source)) {
    if (isTorn) throw new ClipFailure('cut_off');
    isStillImage ||= type === 'meta';
    if (type === 'moov' && !index) {
      if (size > MAX_INDEX_BYTES) throw new ClipFailure('damaged');
      index = await source.read(offset + headerSize, size - headerSize);
    }
  }
  if (!index) throw new ClipFailure(isStillImage ? 'not_video' : 'cut_off');
  return index;
}

/** The file up to the box that was being written when its recorder was killed. */
export async function withoutTornEnd(source: ByteSource): Promise<ByteSource> {
  for await (const { offset, isTorn } of topLevelBoxes(source)) {
    if (isTorn) return { size: offset, read: (start, length) => source.read(start, length) };
  }
  return source;
}

/** Where an earlier edit ended the track, in seconds. The file may still hold frames past it. */
export function editedEnd(index: Bytes, trackId: number): number {
  const edits = findBox(findTrack(index, trackId), 'edts', 'elst');
  const timeScale = fieldAfterDates(findBox(index, 'mvhd'));
  const isFragmented = findBox(index, 'mvex') !== undefined;
  if (!edits || !timeScale || isFragmented) return Infinity;

  const view = viewOf(edits);
  const fieldBytes = edits[0] === 1 ? 8 : 4;
  const entryBytes = 2 * fieldBytes + 4;
  let end = 0;
  let shownStretches = 0;
  for (let offset = 8; offset + entryBytes <= edits.length; offset += entryBytes) {
    end += fieldBytes === 8 ? readInt64(view, offset) : view.getUint32(offset);
    if (view.getInt32(offset + fieldBytes) !== -1) shownStretches += 1;
  }
  return shownStretches === 1 && end > 0 ? end / timeScale : Infinity;
}

/** Names a track's codec and holds its set-up. */
export function sampleDescription(index: Bytes, trackId: number): Bytes | undefined {
  return findBox(findTrack(index, trackId), ...SAMPLE_DESCRIPTION_PATH);
}

/** Rewrites a whole `moov` box with other sample descriptions, given in the order of its tracks. */
export function withSampleDescriptions(moov: Bytes, descriptions: (Bytes | undefined)[]): Bytes {
  const waiting = [...descriptions];
  const boxes = boxesIn(moov.subarray(BOX_HEADER_BYTES)).map(({ type, body }) => {
    const description = type === 'trak' ? waiting.shift() : undefined;
    return {
      type,
      body: description ? rewriteBox(body, SAMPLE_DESCRIPTION_PATH, () => description) : body,
    };
  });
  return writeBoxes([{ type: 'moov', body: writeBoxes(boxes) }]);
}
