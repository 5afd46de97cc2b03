import type { Bytes } from '@/crypto/engine';
import { newId } from '@/crypto/ids';
import { Failure } from '@/services/failures';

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

/** Held for as long as any tab uses a file in the folder of that name. */
const LARGE_FILES = 'plaintext';
const largeFileRemovals = new Set<() => void>();

/** Null in a private window, and in Safari before 26, which cannot write there from a page. */
async function privateDisk(): Promise<FileSystemDirectoryHandle | null> {
  if (!globalThis.FileSystemWritableFileStream) return null;
  return (await navigator.storage?.getDirectory().catch(() => null)) ?? null;
}

export const largeTempFile: typeof tempFileFromStream = async (pieces, file) => {
  const disk = await privateDisk();
  if (!disk) return tempFileFromStream(pieces, file);
  const unlock = await new Promise<() => void>((locked) => {
    void navigator.locks.request(LARGE_FILES, { mode: 'shared' }, () => new Promise<void>(locked));
  });
  const folder = await disk.getDirectoryHandle(LARGE_FILES, { create: true });
  const handle = await folder.getFileHandle(newId(), { create: true });
  const remove = (): void => void folder.removeEntry(handle.name).then(unlock, unlock);
  largeFileRemovals.add(remove);
  const writer = await handle.createWritable();
  try {
    for await (const piece of pieces) await writer.write(piece);
    await writer.close();
  } catch (cause) {
    await writer.abort();
    remove();
    const isFull = cause instanceof DOMException && cause.name === 'QuotaExceededError';
    throw isFull ? new Failure('device_full', { cause }) : cause;
  }
  const { uri, release } = fromParts([await handle.getFile()], file.mimeType);
  return {
    uri,
    release() {
      release();
      remove();
    },
  };
};

/** Object URLs end with the page, so only a large file can be left. */
export function sweepTempFiles(): void {
  void privateDisk().then(
    (disk) =>
      disk &&
      navigator.locks.request(LARGE_FILES, { ifAvailable: true }, async (lock) => {
        // As a rule there is no such folder.
        if (lock) await disk.removeEntry(LARGE_FILES, { recursive: true }).catch(() => undefined);
      }),
  );
}

export function removeLargeTempFiles(): void {
  for (const remove of largeFileRemovals) remove();
  largeFileRemovals.clear();
}
