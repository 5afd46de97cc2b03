import pLimit from 'p-limit';

import type { Bytes } from '@/crypto/engine';

import type { ByteSource } from '../../device/adapters';

export interface FileWrite {
  position: number;
  data: Uint8Array;
}

/** Gives the same writes each time it is run. */
export type FileWriter = () => AsyncGenerator<FileWrite, void>;

export interface FileLayout {
  size: number;
  /** What the writer went back to fill in, such as the length of a finished section. */
  corrections: FileWrite[];
}

function endOf({ position, data }: FileWrite): number {
  return position + data.length;
}

function copyOverlap(write: FileWrite, target: Uint8Array, targetPosition: number): void {
  const start = Math.max(write.position, targetPosition);
  const end = Math.min(endOf(write), targetPosition + target.length);
  if (start >= end) return;
  const overlap = write.data.subarray(start - write.position, end - write.position);
  target.set(overlap, start - targetPosition);
}

/** Runs the writer once and keeps only what `replayedFile` cannot learn on its way. */
export async function rehearse(writer: FileWriter): Promise<FileLayout> {
  const layout: FileLayout = { size: 0, corrections: [] };
  for await (const write of writer()) {
    const { position, data } = write;
    if (position < layout.size) {
      layout.corrections.push({ position, data: data.slice(0, layout.size - position) });
    }
    layout.size = Math.max(layout.size, endOf(write));
  }
  return layout;
}

/**
 * The file that a writer would make, produced as it is read. A cleaned clip thus goes from the
 * picked file straight into the cipher, and is never whole in memory nor readable on disk.
 * Reading front to back runs the writer once; reading backwards starts it again.
 */
export function replayedFile(writer: FileWriter, { size, corrections }: FileLayout): ByteSource {
  const oneAtATime = pLimit(1);
  let writes = writer();
  let latest: FileWrite = { position: 0, data: new Uint8Array() };

  async function read(offset: number, length: number): Promise<Bytes> {
    const bytes = new Uint8Array(Math.max(0, Math.min(length, size - offset)));
    if (offset < latest.position) {
      writes = writer();
      latest = { position: 0, data: new Uint8Array() };
    }
    copyOverlap(latest, bytes, offset);
    while (endOf(latest) < Math.min(offset + length, size)) {
      const { done, value } = await writes.next();
      if (done) throw new Error('The file came out shorter than it did before.');
      if (endOf(value) <= endOf(latest)) continue;
      latest = value;
      copyOverlap(latest, bytes, offset);
    }
    for (const correction of corrections) copyOverlap(correction, bytes, offset);
    return bytes;
  }

  return { size, read: (offset, length) => oneAtATime(read, offset, length) };
}
