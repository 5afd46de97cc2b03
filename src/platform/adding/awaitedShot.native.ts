// Android may end the app, or only its activity, while the camera app is open. The picker's result
// is then as a rule lost, but the photo has been written to the picker's folder.
import { File, Paths } from 'expo-file-system';
import { Platform } from 'react-native';

import { cacheFolder, filesIn } from '../media/cacheFolders.native';

/** Exists while the camera is open, and names the files that were there before. */
const note = (): File => new File(Paths.cache, 'awaited-shot');

function removeNote(): void {
  if (note().exists) note().delete();
}

export async function awaitingShot<Result>(shoot: () => Promise<Result>): Promise<Result> {
  if (Platform.OS !== 'android') return shoot();
  try {
    note().create({ overwrite: true });
    note().write(JSON.stringify(filesIn('picker').map(({ name }) => name)));
  } catch (error) {
    // A full disk is for the camera to report.
    console.warn(error);
  }
  return shoot().finally(removeNote);
}

function findShot(): File | undefined {
  const earlier = note().textSync();
  const writtenAt = (file: File): number => file.info().modificationTime ?? 0;
  // An empty note could not be written. A second new file is the picker's copy of the first.
  return filesIn('picker')
    .filter(({ name, size }) => earlier !== '' && !earlier.includes(name) && size > 0)
    .sort((a, b) => writtenAt(a) - writtenAt(b))[0];
}

/** Moves the photo of a pick that will never end to where no sweep reaches it. */
export function setShotAside(): File | undefined {
  if (!note().exists) return undefined;
  const shot = findShot();
  const kept = shot && new File(cacheFolder('shot'), shot.name);
  if (kept) {
    cacheFolder('shot').create({ idempotent: true });
    shot.moveSync(kept);
  }
  removeNote();
  return kept;
}
