import type { Bytes } from '@/crypto/engine';

import { readBigEndian } from './binary';
import { isFrame, isRestart, MARKER, type Segment } from './jpegSegments';
import { PhotoFailure } from './photoFailure';

const LONGEST_CODE = 16;
const MOST_COMPONENTS = 4;

/** For each next 16 bits, the length of the code that they start with, and its symbol. */
type HuffmanTable = Uint16Array;

interface BlockTables {
  dc: HuffmanTable;
  ac: HuffmanTable;
}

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
function findTable(segments: Segment[], id: number): HuffmanTable {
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

/** A scan repeats one unit of 8 by 8 blocks, from every component, across the picture. */
function scanLayout(segments: Segment[], scan: Bytes): { unit: BlockTables[]; units: number } {
  const frame = segments.find(({ marker }) => isFrame(marker))?.body ?? new Uint8Array();
  const components = readBigEndian(scan, 0, 1);
  const unit: BlockTables[] = [];
  let [unitWidth, unitHeight] = [8, 8];
  for (let index = 0; index < components; index++) {
    const sampling = components === 1 ? 0x11 : readBigEndian(frame, 7 + 3 * index, 1);
    const [across, down] = [sampling >> 4, sampling & 15];
    const selector = readBigEndian(scan, 2 + 2 * index, 1);
    const [dc, ac] = [
      findTable(segments, selector >> 4),
      findTable(segments, 0x10 | (selector & 15)),
    ];
    if (across * down === 0 || components > MOST_COMPONENTS) throw new PhotoFailure('damaged');
    unit.push(...Array.from({ length: across * down }, () => ({ dc, ac })));
    unitWidth = Math.max(unitWidth, 8 * across);
    unitHeight = Math.max(unitHeight, 8 * down);
  }
  const rows = Math.ceil(readBigEndian(frame, 1, 2) / unitHeight);
  return { unit, units: rows * Math.ceil(readBigEndian(frame, 3, 2) / unitWidth) };
}

class BlockReader {
  /** Of the first byte from which no bit has been used. */
  offset = 0;
  private unusedBits = 0;
  private bits = 0;

  constructor(private readonly bytes: Bytes) {}

  skipBlock({ dc, ac }: BlockTables): void {
    this.skipCoefficient(dc);
    for (let coefficient = 1; coefficient < 64; coefficient++) {
      const symbol = this.skipCoefficient(ac);
      if (symbol === 0) return;
      coefficient += symbol >> 4;
    }
  }

  restart(): void {
    this.unusedBits = 0;
    while (this.bytes[this.offset] === 0xff) this.offset++;
    if (!isRestart(this.bytes[this.offset++] ?? 0)) throw new PhotoFailure('cut_off');
  }

  private skipCoefficient(table: HuffmanTable): number {
    for (;;) {
      // A code is known as soon as all its own bits are in, whatever stands in for the rest.
      const entry = table[((this.bits << (32 - this.unusedBits)) >>> 16) & 0xffff] ?? 0;
      if (entry > 0 && entry >> 8 <= this.unusedBits) {
        this.unusedBits -= (entry >> 8) + (entry & 15);
        while (this.unusedBits < 0) this.load();
        return entry & 0xff;
      }
      if (this.unusedBits >= LONGEST_CODE) throw new PhotoFailure('cut_off');
      this.load();
    }
  }

  private load(): void {
    const byte = this.bytes[this.offset++];
    const isMarker = byte === 0xff && this.bytes[this.offset++] !== 0;
    if (byte === undefined || isMarker) throw new PhotoFailure('cut_off');
    this.bits = (this.bits << 8) | byte;
    this.unusedBits += 8;
  }
}

/**
 * The length of a sequential scan, found by counting its blocks. Some cameras write no end
 * marker, and only this tells their files from ones that were cut off.
 */
export function measureScan(segments: Segment[], scan: Bytes, coded: Bytes): number {
  const { unit, units } = scanLayout(segments, scan);
  const restarts = segments.filter(({ marker }) => marker === MARKER.restartInterval).pop();
  const interval = restarts ? readBigEndian(restarts.body, 0, 2) : 0;
  // A download that stopped can leave the rest of its file as zeros, which would pass for blocks.
  let end = coded.length;
  while (coded[end - 1] === 0 && coded[end - 2] === 0 && coded[end - 8] === 0) end--;

  const reader = new BlockReader(coded.subarray(0, end));
  for (let index = 0; index < units; index++) {
    if (index > 0 && interval > 0 && index % interval === 0) reader.restart();
    for (const tables of unit) reader.skipBlock(tables);
  }
  return reader.offset;
}
