import { File, FileMode } from 'expo-file-system';

import { newId } from '@/crypto/ids';
import type { PickedFile } from '@/services/adding/pickedFile';

import { cacheFolder } from '../media/cacheFolders.native';

/** For a file in the app's own cache, since `discard` deletes it. */
export function toPickedFile(file: File, name = file.name): PickedFile {
  return {
    name,
    source: {
      // A missing file's size is null, whatever the type says.
      size: file.size ?? 0,
      async read(offset, length) {
        // The default mode also writes, and on Android would bring a discarded file back.
        const handle = file.open(FileMode.ReadOnly);
        try {
          handle.offset = offset;
          return handle.readBytes(length);
        } finally {
          handle.close();
        }
      },
    },
    uri: file.uri,
    blob: null,
    discard() {
      if (file.exists) file.delete();
    },
  };
}

/** A free name among the picker's copies. Players on iOS go by the extension. */
export function newPickerFile(name = ''): File {
  cacheFolder('picker').create({ idempotent: true });
  return new File(cacheFolder('picker'), `${newId()}${/\.\w{1,5}$/.exec(name)?.[0] ?? ''}`);
}

/** Takes over a copy that a library made for the app somewhere else. */
export function adoptCopy(copy: File, name: string): PickedFile {
  const own = newPickerFile(name);
  copy.moveSync(own);
  return toPickedFile(own, name);
}
