import { Directory, File } from 'expo-file-system';
import { Asset, requestPermissionsAsync } from 'expo-media-library';
import { shareAsync } from 'expo-sharing';
import { Platform } from 'react-native';

import { hasCode } from '../device/nativeError';
import type { ExportedFile, ExportOutcome } from './exportFile';

/** From this version on, saving needs no permission, and the app's manifest holds none to ask for. */
const ANDROID_11 = 30;

async function maySave(): Promise<boolean> {
  if (Platform.OS === 'android' && Platform.Version >= ANDROID_11) return true;
  const writeOnly = true;
  return (await requestPermissionsAsync(writeOnly, [])).granted;
}

async function saveToLibrary({ uri }: ExportedFile): Promise<ExportOutcome> {
  if (!(await maySave())) return 'denied';
  await Asset.create(uri);
  return 'done';
}

async function pickFolder(): Promise<Directory | null> {
  try {
    return await Directory.pickDirectoryAsync();
  } catch (error) {
    // iOS's and Android's names for being closed without a choice.
    if (hasCode(error, 'ERR_FILE_PICKING_CANCELLED', 'ERR_PICKER_CANCELLED')) return null;
    throw error;
  }
}

async function saveToFolder({ uri }: ExportedFile): Promise<ExportOutcome> {
  const folder = await pickFolder();
  if (!folder) return 'cancelled';
  // Each name has an id in it, so only an earlier save of the same thing can be in the way.
  await new File(uri).copy(folder, { overwrite: true });
  return 'done';
}

export function saveFile(file: ExportedFile): Promise<ExportOutcome> {
  const { mimeType } = file;
  if (mimeType.startsWith('image/')) return saveToLibrary(file);
  if (!mimeType.startsWith('video/') || mimeType === 'video/webm') return saveToFolder(file);
  // An iPhone's library takes only clips that it can play, and the rest most need saving.
  return saveToLibrary(file).catch(() => saveToFolder(file));
}

export async function shareFile({ uri, mimeType }: ExportedFile): Promise<ExportOutcome> {
  await shareAsync(uri, { mimeType });
  return 'done';
}
