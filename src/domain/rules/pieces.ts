import type { ByteRange } from '../api/media';
import { KIB, LIMITS } from '../limits';
import type { MaybeRefusal } from '../refusals';

export const SMALLEST_PIECE_BYTES = 32 * KIB;

/**
 * A piece is no longer than the largest power of two that divides its offset. So all the pieces
 * that a segment can ever have take at most five times its room.
 */
const longestPieceAt = (offset: number): number => offset & -offset || LIMITS.segmentBytes;

export function whyNotThisPiece(segmentBytes: number, { offset, bytes }: ByteRange): MaybeRefusal {
  const end = offset + bytes;
  const isWellFormed =
    offset % SMALLEST_PIECE_BYTES === 0 &&
    (end === segmentBytes || (end < segmentBytes && end % SMALLEST_PIECE_BYTES === 0)) &&
    bytes <= longestPieceAt(offset);
  return isWellFormed ? null : 'invalid_request';
}

/** The first piece of a gap that is no longer than `wantedBytes`, where the rule allows that. */
export function firstPieceOf({ offset, bytes }: ByteRange, wantedBytes: number): ByteRange {
  const fitting = 2 ** Math.floor(Math.log2(Math.max(wantedBytes, SMALLEST_PIECE_BYTES)));
  const length = bytes <= wantedBytes ? bytes : Math.min(bytes, fitting);
  return { offset, bytes: Math.min(length, longestPieceAt(offset)) };
}

/** What a segment still lacks. Pieces may overlap, since one that was given up can still land. */
export function gapsBetween(segmentBytes: number, pieces: ByteRange[]): ByteRange[] {
  const inOrder = [...pieces].sort((a, b) => a.offset - b.offset);
  const gaps: ByteRange[] = [];
  let covered = 0;
  for (const { offset, bytes } of [...inOrder, { offset: segmentBytes, bytes: 0 }]) {
    if (offset > covered) gaps.push({ offset: covered, bytes: offset - covered });
    covered = Math.max(covered, offset + bytes);
  }
  return gaps;
}
