import { Directory, File, Paths } from 'expo-file-system';
import pLimit from 'p-limit';

import type { Bytes } from '@/crypto/engine';
import type { FileStore } from '@/services/device/adapters';
import { cacheFolder } from '@/services/media/paths';

import { syncToDisk } from './fileSync.native';
import { appendToFile, blameFullDisk } from './writing.native';

/**
 * The library's move deletes its target first. So a write goes from PARTIAL to WHOLE to its name,
 * and a WHOLE file that a crash left behind is moved into place by the next read.
 */
const PARTIAL = '~partial';
const WHOLE = '~whole';
/** plugins/withoutBackup.js keeps this folder out of iOS backups. */
const ROOT = 'capsule-store';

/** Resolved each time, because iOS moves the app's folder with every update. */
export const storedFile = (path: string): File => new File(Paths.document, ROOT, path);
export const storedFolder = (path: string): Directory => new Directory(Paths.document, ROOT, path);

function moveIntoPlace(path: string): void {
  const whole = storedFile(path + WHOLE);
  if (whole.exists) whole.moveSync(storedFile(path), { overwrite: true });
}

/** What can be downloaded again is not worth waiting for the disk. */
const isCached = (path: string): boolean => path.includes(`/${cacheFolder('')}`);

async function write(path: string, bytes: Bytes): Promise<void> {
  // It may be the only copy, and the move below would delete it first.
  moveIntoPlace(path);
  const partial = storedFile(path + PARTIAL);
  try {
    partial.create({ intermediates: true, overwrite: true });
    appendToFile(partial, bytes);
  } catch (cause) {
    const failure = blameFullDisk(cause, bytes.length);
    if (partial.exists) partial.delete();
    throw failure;
  }
  // Before the old file goes, or a power cut could leave an empty one in its place.
  if (!isCached(path)) await syncToDisk(partial);
  partial.moveSync(storedFile(path + WHOLE), { overwrite: true });
  moveIntoPlace(path);
}

function read(path: string): Bytes | null {
  moveIntoPlace(path);
  const file = storedFile(path);
  return file.exists ? (file.bytesSync() as Bytes) : null;
}

function list(folder: string): string[] {
  const directory = storedFolder(folder);
  const names = directory.exists ? directory.list().map(({ name }) => name) : [];
  const written = names.filter((name) => !name.endsWith(PARTIAL));
  return [...new Set(written.map((name) => name.replace(WHOLE, '')))];
}

function remove(path: string): void {
  const { isDirectory } = Paths.info(storedFolder(path).uri);
  const entries = isDirectory ? [storedFolder(path)] : [path + WHOLE, path].map(storedFile);
  for (const entry of entries) if (entry.exists) entry.delete();
}

/** A write waits for the disk halfway, and nothing that was asked for later may overtake it. */
const inOrder = pLimit(1);

export const files: FileStore = {
  async write(path, bytes) {
    await inOrder(write, path, bytes);
    if (!isCached(path)) await syncToDisk(storedFile(path).parentDirectory);
  },
  read: (path) => inOrder(read, path),
  list: (folder) => inOrder(list, folder),
  remove: (path) => inOrder(remove, path),
};
