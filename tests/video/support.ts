import type { ByteSource } from '@/services/device/adapters';
import { sourceFromBytes } from '@/services/media/byteSource';
import { cleanClip } from '@/services/video/cleanClip';
import { openClip } from '@/services/video/openClip';
import type { TrimRange } from '@/services/video/trimRange';

export const open = (file: Uint8Array) => openClip(sourceFromBytes(new Uint8Array(file)));

export async function readInPieces(source: ByteSource, pieceBytes = 50_000) {
  const pieces = [];
  for (let offset = 0; offset < source.size; offset += pieceBytes) {
    pieces.push(await source.read(offset, pieceBytes));
  }
  return Buffer.concat(pieces);
}

/** What would be encrypted for a file, or for a range of it. */
export async function clean(file: Uint8Array, range?: TrimRange) {
  const { content, file: cleaned } = await cleanClip(await open(file), range);
  return { content, bytes: await readInPieces(cleaned) };
}
