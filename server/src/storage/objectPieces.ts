import { createHash } from 'node:crypto';
import { buffer } from 'node:stream/consumers';

import pLimit from 'p-limit';

import type { ByteRange } from '@/domain/api/media';
import { gapsBetween } from '@/domain/rules/pieces';

import { type ObjectFacts, type ObjectStore, pieceKey } from './objectStore';

/** Each holds one segment in memory. */
const joinSlot = pLimit(8);
const READS_AT_ONCE = 6;

/** Pieces that do not add up to the declared bytes go too, so that they are sent again. */
async function joinPieces(
  objects: ObjectStore,
  key: string,
  { bytes, sha256 }: ObjectFacts,
  pieces: ByteRange[],
): Promise<void> {
  const content = Buffer.alloc(bytes);
  await pLimit(READS_AT_ONCE).map(pieces, async ({ offset }) => {
    const piece = await objects.read(pieceKey(key, offset));
    if (piece) (await buffer(piece)).copy(content, offset);
  });
  const isSound = createHash('sha256').update(content).digest('base64') === sha256;
  if (isSound) await objects.write(key, content);
  await objects.remove(pieces.map(({ offset }) => pieceKey(key, offset)));
}

/** What has still to be sent of an object. Once its pieces are all there, they become the object. */
export async function missingRanges(
  objects: ObjectStore,
  key: string,
  facts: ObjectFacts,
): Promise<ByteRange[]> {
  const isStored = async (): Promise<boolean> => (await objects.size(key)) === facts.bytes;
  if (await isStored()) return [];
  const pieces = await objects.piecesOf(key);
  const gaps = gapsBetween(facts.bytes, pieces);
  if (gaps.length > 0) return gaps;
  await joinSlot(joinPieces, objects, key, facts, pieces);
  return (await isStored()) ? [] : gapsBetween(facts.bytes, []);
}
