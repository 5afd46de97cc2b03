import { concatBytes } from '@noble/hashes/utils.js';

import { viewOf } from '../../media/isoBoxes';
import type { Clip } from '../openClip';
import { unitFormatOf } from '../reading/codedUnits';
import { isDolbyVision } from './pictureRecords';
import { isHdr10Plus, withNeededUnits } from './sideMessages';

export type FrameCleaner = (frame: Uint8Array) => Uint8Array;

/** Headers, delimiters, frames and tiles. */
const AV1_NEEDED = [1, 2, 3, 4, 6, 7, 8];
const AV1_METADATA = 5;
/** Light levels, the mastering display and layers. */
const AV1_NEEDED_METADATA = [1, 2, 3];
const AV1_REGISTERED_DATA = 4;

function cleanAv1(frame: Uint8Array): Uint8Array {
  const kept: Uint8Array[] = [];
  for (let start = 0; start < frame.length;) {
    const header = frame[start] ?? 0;
    const [type, hasExtension, hasSize] = [(header >> 3) & 0xf, header & 4, header & 2];
    let body = start + (hasExtension ? 2 : 1);
    let size = hasSize ? 0 : frame.length - body;
    for (let weight = 1, goesOn = hasSize; goesOn; weight *= 128) {
      const byte = frame[body++] ?? 0;
      size += (byte & 0x7f) * weight;
      goesOn = byte & 0x80;
    }
    const subject = frame[body] ?? 0;
    const isNeeded =
      type === AV1_METADATA
        ? AV1_NEEDED_METADATA.includes(subject) ||
          (subject === AV1_REGISTERED_DATA && isHdr10Plus(frame, body + 1))
        : AV1_NEEDED.includes(type);
    if (isNeeded) kept.push(frame.subarray(start, body + size));
    start = body + size;
  }
  return concatBytes(...kept);
}

const MPEG4_USER_DATA = 0xb2;

function cleanMpeg4(frame: Uint8Array): Uint8Array {
  const starts = [0];
  for (let at = frame.indexOf(1, 2); at >= 0; at = frame.indexOf(1, at + 1)) {
    if (frame[at - 1] === 0 && frame[at - 2] === 0) starts.push(at - 2);
  }
  const sections = starts.map((start, index) => frame.subarray(start, starts[index + 1]));
  return concatBytes(
    ...sections.filter((section, index) => index === 0 || section[3] !== MPEG4_USER_DATA),
  );
}

const JPEG = { firstMakerSegment: 0xe1, scan: 0xda };
/** QuickTime's table of fields, and Adobe's note on colour. */
const JPEG_NEEDED = /^(\0{4}mjpg|Adobe)/;

/** Blanked in place, because QuickTime's table points into the frame. */
function cleanMotionJpeg(original: Uint8Array): Uint8Array {
  const frame = original.slice();
  for (let at = 2; at + 4 <= frame.length && frame[at] === 0xff && frame[at + 1] !== JPEG.scan;) {
    const end = at + 2 + viewOf(frame).getUint16(at + 2);
    const label = String.fromCharCode(...Array.from(frame.subarray(at + 4, at + 12)));
    const isMakers = (frame[at + 1] ?? 0) >= JPEG.firstMakerSegment && !JPEG_NEEDED.test(label);
    if (isMakers) frame.fill(0, at + 4, end);
    at = end;
  }
  return frame;
}

/** What takes out of a frame all that its maker wrote beside the picture. */
export async function frameCleanerFor(clip: Clip): Promise<FrameCleaner> {
  const format = unitFormatOf(await clip.video.getDecoderConfig());
  if (format) {
    const hasDolbyVision = isDolbyVision(clip);
    return (frame) => withNeededUnits(frame, format, hasDolbyVision);
  }
  if ((await clip.video.getCodec()) === 'av1') return cleanAv1;
  const name = await clip.video.getInternalCodecId();
  if (name === 'mp4v') {
    // MP4 files carry Motion JPEG under this name too.
    return (frame) => (frame[0] === 0xff ? cleanMotionJpeg(frame) : cleanMpeg4(frame));
  }
  return name === 'jpeg' || name === 'mjpa' ? cleanMotionJpeg : (frame) => frame;
}
