// The few things about MP4 and QuickTime files that mediabunny does not tell or keep.
import { concatBytes } from '@noble/hashes/utils.js';

import { MIB } from '@/domain/limits';

import type { ByteSource } from '../device/adapters';
import { ClipFailure } from './clipFailure';

const HEADER_BYTES = 8;
const LONG_HEADER_BYTES = 16;
const MAX_INDEX_BYTES = 64 * MIB;
const MAX_TOP_LEVEL_BOXES = 100_000;
const MEDIA_BOXES = ['moov', 'moof', 'mdat'];
const SAMPLE_DESCRIPTION_PATH = ['mdia', 'minf', 'stbl', 'stsd'];

interface Box {
  type: string;
  body: Uint8Array;
}

interface BoxHeader {
  type: string;
  headerSize: number;
  size: number;
}

function viewOf(bytes: Uint8Array): DataView {
  return new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
}

function readLong(view: DataView, offset: number): number {
  return view.getInt32(offset) * 2 ** 32 + view.getUint32(offset + 4);
}

function readHeader(bytes: Uint8Array, bytesLeft: number): BoxHeader | null {
  if (bytes.length < HEADER_BYTES) return null;
  const view = viewOf(bytes);
  const shortSize = view.getUint32(0);
  const headerSize = shortSize === 1 ? LONG_HEADER_BYTES : HEADER_BYTES;
  if (bytes.length < headerSize) return null;
  const size = shortSize === 1 ? readLong(view, HEADER_BYTES) : shortSize || bytesLeft;
  const type = String.fromCharCode(...bytes.subarray(4, HEADER_BYTES));
  return size < headerSize ? null : { type, headerSize, size };
}

function childrenOf(body: Uint8Array): Box[] {
  const boxes: Box[] = [];
  let rest = body;
  for (let header; (header = readHeader(rest, rest.length)); rest = rest.subarray(header.size)) {
    boxes.push({ type: header.type, body: rest.subarray(header.headerSize, header.size) });
  }
  return boxes;
}

function find(body: Uint8Array | undefined, path: string[]): Uint8Array | undefined {
  return path.reduce(
    (parent, type) => parent && childrenOf(parent).find((box) => box.type === type)?.body,
    body,
  );
}

function serialize({ type, body }: Box): Uint8Array {
  const header = Uint8Array.from(`\0\0\0\0${type}`, (letter) => letter.charCodeAt(0));
  viewOf(header).setUint32(0, HEADER_BYTES + body.length);
  return concatBytes(header, body);
}

function replace(body: Uint8Array, [type, ...rest]: string[], replacement: Uint8Array): Uint8Array {
  if (type === undefined) return replacement;
  return concatBytes(
    ...childrenOf(body).map((box) =>
      serialize(box.type === type ? { type, body: replace(box.body, rest, replacement) } : box),
    ),
  );
}

/** In `mvhd` this is the time scale, and in `tkhd` the track's id. */
function fieldAfterDates(header: Uint8Array | undefined): number | undefined {
  return header && viewOf(header).getUint32(header[0] === 1 ? 20 : 12);
}

function findTrack(index: Uint8Array, trackId: number): Uint8Array | undefined {
  return childrenOf(index).find(
    (box) => box.type === 'trak' && fieldAfterDates(find(box.body, ['tkhd'])) === trackId,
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
    const start = await source.read(offset, Math.min(LONG_HEADER_BYTES, bytesLeft));
    const header = readHeader(start, bytesLeft);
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
export async function readMovieIndex(source: ByteSource): Promise<Uint8Array> {
  let index: Uint8Array | undefined;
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
export function editedEnd(index: Uint8Array, trackId: number): number {
  const edits = find(findTrack(index, trackId), ['edts', 'elst']);
  const timeScale = fieldAfterDates(find(index, ['mvhd']));
  const isFragmented = find(index, ['mvex']) !== undefined;
  if (!edits || !timeScale || isFragmented) return Infinity;

  const view = viewOf(edits);
  const fieldBytes = edits[0] === 1 ? 8 : 4;
  const entryBytes = 2 * fieldBytes + 4;
  let end = 0;
  let shownStretches = 0;
  for (let offset = 8; offset + entryBytes <= edits.length; offset += entryBytes) {
    end += fieldBytes === 8 ? readLong(view, offset) : view.getUint32(offset);
    if (view.getInt32(offset + fieldBytes) !== -1) shownStretches += 1;
  }
  return shownStretches === 1 && end > 0 ? end / timeScale : Infinity;
}

/** Names a track's codec and holds its set-up. */
export function sampleDescription(index: Uint8Array, trackId: number): Uint8Array | undefined {
  return find(findTrack(index, trackId), SAMPLE_DESCRIPTION_PATH);
}

/** Rewrites a whole `moov` box with other sample descriptions, given in the order of its tracks. */
export function withSampleDescriptions(
  moov: Uint8Array,
  descriptions: (Uint8Array | undefined)[],
): Uint8Array {
  const waiting = [...descriptions];
  const boxes = childrenOf(moov.subarray(HEADER_BYTES)).map(({ type, body }) => {
    const description = type === 'trak' ? waiting.shift() : undefined;
    return serialize({
      type,
      body: description ? replace(body, SAMPLE_DESCRIPTION_PATH, description) : body,
    });
  });
  return serialize({ type: 'moov', body: concatBytes(...boxes) });
}
