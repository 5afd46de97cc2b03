import type { Bytes } from '@/crypto/engine';

import { type Box, boxesIn, writeBoxes } from '../../media/isoBoxes';
import type { Clip } from '../openClip';
import { sampleDescription } from '../reading/movieBoxes';

/** The version and the count before a description's entries. */
const ENTRIES_OFFSET = 8;
const ENTRY_FIELD_BYTES = 78;
const DOLBY_VISION = ['dvcC', 'dvvC', 'dvwC'];
const SHAPE = ['pasp', 'clap', 'fiel'];
const HDR = ['mdcv', 'clli', 'amve', 'SmDm', 'CoLL', ...DOLBY_VISION];
/** None of them is longer, so there is no room for anything else. */
const LONGEST_RECORD = 32;

function firstEntry(description: Bytes): Box | undefined {
  return boxesIn(description.subarray(ENTRIES_OFFSET))[0];
}

/** What a file says about the shape of its pixels and their HDR, which mediabunny would drop. */
export function pictureRecords({ movieIndex, video }: Clip): Box[] {
  const description = movieIndex && sampleDescription(movieIndex, video.id);
  const entry = description && firstEntry(description);
  return (entry ? boxesIn(entry.body.subarray(ENTRY_FIELD_BYTES)) : []).filter(
    ({ type, body }) => [...SHAPE, ...HDR].includes(type) && body.length <= LONGEST_RECORD,
  );
}

export function isDolbyVision(clip: Clip): boolean {
  return pictureRecords(clip).some(({ type }) => DOLBY_VISION.includes(type));
}

export function withPictureRecords(description: Bytes, records: Box[]): Bytes {
  const entry = firstEntry(description);
  if (!entry) return description;
  const others = boxesIn(entry.body.subarray(ENTRY_FIELD_BYTES)).filter(
    (box) => !records.some(({ type }) => type === box.type),
  );
  const body = Uint8Array.from([
    ...entry.body.subarray(0, ENTRY_FIELD_BYTES),
    ...writeBoxes([...others, ...records]),
  ]);
  return Uint8Array.from([
    ...description.subarray(0, ENTRIES_OFFSET),
    ...writeBoxes([{ type: entry.type, body }]),
  ]);
}
