import { concatBytes } from '@noble/hashes/utils.js';

import type { Bytes } from '@/crypto/engine';

import type { ByteSource } from '../../device/adapters';
import { BOX_HEADER_BYTES, boxesIn, rewriteBox, viewOf, writeBoxes } from '../../media/isoBoxes';
import { SAMPLE_TABLE_PATH } from '../reading/movieBoxes';
import type { OutputPlan } from './outputPlan';
import { withPictureRecords } from './pictureRecords';
import type { FileWrite } from './replayedFile';

/** The version and the count before a table's rows. */
const ROWS_OFFSET = 8;
const NOTHING = new Uint8Array();

/** Where the writer put the frames and, behind them, the index. */
export interface MovieLayout {
  mediaPosition: number;
  index: FileWrite;
}

function withDescriptions(index: Bytes, { video, audio, pictureRecords }: OutputPlan): Bytes {
  const rewrites = [
    (written: Bytes) => video.originalDescription ?? withPictureRecords(written, pictureRecords),
    (written: Bytes) => audio?.originalDescription ?? written,
  ];
  return writeBoxes(
    boxesIn(index).map(({ type, body }) => {
      const rewrite = type === 'trak' && rewrites.shift();
      return {
        type,
        body: rewrite ? rewriteBox(body, [...SAMPLE_TABLE_PATH, 'stsd'], rewrite) : body,
      };
    }),
  );
}

/** No clip is large enough for the table with 64 bits. */
function withFramesMoved(index: Bytes, distance: number): Bytes {
  return rewriteBox(index, ['trak', ...SAMPLE_TABLE_PATH, 'stco'], (original) => {
    const table = original.slice();
    const view = viewOf(table);
    for (let row = ROWS_OFFSET; row < table.length; row += 4) {
      view.setUint32(row, view.getUint32(row) + distance);
    }
    return table;
  });
}

/** The file with its index before its frames, so that it can play while the rest downloads. */
export function indexFirst(
  file: ByteSource,
  { mediaPosition, index }: MovieLayout,
  plan: OutputPlan,
): ByteSource {
  const described = withDescriptions(index.data.slice(BOX_HEADER_BYTES), plan);
  const indexBytes = BOX_HEADER_BYTES + described.length;
  const moved = writeBoxes([{ type: 'moov', body: withFramesMoved(described, indexBytes) }]);
  const framesFrom = mediaPosition + indexBytes;
  const size = index.position + indexBytes;

  async function read(offset: number, length: number): Promise<Bytes> {
    const end = Math.min(offset + length, size);
    if (offset >= framesFrom) return file.read(offset - indexBytes, end - offset);
    const head =
      offset < mediaPosition && (await file.read(offset, Math.min(end, mediaPosition) - offset));
    const frames = end > framesFrom && (await file.read(mediaPosition, end - framesFrom));
    const within = (position: number): number => Math.max(0, position - mediaPosition);
    return concatBytes(
      head || NOTHING,
      moved.subarray(within(offset), within(end)),
      frames || NOTHING,
    );
  }
  return { size, read };
}
