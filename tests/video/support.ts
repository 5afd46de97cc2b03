import type { ByteSource } from '@/services/device/adapters';
import { sourceFromBytes } from '@/services/media/byteSource';
import { boxesIn, findBox, rewriteBox, writeBoxes } from '@/services/media/isoBoxes';
import { cleanClip } from '@/services/video/cleaning/cleanClip';
import { openClip } from '@/services/video/openClip';
import { prepareClip } from '@/services/video/prepareClip';
import { fieldAfterDates } from '@/services/video/reading/movieBoxes';
import type { TrimRange } from '@/services/video/trimRange';

export const open = (file: Uint8Array) => openClip(sourceFromBytes(new Uint8Array(file)));

export async function readInPieces(source: ByteSource, pieceBytes = 50_000) {
  const pieces = [];
  for (let offset = 0; offset < source.size; offset += pieceBytes) {
    pieces.push(await source.read(offset, pieceBytes));
  }
  return Buffer.concat(pieces);
}

/** A copy of a file, or of a range of it. */
export async function clean(file: Uint8Array, range?: TrimRange) {
  const { content, file: cleaned } = await cleanClip(await open(file), range && [range]);
  return { content, bytes: await readInPieces(cleaned) };
}

export const picked = (bytes: Uint8Array, name = 'clip') => ({
  name,
  source: sourceFromBytes(new Uint8Array(bytes)),
  uri: '',
  blob: null,
  discard() {},
});

export const WITHOUT_CODECS = { drawFrames: async () => [], canConvert: async () => false };

/** What a device with no codecs makes of a file, with the bytes of the original if it is ready. */
export async function prepare(
  file: Uint8Array,
  { name, device = WITHOUT_CODECS, ...request } = {},
) {
  const result = await prepareClip(picked(file, name), device, request);
  return { ...result, bytes: result.prepared && (await readInPieces(result.prepared.parts.full)) };
}

/** Cuts a clip whose index comes last as an editor does: by listing the stretches to show. */
export function edited(movie: Uint8Array, stretches: [startMs: number, endMs: number][]) {
  const withList = (index) =>
    rewriteBox(index, ['trak'], (track) => {
      const movieScale = fieldAfterDates(findBox(index, 'mvhd')) / 1000;
      const trackScale = fieldAfterDates(findBox(track, 'mdia', 'mdhd')) / 1000;
      const rows = stretches.flatMap(([start, end]) => [
        (end - start) * movieScale,
        start * trackScale,
        0x10000,
      ]);
      const list = Buffer.from(Uint32Array.from([0, stretches.length, ...rows], Math.round).buffer);
      const body = writeBoxes([{ type: 'elst', body: list.swap32() }]);
      const [header, ...others] = boxesIn(track).filter(({ type }) => type !== 'edts');
      return writeBoxes([header, { type: 'edts', body }, ...others]);
    });
  return Buffer.from(rewriteBox(new Uint8Array(movie), ['moov'], withList));
}
