import { waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import { findAfterRebuild, leftovers } from '@/platform/adding/leftovers';
import { pickMedia } from '@/platform/adding/mediaPicker';
import { sweepTempFiles } from '@/platform/media/tempFiles';

import { cameraPhoto } from '../support/photoFiles';
import { readableFiles } from './support/capturing';
import { cachedFile } from './support/imageManipulator';

/** Android's picker, after ImagePickerModule.kt. `onScreen` is what each opening of it comes to. */
const mockPicker = {
  isOpen: false,
  onScreen: jest.fn(),
  async launch() {
    try {
      if (mockPicker.isOpen) return { canceled: true, assets: null };
      mockPicker.isOpen = true;
      return await mockPicker.onScreen();
    } finally {
      mockPicker.isOpen = false;
    }
  },
};

jest.mock('expo-video', () => ({}));
jest.mock('expo-image-manipulator', () => jest.requireActual('./support/imageManipulator'));
jest.mock('expo-image-picker', () => ({
  UIImagePickerPreferredAssetRepresentationMode: {},
  launchImageLibraryAsync: () => mockPicker.launch(),
  launchCameraAsync: () => mockPicker.launch(),
  requestCameraPermissionsAsync: async () => ({ granted: true }),
  getPendingResultAsync: async () => null,
}));

const pick = (from: 'camera' | 'library') => pickMedia({ kind: 'photo', from, limit: 1 });

/** The camera writes its file, and the result never comes. */
async function shootUnanswered(bytes: Uint8Array) {
  mockPicker.onScreen.mockImplementationOnce(() => {
    cachedFile('ImagePicker', bytes);
    return new Promise(() => {});
  });
  void pick('camera');
  await waitFor(() => expect(mockPicker.isOpen).toBe(true));
}

async function expectOnlyThePhoto(found) {
  expect(found).toHaveLength(1);
  expect((await found[0].prepare()).content).toMatchObject({ kind: 'photo', width: 96 });
  found[0].discard();
}

beforeEach(async () => {
  jest.replaceProperty(Platform, 'OS', 'android');
  await findAfterRebuild();
  mockPicker.onScreen.mockResolvedValue({ canceled: true, assets: null });
  await pick('library');
  mockPicker.onScreen.mockClear();
  sweepTempFiles();
});

test('after a destroyed activity the next pick opens the picker, and a cancel still cancels', async () => {
  await shootUnanswered(new Uint8Array());
  expect(await findAfterRebuild()).toEqual([]);
  mockPicker.onScreen.mockClear();
  for (const openings of [1, 2]) {
    expect(await pick('library')).toEqual({ outcome: 'cancelled' });
    expect(mockPicker.onScreen).toHaveBeenCalledTimes(openings);
  }
});

test('a double tap opens one picker', async () => {
  await shootUnanswered(new Uint8Array());
  expect(await pick('library')).toEqual({ outcome: 'cancelled' });
  expect(mockPicker.onScreen).toHaveBeenCalledTimes(1);
});

test('a photo taken while the activity was destroyed is found once, and no file in use', async () => {
  const inUse = cachedFile('ImagePicker', Uint8Array.of(1));
  await shootUnanswered(await cameraPhoto());
  const found = await findAfterRebuild();
  expect(await findAfterRebuild()).toEqual([]);
  await expectOnlyThePhoto(found);
  expect(readableFiles()).toEqual([inUse.uri]);
});

test('a photo taken while the app was ended outlives the sweep, and library copies do not', async () => {
  cachedFile('ImagePicker', await cameraPhoto());
  await shootUnanswered(await cameraPhoto());
  sweepTempFiles();
  sweepTempFiles();
  await expectOnlyThePhoto(await leftovers.find());
  expect(readableFiles()).toEqual([]);
});

test('a photo that the picker delivered is not found again', async () => {
  const bytes = await cameraPhoto();
  mockPicker.onScreen.mockImplementationOnce(async () => {
    return { assets: [{ uri: cachedFile('ImagePicker', bytes).uri }] };
  });
  const { files } = await pick('camera');
  expect(await findAfterRebuild()).toEqual([]);
  expect(new File(files[0].uri).exists).toBe(true);
});
