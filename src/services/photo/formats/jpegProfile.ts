import type { Bytes } from '@/crypto/engine';

import { hasLabel, join, labelBytes } from './binary';
import { MARKER, readSegment, type Segment, segmentBytes, withSegments } from './jpegSegments';

const LABEL = 'ICC_PROFILE\0';
/** The label, then the part's number and the count of parts. */
const PART_HEADER_BYTES = LABEL.length + 2;
const BYTES_PER_PART = 65_519;

export function isProfile({ marker, body }: Segment): boolean {
  return marker === MARKER.colourProfile && hasLabel(body, 0, LABEL);
}

export function isRgbProfile(profile: Bytes): boolean {
  return hasLabel(profile, 16, 'RGB ');
}

/** The segments of a cleaned JPEG up to its first scan, and where that scan starts. */
function readHeader(jpeg: Bytes): { segments: Segment[]; end: number } {
  const segments: Segment[] = [];
  let end = 2;
  while (jpeg[end + 1] !== MARKER.startOfScan) {
    const segment = readSegment(jpeg, end);
    segments.push(segment);
    end = segment.end;
  }
  return { segments, end };
}

/** Empty when the file has none. */
export function jpegColourProfile(cleaned: Bytes): Bytes {
  const parts = readHeader(cleaned).segments.filter(isProfile);
  return join(parts.map(({ body }) => body.subarray(PART_HEADER_BYTES)));
}

/** Says what an encoder's JPEG really holds, in place of the profile that the encoder assumed. */
export function withColourProfile(jpeg: Bytes, profile: Bytes): Bytes {
  const { segments, end } = readHeader(jpeg);
  const others = segments
    .filter((segment) => !isProfile(segment))
    .map(({ marker, body }) => segmentBytes(marker, body));
  const count = Math.ceil(profile.length / BYTES_PER_PART);
  const parts = Array.from({ length: count }, (_, index) => {
    const part = profile.subarray(index * BYTES_PER_PART, (index + 1) * BYTES_PER_PART);
    return segmentBytes(MARKER.colourProfile, join([labelBytes(LABEL), [index + 1, count], part]));
  });
  return withSegments(join([jpeg.subarray(0, 2), ...others, jpeg.subarray(end)]), parts);
}
