import { File } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { Platform } from 'react-native';

import { newId } from '@/crypto/ids';
import type { PickedFile, PickKind, PickRequest, PickResult } from '@/services/adding/pickedFile';

import { hasCode } from '../device/nativeError';
import { cacheFolder, watchForNewFiles } from '../media/cacheFolders.native';
import { awaitingShot } from './awaitedShot.native';
import { toPickedFile } from './pickedFile.native';

type Asset = ImagePicker.ImagePickerAsset;

const { Compatible, Current } = ImagePicker.UIImagePickerPreferredAssetRepresentationMode;
/** From this Android version on, the system picker shows the limit instead of dropping the excess. */
const ANDROID_13 = 33;
const NO_LIMIT = 0;

const OPTIONS: Record<PickKind, ImagePicker.ImagePickerOptions> = {
  // Any other quality or representation has the photo re-encoded, which also loses its date.
  photo: { mediaTypes: 'images', quality: 1, preferredAssetRepresentationMode: Current },
  // Compatible is H.264, which every member's device can draw.
  video: { mediaTypes: 'videos', preferredAssetRepresentationMode: Compatible },
};

/** For a type it does not know, Android gives the person's own document, which no handle opens. */
async function ownCopyOf({ uri, fileName }: Asset): Promise<PickedFile> {
  const picked = new File(uri);
  if (uri.startsWith('file:')) return toPickedFile(picked, fileName ?? undefined);
  cacheFolder('picker').create({ idempotent: true });
  const copy = new File(cacheFolder('picker'), newId());
  await picked.copy(copy);
  return toPickedFile(copy, picked.name);
}

function openLibrary({ kind, limit }: PickRequest): Promise<ImagePicker.ImagePickerResult> {
  const dropsExcess = Platform.OS === 'android' && Platform.Version < ANDROID_13;
  return ImagePicker.launchImageLibraryAsync({
    ...OPTIONS[kind],
    allowsMultipleSelection: limit > 1,
    selectionLimit: dropsExcess ? NO_LIMIT : limit,
    orderedSelection: true,
  });
}

async function toResult({ assets }: ImagePicker.ImagePickerResult): Promise<PickResult> {
  return assets?.length
    ? { outcome: 'picked', files: await Promise.all(assets.map(ownCopyOf)) }
    : { outcome: 'cancelled' };
}

async function pick(request: PickRequest): Promise<PickResult> {
  if (request.from === 'library') return toResult(await openLibrary(request));
  if (!(await ImagePicker.requestCameraPermissionsAsync()).granted) return { outcome: 'denied' };
  try {
    return await toResult(
      await awaitingShot(() => ImagePicker.launchCameraAsync(OPTIONS[request.kind])),
    );
  } catch (error) {
    // Up to Android 9 the picker goes on to ask for storage.
    if (hasCode(error, 'ERR_USER_REJECTED_PERMISSIONS')) return { outcome: 'denied' };
    throw error;
  }
}

interface OpenPick {
  hadCompany: boolean;
}

const openPicks = new Set<OpenPick>();
const droppedPicks = new Set<OpenPick>();

/** When Android destroys the activity, the picker neither resolves nor rejects an open pick. */
export function dropOpenPicks(): void {
  for (const open of openPicks) droppedPicks.add(open);
  openPicks.clear();
}

/** After a dropped pick the picker thinks itself open. It says "cancelled" once, which frees it. */
async function pickFreed(request: PickRequest): Promise<PickResult> {
  const result = await pick(request);
  if (result.outcome === 'denied') return result;
  const wasHeld = result.outcome === 'cancelled' && droppedPicks.size > 0;
  droppedPicks.clear();
  return wasHeld ? pick(request) : result;
}

export async function pickMedia(request: PickRequest): Promise<PickResult> {
  const newCopies = watchForNewFiles('picker');
  const own: OpenPick = { hadCompany: openPicks.size > 0 };
  for (const other of openPicks) other.hadCompany = true;
  openPicks.add(own);
  try {
    return await pickFreed(request);
  } catch (error) {
    // One photo that iCloud cannot deliver fails the pick, and the copies before it stay behind.
    if (openPicks.has(own) && !own.hadCompany) for (const copy of newCopies()) copy.delete();
    throw error;
  } finally {
    openPicks.delete(own);
    droppedPicks.delete(own);
  }
}

/** The picker gives its result once, and the first to ask may want the other kind. */
let interrupted: Asset[] = [];

export async function takeInterruptedPick(kind: PickKind): Promise<PickedFile[]> {
  const pending = await ImagePicker.getPendingResultAsync();
  if (pending && 'assets' in pending && pending.assets) interrupted = pending.assets;
  const isWanted = ({ type }: Asset): boolean => (type === 'video') === (kind === 'video');
  const wanted = interrupted.filter(isWanted);
  interrupted = interrupted.filter((asset) => !isWanted(asset));
  return Promise.all(wanted.map(ownCopyOf));
}

export function canDropFiles(): boolean {
  return false;
}

export function watchIncomingFiles(): () => void {
  return () => {};
}
