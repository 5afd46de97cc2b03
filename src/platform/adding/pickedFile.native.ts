import { type File, FileMode } from 'expo-file-system';

import type { PickedFile } from '@/services/adding/pickedFile';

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
