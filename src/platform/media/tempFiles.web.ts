import type { Bytes } from '@/crypto/engine';

import type { TempFile } from './tempFiles';

function fromParts(parts: BlobPart[], type: string): TempFile {
  const uri = URL.createObjectURL(new Blob(parts, { type }));
  return { uri, release: () => URL.revokeObjectURL(uri) };
}

export function tempFileFromBytes(bytes: Bytes, mimeType: string): TempFile {
  return fromParts([bytes], mimeType);
}

export async function tempFileFromStream(
  pieces: AsyncIterable<Bytes> | Iterable<Bytes>,
  { mimeType }: { mimeType: string },
): Promise<TempFile> {
  // A Blob for each piece moves it out of this page's heap at once.
  const parts: Blob[] = [];
  for await (const piece of pieces) parts.push(new Blob([piece]));
  return fromParts(parts, mimeType);
}

/** Object URLs end with the page, so nothing is ever left. */
export function sweepTempFiles(): void {}
