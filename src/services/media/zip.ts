import { makeZip } from 'client-zip';

import type { Bytes } from '@/crypto/engine';

export interface ZipEntry {
  name: string;
  input: string | Bytes | AsyncIterable<Bytes>;
  lastModified?: Date;
}

/** A ZIP file, made as it is read, and so of any size. Nothing is compressed: media already is. */
export async function* zipPieces(
  entries: Iterable<ZipEntry> | AsyncIterable<ZipEntry>,
): AsyncGenerator<Bytes> {
  // Safari cannot iterate over a stream.
  const reader = makeZip(entries).getReader();
  for (let next = await reader.read(); !next.done; next = await reader.read())
    yield next.value as Bytes;
}
