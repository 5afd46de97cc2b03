import { Directory, File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';

/** Where readable files come to lie, inside the cache. All but the first two are a library's choice. */
const FOLDERS = {
  own: 'plaintext',
  shot: 'shot',
  picker: 'ImagePicker',
  manipulator: 'ImageManipulator',
  camera: 'Camera',
  microphone: Platform.OS === 'ios' ? 'ExpoAudio' : 'Audio',
};

export type FolderName = keyof typeof FOLDERS;

export function cacheFolder(name: FolderName): Directory {
  return new Directory(Paths.cache, FOLDERS[name]);
}

export function entriesIn(name: FolderName): (File | Directory)[] {
  const folder = cacheFolder(name);
  return folder.exists ? folder.list() : [];
}

export function filesIn(name: FolderName): File[] {
  return entriesIn(name).filter((entry) => entry instanceof File);
}

/** A library that fails does not say which files it had begun. What this returns lists them. */
export function watchForNewFiles(name: FolderName): () => File[] {
  const before = new Set(filesIn(name).map(({ uri }) => uri));
  return () => filesIn(name).filter(({ uri }) => !before.has(uri));
}
