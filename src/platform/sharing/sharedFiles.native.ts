import { File, Paths } from 'expo-file-system';
import { useLinkingURL } from 'expo-linking';
import { getShareExtensionKey, ShareIntentModule } from 'expo-share-intent';
import { useEffect } from 'react';
import { Platform } from 'react-native';
import { z } from 'zod';

import type { PickedFile } from '@/services/adding/pickedFile';

import { adoptCopy, newPickerFile, toPickedFile } from '../adding/pickedFile.native';
import type { SharedFilesListener } from './sharedFiles';

// The module's own events, since the library's hook leaves out the content address and the poster.
const fileName = z.string().nullish();
const fromAndroid = z.object({ fileName, contentUri: z.string(), filePath: z.string().nullish() });
const fromIos = z.object({ fileName, path: z.string(), thumbnail: z.string().nullish() });
/** Android's list for a single file has a stray second entry. */
const share = z.object({
  files: z.array(z.union([fromAndroid, fromIos]).nullable().catch(null)).default([]),
});

function remove(file: File): void {
  if (file.exists) file.delete();
}

/**
 * The library's copy in the cache goes by the file's name, so two of one name overwrite each other, and for a
 * document its path is the person's own file. The content address is always right.
 */
async function takeFromAndroid(shared: z.infer<typeof fromAndroid>): Promise<PickedFile> {
  const name = shared.fileName ?? '';
  const copyName = shared.filePath?.split('/').at(-1);
  if (copyName) remove(new File(Paths.cache, copyName));
  const own = newPickerFile(name);
  // A `file:` address could name this app's own data. What cannot be copied is refused as empty.
  if (shared.contentUri.startsWith('content:'))
    await new File(shared.contentUri).copy(own).catch(() => remove(own));
  return toPickedFile(own, name);
}

/** The extension leaves its copy, and a clip's poster, in the folder that it shares with the app. */
function takeFromIos({ path, thumbnail, fileName }: z.infer<typeof fromIos>): PickedFile {
  if (thumbnail) remove(new File(thumbnail));
  const copy = new File(path);
  return adoptCopy(copy, fileName ?? copy.name);
}

async function filesOf(value: unknown): Promise<PickedFile[]> {
  const files: PickedFile[] = [];
  for (const shared of share.parse(typeof value === 'string' ? JSON.parse(value) : value).files) {
    if (shared) files.push('path' in shared ? takeFromIos(shared) : await takeFromAndroid(shared));
  }
  return files;
}

export function useSharedFiles({ onFiles, onFailure }: SharedFilesListener): void {
  useEffect(() => {
    const listeners = [
      ShareIntentModule?.addListener('onError', onFailure),
      ShareIntentModule?.addListener('onChange', ({ value }) => {
        void ShareIntentModule?.clearShareIntent(getShareExtensionKey());
        filesOf(value).then(
          (files) => (files.length > 0 ? onFiles(files) : onFailure()),
          onFailure,
        );
      }),
    ];
    return () => listeners.forEach((listener) => listener?.remove());
  }, [onFiles, onFailure]);

  // iOS opens the app with a link for each share. Android holds the one that started it until asked.
  const url = useLinkingURL() ?? '';
  useEffect(() => {
    if (Platform.OS === 'android' || url.includes(`dataUrl=${getShareExtensionKey()}`))
      ShareIntentModule?.getShareIntent(url);
  }, [url]);
}
