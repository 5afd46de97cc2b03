import { requireOptionalNativeModule } from 'expo';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import { newId } from '@/crypto/ids';
import type { ClipDevice, Conversion } from '@/services/video/clipDevice';

import { toPickedFile } from '../adding/pickedFile.native';
import { cacheFolder } from '../media/cacheFolders.native';

interface Progress {
  target: string;
  fraction: number;
}

/** modules/clip-converter. A conversion goes by the file that it writes. */
const converter = requireOptionalNativeModule<{
  convertAsync(source: string, target: string, conversion: Conversion): Promise<void>;
  cancelAsync(target: string): Promise<void>;
  addListener(event: 'progress', listener: (progress: Progress) => void): { remove(): void };
}>('ClipConverter');

export const canConvert: ClipDevice['canConvert'] = async ({ movieIndex, shown }) => {
  // iPhones read no Matroska. Media3 would draw the hidden frames that lead into a second edit.
  const canRead = Platform.OS === 'ios' ? movieIndex !== null : shown.video.length === 1;
  return converter !== null && canRead;
};

export const convert: ClipDevice['convert'] = async (file, conversion, { onProgress, signal }) => {
  if (!converter) throw new Error('This build has no clip converter.');
  cacheFolder('own').create({ intermediates: true, idempotent: true });
  const copy = new File(cacheFolder('own'), `${newId()}.mp4`);
  const cancel = (): void => void converter.cancelAsync(copy.uri);
  const progress = converter.addListener('progress', ({ target, fraction }) => {
    if (target === copy.uri) onProgress(fraction);
  });
  signal?.addEventListener('abort', cancel);
  try {
    await converter.convertAsync(file.uri, copy.uri, conversion);
    return toPickedFile(copy);
  } catch (error) {
    if (copy.exists) copy.delete();
    throw error;
  } finally {
    progress.remove();
    signal?.removeEventListener('abort', cancel);
  }
};

/** It is part of the app. */
export function fetchConverter(): void {}
