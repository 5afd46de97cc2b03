import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';
import { isRestart, MARKER, type Segment } from './jpegSegments';

const LONGEST_CODE = 16;

/** For each next 16 bits, the length of the code that they start with, and its symbol. */
export type HuffmanTable = Uint16Array;

function huffmanTable(counts: Bytes, symbols: Bytes): HuffmanTable {
  const table = new Uint16Array(2 ** LONGEST_CODE);
  let [filled, used] = [0, 0];
  counts.forEach((count, index) => {
    const span = 2 ** (LONGEST_CODE - index - 1);
    for (const symbol of symbols.subarray(used, (used += count))) {
      table.fill(((index + 1) << 8) | symbol, filled, (filled += span));
    }
  });
  return table;
}

/** The last definition of a table is the one in force. */
export function findTable(segments: Segment[], id: number): HuffmanTable {
  let found: [Bytes, Bytes] | undefined;
  for (const { body } of segments.filter(({ marker }) => marker === MARKER.huffmanTables)) {
    for (let at = 0; at < body.length;) {
      const symbolsStart = at + 1 + LONGEST_CODE;
      const counts = body.subarray(at + 1, symbolsStart);
      const end = counts.reduce((total, count) => total + count, symbolsStart);
      if (body[at] === id) found = [counts, body.subarray(symbolsStart, end)];
      at = end;
    }
  }
  if (!found) throw new PhotoFailure('cut_off');
  return huffmanTable(...found);
}

/** Reads a scan's coded bits, and calls the file cut off where they run out. */
export class BitReader {
  /** Of the first byte from which no bit has been used. */
  offset = 0;
  private unusedBits = 0;
  private bits = 0;

  constructor(private readonly bytes: Bytes) {}

  take(count: number): number {
    while (this.unusedBits < count) this.load();
    this.unusedBits -= count;
    return (this.bits >>> this.unusedBits) & ((1 << count) - 1);
  }

  symbol(table: HuffmanTable): number {
    for (;;) {
      // A code is known as soon as all its own bits are in, whatever stands in for the rest.
      const entry = table[((this.bits << (32 - this.unusedBits)) >>> 16) & 0xffff] ?? 0;
      if (entry > 0 && entry >> 8 <= this.unusedBits) {
        this.unusedBits -= entry >> 8;
        return entry & 0xff;
      }
      if (this.unusedBits >= LONGEST_CODE) throw new PhotoFailure('cut_off');
      this.load();
    }
  }

  restart(): void {
    this.unusedBits = 0;
    while (this.bytes[this.offset] === 0xff) this.offset++;
    if (!isRestart(this.bytes[this.offset++] ?? 0)) throw new PhotoFailure('cut_off');
  }

  private load(): void {
    const byte = this.bytes[this.offset++];
    const isMarker = byte === 0xff && this.bytes[this.offset++] !== 0;
    if (byte === undefined || isMarker) throw new PhotoFailure('cut_off');
    this.bits = (this.bits << 8) | byte;
    this.unusedBits += 8;
  }
}
