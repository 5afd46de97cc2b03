import { Platform } from 'react-native';

import type { PickedFile } from '@/services/adding/pickedFile';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import type { Leftover, Leftovers } from '@/services/adding/rescue';
import { watchReads } from '@/services/media/byteSource';
import { toPreparedMemory } from '@/services/photo/preparedPhoto';

import { storedFile, storedFolder } from '../device/files.native';
import { filesIn, type FolderName } from '../media/cacheFolders.native';
import { preparePickedPhoto } from '../photo/photoPreparer.native';
import { leftClip } from '../video/leftClip.native';
import { prepareRecording } from '../voice/soundPreparer';
import { setShotAside } from './awaitedShot.native';
import { dropOpenPicks, takeInterruptedPick } from './mediaPicker.native';
import { toPickedFile } from './pickedFile.native';

type Prepare = (file: PickedFile) => Promise<PreparedMemory | null>;

const prepareVoice: Prepare = ({ source }) => prepareRecording(source);

const preparePhoto: Prepare = async (file) => toPreparedMemory(await preparePickedPhoto(file));

/** The parsers call a file damaged when the disk fails them, and its only copy would then go. */
async function prepareBlamingDisk(
  file: PickedFile,
  prepare: Prepare,
): Promise<PreparedMemory | null> {
  const { source, causeOf } = watchReads(file.source);
  try {
    return await prepare({ ...file, source });
  } catch (error) {
    throw causeOf(error);
  }
}

function asLeftovers(files: PickedFile[], prepare: Prepare): Leftover[] {
  return files.map((file) => ({
    prepare: () => prepareBlamingDisk(file, prepare),
    discard: file.discard,
  }));
}

function onlyCopies(): Leftover[] {
  setShotAside();
  const within = (folder: FolderName): PickedFile[] =>
    filesIn(folder).map((file) => toPickedFile(file));
  return [
    ...asLeftovers(within('microphone'), prepareVoice),
    ...within('camera').map((file) => leftClip(file, { isRecording: true })),
    ...asLeftovers(within('shot'), preparePhoto),
  ];
}

async function interruptedPicks(): Promise<Leftover[]> {
  const photos = await takeInterruptedPick('photo').catch(() => []);
  const videos = await takeInterruptedPick('video').catch(() => []);
  return [...videos.map((file) => leftClip(file)), ...asLeftovers(photos, preparePhoto)];
}

function discardAll(found: Leftover[]): void {
  for (const leftover of found) leftover.discard();
}

/** Holds one empty file, named after the owner. */
const OWNER_FOLDER = 'leftovers-owner';

export const leftovers: Leftovers = {
  owner() {
    const folder = storedFolder(OWNER_FOLDER);
    return (folder.exists ? folder.list()[0]?.name : null) ?? null;
  },

  // In this order, a kill or a failure at any point leaves the files with nobody.
  handTo(userId) {
    if (storedFolder(OWNER_FOLDER).exists) storedFolder(OWNER_FOLDER).delete();
    discardAll(onlyCopies());
    interruptedPicks().then(discardAll).catch(console.warn);
    if (userId) storedFile(`${OWNER_FOLDER}/${userId}`).create({ intermediates: true });
  },

  find: async () => [...onlyCopies(), ...(await interruptedPicks())],
};

export async function findAfterRebuild(): Promise<Leftover[]> {
  if (Platform.OS !== 'android') return [];
  dropOpenPicks();
  const shot = setShotAside();
  return asLeftovers(shot ? [toPickedFile(shot)] : [], preparePhoto);
}
