import type { Bytes } from '@/crypto/engine';

import { PhotoFailure } from '../photoFailure';

function byteAt(bytes: Bytes, offset: number): number {
  const byte = bytes[offset];
  if (byte === undefined) throw new PhotoFailure('damaged');
  return byte;
}

export function readBigEndian(bytes: Bytes, offset: number, length: number): number {
  let value = 0;
  for (let index = 0; index < length; index++) value = value * 256 + byteAt(bytes, offset + index);
  return value;
}

export function readLittleEndian(bytes: Bytes, offset: number, length: number): number {
  let value = 0;
  for (let index = length; index-- > 0;) value = value * 256 + byteAt(bytes, offset + index);
  return value;
}

export function bigEndian(value: number, length: number): number[] {
  return Array.from({ length }, (_, index) => (value >>> (8 * (length - 1 - index))) & 0xff);
}

/** One character per byte, for the short labels in file formats. Shorter at the end of the data. */
export function readLabel(bytes: Bytes, offset: number, length: number): string {
  return String.fromCharCode(...Array.from(bytes.subarray(offset, offset + length)));
}

export function hasLabel(bytes: Bytes, offset: number, label: string): boolean {
  return readLabel(bytes, offset, label.length) === label;
}

export function labelBytes(label: string): number[] {
  return Array.from(label, (character) => character.charCodeAt(0));
}

/** Takes a list rather than arguments, since a file can have more pieces than a call can. */
export function join(pieces: ArrayLike<number>[]): Bytes {
  const joined = new Uint8Array(pieces.reduce((total, piece) => total + piece.length, 0));
  let offset = 0;
  for (const piece of pieces) {
    joined.set(piece, offset);
    offset += piece.length;
  }
  return joined;
}
