import { Directory, File } from 'expo-file-system';
import { fromByteArray } from 'react-native-quick-base64';

import type { Bytes } from '@/crypto/engine';
import { newId } from '@/crypto/ids';

import { setShotAside } from '../adding/awaitedShot.native';
import { appendToFile, blameFullDisk } from '../device/writing.native';
import { cacheFolder, entriesIn } from './cacheFolders.native';
import type { TempFile } from './tempFiles';

export function tempFileFromBytes(bytes: Bytes, mimeType: string): TempFile {
  return { uri: `data:${mimeType};base64,${fromByteArray(bytes)}`, release: () => undefined };
}

function onDisk(wantedBytes: number, write: () => void): void {
  try {
    write();
  } catch (cause) {
    throw blameFullDisk(cause, wantedBytes);
  }
}

export async function tempFileFromStream(
  pieces: AsyncIterable<Bytes> | Iterable<Bytes>,
  { fileName }: { fileName: string },
): Promise<TempFile> {
  const folder = new Directory(cacheFolder('own'), newId());
  const file = new File(folder, fileName);
  const release = (): void => {
    if (folder.exists) folder.delete();
  };
  try {
    onDisk(0, () => file.create({ intermediates: true }));
    for await (const piece of pieces) onDisk(piece.length, () => appendToFile(file, piece));
  } catch (error) {
    release();
    throw error;
  }
  return { uri: file.uri, release };
}

export const largeTempFile = tempFileFromStream;

export function sweepTempFiles(): void {
  setShotAside();
  for (const entry of (['own', 'manipulator', 'picker'] as const).flatMap(entriesIn))
    entry.delete();
}

export function removeLargeTempFiles(): void {
  for (const entry of entriesIn('own')) entry.delete();
}
