import { getDocumentAsync } from 'expo-document-picker';
import { File } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';

import type { PickedFile, PickKind, PickRequest, PickResult } from '@/services/adding/pickedFile';

import { hasCode } from '../device/nativeError';
import { watchForNewFiles } from '../media/cacheFolders.native';
import { awaitingShot } from './awaitedShot.native';
import { adoptCopy, newPickerFile, toPickedFile } from './pickedFile.native';

type Asset = ImagePicker.ImagePickerAsset;

const { Compatible, Current } = ImagePicker.UIImagePickerPreferredAssetRepresentationMode;
const NO_LIMIT = 0;

const OPTIONS: Record<Exclude<PickKind, 'voice'>, ImagePicker.ImagePickerOptions> = {
  // Any other quality or representation has the photo re-encoded, which also loses its date.
  photo: { mediaTypes: 'images', quality: 1, preferredAssetRepresentationMode: Current },
  // Compatible is H.264, which every member's device can draw.
  video: { mediaTypes: 'videos', preferredAssetRepresentationMode: Compatible },
  mixed: {
    mediaTypes: ['images', 'videos'],
    quality: 1,
    preferredAssetRepresentationMode: Current,
  },
};

/** For a type it does not know, Android gives the person's own document, which no handle opens. */
async function ownCopyOf({ uri, fileName }: Pick<Asset, 'uri' | 'fileName'>): Promise<PickedFile> {
  const picked = new File(uri);
  if (uri.startsWith('file:')) return toPickedFile(picked, fileName ?? undefined);
  const copy = newPickerFile();
  await picked.copy(copy);
  return toPickedFile(copy, fileName ?? picked.name);
}

function openLibrary(
  options: ImagePicker.ImagePickerOptions,
  limit: number,
): Promise<ImagePicker.ImagePickerResult> {
  return ImagePicker.launchImageLibraryAsync({
    ...options,
    allowsMultipleSelection: limit > 1,
    selectionLimit: limit > 1 ? NO_LIMIT : 1,
    orderedSelection: true,
  });
}

/** Sound is not in the gallery. The picker's copies are moved to where the sweep at launch looks. */
async function pickSound(limit: number): Promise<PickResult> {
  const { assets } = await getDocumentAsync({
    type: ['audio/*', 'application/ogg'],
    multiple: limit > 1,
  });
  return assets?.length
    ? { outcome: 'picked', files: assets.map(({ uri, name }) => adoptCopy(new File(uri), name)) }
    : { outcome: 'cancelled' };
}

async function toResult({ assets }: ImagePicker.ImagePickerResult): Promise<PickResult> {
  return assets?.length
    ? { outcome: 'picked', files: await Promise.all(assets.map(ownCopyOf)) }
    : { outcome: 'cancelled' };
}

async function pick({ kind, from, limit }: PickRequest): Promise<PickResult> {
  if (kind === 'voice') return pickSound(limit);
  if (from === 'library') return toResult(await openLibrary(OPTIONS[kind], limit));
  if (!(await ImagePicker.requestCameraPermissionsAsync()).granted) return { outcome: 'denied' };
  try {
    return await toResult(await awaitingShot(() => ImagePicker.launchCameraAsync(OPTIONS[kind])));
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
