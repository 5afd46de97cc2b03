import type { Bytes } from '@/crypto/engine';
import { LIMITS } from '@/domain/limits';

import { PhotoFailure } from '../photoFailure';
import { readBigEndian } from './binary';
import { BitReader, findTable, type HuffmanTable } from './jpegBits';
import { MARKER, type Segment } from './jpegSegments';

const COEFFICIENTS = 64;
const MOST_COMPONENTS = 4;
const SIXTEEN_ZEROS = 0xf0;

export interface Scan {
  header: Bytes;
  coded: Bytes;
  /** The segments before it, among them its tables. */
  segments: Segment[];
}

/** Which coefficients of which components a scan holds, and which of their bits. */
interface Content {
  components: { id: number; tables: number }[];
  first: number;
  last: number;
  isRefinement: boolean;
  hasLastBit: boolean;
}

function contentOf(frame: Segment, { header }: Scan): Content {
  const count = readBigEndian(header, 0, 1);
  if (count === 0 || count > MOST_COMPONENTS) throw new PhotoFailure('damaged');
  const components = Array.from({ length: count }, (_, index) => ({
    id: readBigEndian(header, 1 + 2 * index, 1),
    tables: readBigEndian(header, 2 + 2 * index, 1),
  }));
  const isProgressive = frame.marker === MARKER.progressiveFrame;
  const [first = 0, last = 0, bits = 0] = isProgressive
    ? header.subarray(1 + 2 * count)
    : [0, COEFFICIENTS - 1, 0];
  if (last >= COEFFICIENTS) throw new PhotoFailure('damaged');
  return { components, first, last, isRefinement: bits >> 4 > 0, hasLastBit: (bits & 15) === 0 };
}

/** Whether these scans, if each is whole, hold every bit of the picture. */
export function completeThePicture(frame: Segment, scans: Scan[]): boolean {
  const finished = scans
    .map((scan) => contentOf(frame, scan))
    .filter(({ hasLastBit }) => hasLastBit)
    .reduce((sum, { components, first, last }) => sum + components.length * (last - first + 1), 0);
  return finished === readBigEndian(frame.body, 5, 1) * COEFFICIENTS;
}

/** A scan repeats one unit of 8 by 8 blocks across the picture. Gives each block's tables. */
function layoutOf({ body }: Segment, { components }: Content): { unit: number[]; units: number } {
  const all = Array.from({ length: readBigEndian(body, 5, 1) }, (_, index) => {
    const sampling = readBigEndian(body, 7 + 3 * index, 1);
    return { id: body[6 + 3 * index], across: sampling >> 4, down: sampling & 15 };
  });
  const scanned = components.map(({ id, tables }) => {
    const component = all.find((candidate) => candidate.id === id);
    if (!component?.across || !component.down) throw new PhotoFailure('damaged');
    return { ...component, tables };
  });
  const [height, width] = [readBigEndian(body, 1, 2), readBigEndian(body, 3, 2)];
  if (width * height > LIMITS.photoPixels) throw new PhotoFailure('too_many_pixels');
  // A component that is scanned alone goes block by block.
  const alone = scanned.length === 1 ? scanned[0] : undefined;
  const unitsAlong = (length: number, way: 'across' | 'down'): number =>
    Math.ceil((length * (alone?.[way] ?? 1)) / (8 * Math.max(...all.map((each) => each[way]))));
  return {
    unit: scanned.flatMap(({ across, down, tables }) =>
      Array<number>(alone ? 1 : across * down).fill(tables),
    ),
    units: unitsAlong(width, 'across') * unitsAlong(height, 'down'),
  };
}

/** Passes over one block's coefficients after another, as ITU-T T.81 codes them. */
class BlockSkipper {
  /** How many more blocks have no new coefficient. */
  emptyRun = 0;

  constructor(
    private readonly reader: BitReader,
    private readonly content: Content,
    /** A bit for each coefficient of each block that is known not to be zero. */
    private readonly known: number[],
  ) {}

  skipDc(table: () => HuffmanTable): void {
    const { reader } = this;
    reader.take(this.content.isRefinement ? 1 : reader.symbol(table()) & 15);
  }

  skipAc(table: HuffmanTable, block: number): void {
    const { reader, known } = this;
    const { first, last, isRefinement } = this.content;
    let at = Math.max(1, first);
    while (this.emptyRun === 0 && at <= last) {
      const symbol = reader.symbol(table);
      const [zeros, size] = [symbol >> 4, symbol & 15];
      if (size === 0 && symbol !== SIXTEEN_ZEROS) this.emptyRun = (1 << zeros) + reader.take(zeros);
      else {
        reader.take(size);
        at = isRefinement ? this.refineUpTo(block, at, zeros) : at + zeros;
        if (size > 0 && first > 0) known[2 * block + (at >> 5)]! |= 1 << at;
        at++;
      }
    }
    if (this.emptyRun === 0) return;
    if (isRefinement) this.refineUpTo(block, at, COEFFICIENTS);
    this.emptyRun--;
  }

  /** Each known coefficient on the way has one more bit. Gives the place after that many zeros. */
  private refineUpTo(block: number, from: number, zeros: number): number {
    let at = from;
    for (let left = zeros; at <= this.content.last; at++) {
      if (this.known[2 * block + (at >> 5)]! & (1 << at)) this.reader.take(1);
      else if (left-- === 0) break;
    }
    return at;
  }
}

function measureScan(frame: Segment, scan: Scan, known: number[]): number {
  const content = contentOf(frame, scan);
  const { unit, units } = layoutOf(frame, content);
  while (content.first > 0 && known.length < 2 * units) known.push(0);
  const restarts = scan.segments.findLast(({ marker }) => marker === MARKER.restartInterval);
  const interval = restarts ? readBigEndian(restarts.body, 0, 2) : 0;
  const tables: HuffmanTable[] = [];
  const table = (id: number): HuffmanTable => (tables[id] ??= findTable(scan.segments, id));

  const reader = new BitReader(scan.coded);
  const blocks = new BlockSkipper(reader, content, known);
  for (let index = 0; index < units; index++) {
    if (index > 0 && interval > 0 && index % interval === 0) {
      reader.restart();
      blocks.emptyRun = 0;
    }
    for (const selector of unit) {
      if (content.first === 0) blocks.skipDc(() => table(selector >> 4));
      if (content.last > 0) blocks.skipAc(table(0x10 | (selector & 15)), index);
    }
  }
  return reader.offset;
}

/**
 * The length of the picture's last scan, found by counting its blocks. Some writers leave out the
 * end marker, and only this tells their files from ones that were cut off.
 */
export function measureLastScan(frame: Segment, earlier: Scan[], scan: Scan): number {
  const { components, first, isRefinement } = contentOf(frame, scan);
  const known: number[] = [];
  // How long a refinement is depends on which coefficients the scans before it brought.
  for (const before of isRefinement && first > 0 ? earlier : []) {
    const content = contentOf(frame, before);
    const isSameComponent = content.components[0]?.id === components[0]?.id;
    if (content.first > 0 && isSameComponent) measureScan(frame, before, known);
  }
  // A download that stopped can leave the rest of its file as zeros, which would pass for blocks.
  const { coded } = scan;
  let end = coded.length;
  while (coded[end - 1] === 0 && coded[end - 2] === 0 && coded[end - 8] === 0) end--;
  return measureScan(frame, { ...scan, coded: coded.subarray(0, end) }, known);
}
