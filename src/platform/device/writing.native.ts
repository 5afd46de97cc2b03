import { type File, FileMode, Paths } from 'expo-file-system';

import type { Bytes } from '@/crypto/engine';
import { MIB } from '@/domain/limits';
import { Failure } from '@/services/failures';

/** The library's errors do not say when the disk is the cause. */
export function blameFullDisk(cause: unknown, wantedBytes: number): unknown {
  const isFull = Paths.availableDiskSpace < wantedBytes + 16 * MIB;
  return isFull ? new Failure('device_full', { cause }) : cause;
}

/**
 * Not `file.write`: on a full disk that leaves a short file and no error on Android, and when
 * appending on iOS it raises an exception that ends the app. A handle writes all or throws.
 */
export function appendToFile(file: File, bytes: Bytes): void {
  const handle = file.open(FileMode.Append);
  try {
    handle.writeBytes(bytes);
  } finally {
    handle.close();
  }
}
