import { Directory, File, Paths } from 'expo-file-system';
import { Asset, requestPermissionsAsync } from 'expo-media-library';
import { Platform } from 'react-native';

import { saveFile } from '@/platform/media/exportFile';
import { sweepTempFiles, tempFileFromStream } from '@/platform/media/tempFiles';

async function exported(fileName: string, mimeType: string) {
  const pieces = [Uint8Array.of(1), Uint8Array.of(2)];
  return { ...(await tempFileFromStream(pieces, { fileName })), fileName, mimeType };
}

const chosenFolder = new Directory(Paths.document, 'chosen');
const pickFolder = jest.fn();

beforeEach(() => {
  jest.clearAllMocks();
  chosenFolder.create({ idempotent: true });
  Directory.pickDirectoryAsync = pickFolder.mockResolvedValue(chosenFolder);
});

test('plaintext left by a player is swept at launch', async () => {
  const { uri } = await exported('a.mp4', 'video/mp4');
  expect([...new File(uri).bytesSync()]).toEqual([1, 2]);
  sweepTempFiles();
  expect(new File(uri).exists).toBe(false);
});

test('a clip that does not fit on the phone blames the disk, and a failed download does not', async () => {
  const space = jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(0);
  async function* failing() {
    throw new Error('The download failed');
  }
  await expect(tempFileFromStream(failing(), { fileName: 'a' })).rejects.toThrow('download');

  jest.spyOn(File.prototype, 'open').mockImplementationOnce(() => {
    throw new Error('ENOSPC');
  });
  await expect(exported('a.mp4', 'video/mp4')).rejects.toMatchObject({ code: 'device_full' });
  space.mockRestore();
});

test('the photo library is written only with leave, and never read', async () => {
  const photo = await exported('a.jpg', 'image/jpeg');
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(29);
  requestPermissionsAsync.mockResolvedValueOnce({ granted: false });
  expect(await saveFile(photo)).toBe('denied');
  expect(Asset.create).not.toHaveBeenCalled();

  expect(await saveFile(photo)).toBe('done');
  expect(requestPermissionsAsync).toHaveBeenLastCalledWith(true, []);
  expect(Asset.create).toHaveBeenCalledWith(photo.uri);
});

test('from Android 11 on, saving asks for nothing', async () => {
  jest.spyOn(Platform, 'Version', 'get').mockReturnValue(30);
  expect(await saveFile(await exported('a.jpg', 'image/jpeg'))).toBe('done');
  expect(requestPermissionsAsync).toHaveBeenCalledTimes(Platform.OS === 'ios' ? 1 : 0);
});

test('a clip that the library refuses is saved to a folder', async () => {
  Asset.create.mockRejectedValueOnce(new Error('PHPhotosErrorDomain error 3302'));
  expect(await saveFile(await exported('old.mov', 'video/quicktime'))).toBe('done');
  expect([...new File(chosenFolder, 'old.mov').bytesSync()]).toEqual([1, 2]);
});

test('closing the folder picker cancels, and its other failures are not taken for that', async () => {
  const note = await exported('a.m4a', 'audio/mp4');
  const code = Platform.OS === 'ios' ? 'ERR_FILE_PICKING_CANCELLED' : 'ERR_PICKER_CANCELLED';
  pickFolder.mockRejectedValueOnce(Object.assign(new Error('Cancelled'), { code }));
  expect(await saveFile(note)).toBe('cancelled');

  pickFolder.mockRejectedValueOnce(new Error('No activity found'));
  await expect(saveFile(note)).rejects.toThrow('No activity found');
});
