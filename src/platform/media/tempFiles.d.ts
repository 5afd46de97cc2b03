import type { Bytes } from '@/crypto/engine';

/** Plaintext that a player or picture can load, until it is released. */
export interface TempFile {
  uri: string;
  release(): void;
}

/** For small pictures. Touches no disk. */
export function tempFileFromBytes(bytes: Bytes, mimeType: string): TempFile;

/** `fileName` needs the right extension, which is how iOS tells formats apart. */
export function tempFileFromStream(
  pieces: AsyncIterable<Bytes> | Iterable<Bytes>,
  file: { fileName: string; mimeType: string },
): Promise<TempFile>;

/** The same for a file of any size: it goes to disk in a browser too. Rejects with `device_full`. */
export const largeTempFile: typeof tempFileFromStream;

/** Removes the plaintext that pickers and players left. Recordings are for `leftovers`. */
export function sweepTempFiles(): void;

/** At sign-out, without waiting for their release. */
export function removeLargeTempFiles(): void;
