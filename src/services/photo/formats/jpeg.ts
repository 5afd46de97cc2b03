import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import type { Outline } from '../picture';
import { hasLabel, join, readBigEndian, readLittleEndian } from './binary';
import { isProfile } from './jpegProfile';
import { completeThePicture, measureLastScan, type Scan } from './jpegScan';
import {
  findMarker,
  isFrame,
  MARKER,
  readSegment,
  type Segment,
  segmentBytes,
} from './jpegSegments';

/** Both headers say how the colours are coded. After this length JFIF holds a thumbnail. */
const COLOUR_HEADER_BYTES = 12;
/** Far above any camera's count, and low enough that no file can make the work grow past its size. */
const MOST_SEGMENTS = 20_000;
const MOST_SCANS = 100;

const TABLES: number[] = [
  MARKER.huffmanTables,
  MARKER.arithmeticTables,
  MARKER.quantisationTables,
  MARKER.restartInterval,
];

/** A list of what stays rather than of what goes, so that a kind of metadata unknown today goes too. */
function keptBody(segment: Segment): Bytes | null {
  const { marker, body } = segment;
  if (TABLES.includes(marker) || isFrame(marker) || marker === MARKER.startOfScan) return body;
  const colourHeader = body.subarray(0, COLOUR_HEADER_BYTES);
  if (marker === MARKER.jfif && hasLabel(body, 0, 'JFIF\0')) return join([colourHeader, [0, 0]]);
  if (marker === MARKER.adobe && hasLabel(body, 0, 'Adobe')) return colourHeader;
  return isProfile(segment) ? body : null;
}

/**
 * Samsung's panoramas run into their trailer with no end marker. The trailer's index says where
 * it starts, which saves a phone from counting the blocks of a very large picture.
 */
function withoutSamsungTrailer(bytes: Bytes): Bytes {
  if (bytes.length < 8 || !hasLabel(bytes, bytes.length - 4, 'SEFT')) return bytes;
  const index = bytes.length - 8 - readLittleEndian(bytes, bytes.length - 8, 4);
  if (index < 0 || !hasLabel(bytes, index, 'SEFH')) return bytes;
  let start = index;
  // After a header of 12 bytes, entries of 12: a type, a distance back from the index, a length.
  for (let entry = index + 12; entry + 12 <= bytes.length - 8; entry += 12) {
    start = Math.min(start, index - readLittleEndian(bytes, entry + 4, 4));
  }
  return start > 0 ? join([bytes.subarray(0, start), [0xff, MARKER.endOfImage]]) : bytes;
}

/** The same coded pixels and colour profile, with no other metadata and nothing after the picture. */
export function cleanJpeg(file: Bytes): Outline {
  const bytes = withoutSamsungTrailer(file);
  const segments: Segment[] = [];
  const pieces: Bytes[] = [];
  let frame: Segment | undefined;
  const scans: Scan[] = [];

  for (let at = findMarker(bytes, 2), count = 0; bytes[at + 1] !== MARKER.endOfImage; count++) {
    if (count > MOST_SEGMENTS) throw new PhotoFailure('damaged');
    const segment = readSegment(bytes, at);
    const body = keptBody(segment);
    if (body) {
      segments.push(segment);
      pieces.push(segmentBytes(segment.marker, body));
    }
    if (isFrame(segment.marker)) {
      if (frame) throw new PhotoFailure('damaged');
      frame = segment;
    }
    at = findMarker(bytes, segment.end);
    if (segment.marker !== MARKER.startOfScan) continue;

    if (!frame || scans.length === MOST_SCANS) throw new PhotoFailure('damaged');
    const coded = bytes.subarray(segment.end, at < 0 ? bytes.length : at);
    const scan = { header: segment.body, coded, segments: [...segments] };
    scans.push(scan);
    const isHuffmanCoded = frame.marker <= MARKER.progressiveFrame;
    if (bytes[at + 1] !== MARKER.endOfImage && isHuffmanCoded && completeThePicture(frame, scans)) {
      pieces.push(coded.subarray(0, measureLastScan(frame, scans.slice(0, -1), scan)));
      break;
    }
    pieces.push(coded);
  }
  if (!frame || scans.length === 0) throw new PhotoFailure('damaged');

  return {
    bytes: join([[0xff, MARKER.startOfImage], ...pieces, [0xff, MARKER.endOfImage]]),
    width: readBigEndian(frame.body, 3, 2),
    height: readBigEndian(frame.body, 1, 2),
    mayBeTransparent: false,
  };
}
