import type { Bytes } from '@/crypto/engine';

import type { ByteSource } from '../device/adapters';

export function sourceFromBytes(bytes: Bytes): ByteSource {
  return {
    size: bytes.length,
    read: async (offset, length) => bytes.subarray(offset, offset + length),
  };
}

export function sourceFromBlob(blob: Blob): ByteSource {
  return {
    // A browser asks the disk for a picked file's size, and holds up the page meanwhile.
    get size() {
      return blob.size;
    },
    read: async (offset, length) =>
      new Uint8Array(await blob.slice(offset, offset + length).arrayBuffer()),
  };
}

export interface WatchedSource {
  source: ByteSource;
  /** The read that failed, if one did, and otherwise the error given. */
  causeOf(error: unknown): unknown;
}

/** For readers that hide a failing disk behind an error of their own, as parsers and workers do. */
export function watchReads(watched: ByteSource): WatchedSource {
  let readFailure: unknown;
  const read: ByteSource['read'] = (offset, length) =>
    watched.read(offset, length).catch((error: unknown) => {
      throw (readFailure = error);
    });
  return { source: { size: watched.size, read }, causeOf: (error) => readFailure ?? error };
}
