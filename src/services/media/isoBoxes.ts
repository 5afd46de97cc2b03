// The boxes of ISO base media files: MP4, QuickTime, HEIC and AVIF.
import type { Bytes } from '@/crypto/engine';

export const BOX_HEADER_BYTES = 8;
export const LONG_BOX_HEADER_BYTES = 16;
/** The version and flags with which some boxes start. */
export const BOX_VERSION_BYTES = 4;
const MOST_BOXES = 20_000;

export interface Box {
  type: string;
  body: Bytes;
}

export interface BoxHeader {
  type: string;
  headerSize: number;
  /** As declared, with the header. It may be more than the file holds. */
  size: number;
}

export function viewOf(bytes: Uint8Array): DataView {
  return new DataView(bytes.buffer, bytes.byteOffset, bytes.length);
}

export function readInt64(view: DataView, offset: number): number {
  return view.getInt32(offset) * 2 ** 32 + view.getUint32(offset + 4);
}

/** Null for what is no box. A box that declares no size takes all of `bytesLeft`. */
export function readBoxHeader(bytes: Bytes, bytesLeft: number): BoxHeader | null {
  if (bytes.length < BOX_HEADER_BYTES) return null;
  const view = viewOf(bytes);
  const shortSize = view.getUint32(0);
  const headerSize = shortSize === 1 ? LONG_BOX_HEADER_BYTES : BOX_HEADER_BYTES;
  if (bytes.length < headerSize) return null;
  const size = shortSize === 1 ? readInt64(view, BOX_HEADER_BYTES) : shortSize || bytesLeft;
  const type = String.fromCharCode(...Array.from(bytes.subarray(4, BOX_HEADER_BYTES)));
  return size < headerSize ? null : { type, headerSize, size };
}

/** Stops at the first thing that is no box, since cameras append data of their own. */
export function boxesIn(bytes: Bytes): (Box & { isWhole: boolean })[] {
  const boxes = [];
  for (let rest = bytes; boxes.length < MOST_BOXES;) {
    const header = readBoxHeader(rest, rest.length);
    if (!header) break;
    const { type, headerSize, size } = header;
    boxes.push({ type, body: rest.subarray(headerSize, size), isWhole: size <= rest.length });
    rest = rest.subarray(size);
  }
  return boxes;
}

/** The body of the first box along a path of types. */
export function findBox(parent: Bytes | undefined, ...path: string[]): Bytes | undefined {
  return path.reduce(
    (body, type) => body && boxesIn(body).find((box) => box.type === type)?.body,
    parent,
  );
}

export function writeBoxes(boxes: Box[]): Bytes {
  const sizeOf = ({ body }: Box): number => BOX_HEADER_BYTES + body.length;
  const bytes = new Uint8Array(boxes.reduce((total, box) => total + sizeOf(box), 0));
  let offset = 0;
  for (const box of boxes) {
    viewOf(bytes).setUint32(offset, sizeOf(box));
    bytes.set(
      Array.from(box.type, (letter) => letter.charCodeAt(0)),
      offset + 4,
    );
    bytes.set(box.body, offset + BOX_HEADER_BYTES);
    offset += sizeOf(box);
  }
  return bytes;
}

/** The parent with the body of each box along a path of types rewritten. */
export function rewriteBox(
  parent: Bytes,
  [type, ...rest]: string[],
  rewrite: (body: Bytes) => Bytes,
): Bytes {
  if (type === undefined) return rewrite(parent);
  return writeBoxes(
    boxesIn(parent).map((box) =>
      box.type === type ? { type, body: rewriteBox(box.body, rest, rewrite) } : box,
    ),
  );
}
