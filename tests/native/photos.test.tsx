import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { File, Paths } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { Linking } from 'react-native';
import sharp from 'sharp';

import { IntakeNotices } from '@/components/adding/intake/IntakeStatus';
import { takeFiles } from '@/components/adding/intake/takeFiles';
import { usePicker } from '@/components/adding/intake/usePicker';
import { PhotoCapture } from '@/components/photo/PhotoCapture';
import { pickCover } from '@/components/photo/pickCover';
import { pickMedia, takeInterruptedPick } from '@/platform/adding/mediaPicker';
import { Intake } from '@/services/adding/intake/intake';
import { Failure } from '@/services/failures';

import {
  cameraPhoto,
  ORIENTATIONS,
  quarterColours,
  quarters,
  SECRET_PLACE,
  UPRIGHT,
} from '../support/photoFiles';
import { expectNoReadableFiles, readableFiles } from './support/capturing';
import { cachedFile, disk, unreleased } from './support/imageManipulator';

jest.mock('@react-native-community/datetimepicker', () => ({}));
// Clips and sound files, whose players need a phone even to be imported.
jest.mock('@/components/adding/intake/LongFiles', () => ({}));
jest.mock('@/platform/video/clipPreparer', () => ({}));
jest.mock('expo-image-manipulator', () => jest.requireActual('./support/imageManipulator'));
jest.mock('expo-image-picker', () => ({
  UIImagePickerPreferredAssetRepresentationMode: { Compatible: 'compatible', Current: 'current' },
  launchImageLibraryAsync: jest.fn(),
  launchCameraAsync: jest.fn(),
  requestCameraPermissionsAsync: jest.fn(),
  getPendingResultAsync: jest.fn(),
}));

const picker = jest.mocked(ImagePicker);
const CANCELLED = { canceled: true, assets: null } as const;
const onPrepared = jest.fn().mockResolvedValue(undefined);
let intake: Intake;

async function picked(files: Record<string, Buffer | Promise<Buffer>>, type = 'image') {
  const assets = Object.entries(files).map(async ([fileName, file]) => {
    return { uri: cachedFile('ImagePicker', await file).uri, fileName, type };
  });
  return { canceled: false, assets: await Promise.all(assets) } as ImagePicker.ImagePickerResult;
}

function PhotoTab() {
  const picker = usePicker((files) => takeFiles(intake, 'photo', files));
  return (
    <>
      <IntakeNotices intake={intake} pickerFailure={picker.failure} scroller={{ current: null }} />
      <PhotoCapture isFirst picker={picker} />
    </>
  );
}

async function show() {
  intake = new Intake({ keep: onPrepared, note: () => () => {} });
  render(<PhotoTab />);
  await act(async () => {});
}

const press = (name: string) =>
  act(async () => fireEvent.press(screen.getByRole('button', { name })));

/** What was handed over, by file name, once the batch has ended. */
async function delivered() {
  await waitFor(() => expect(intake.state.total > 0 && !intake.isBusy).toBe(true));
  const photos = onPrepared.mock.calls.map(async ([{ parts, ...prepared }, name]) => {
    const read = async (part: string) => Buffer.from(await parts[part].read(0, parts[part].size));
    return {
      name,
      ...prepared,
      files: await Promise.all(['full', 'preview', 'thumbnail'].map(read)),
    };
  });
  return Promise.all(photos);
}

beforeEach(() => {
  jest.clearAllMocks();
  disk.room = Infinity;
  picker.getPendingResultAsync.mockResolvedValue(null);
  picker.requestCameraPermissionsAsync.mockResolvedValue({ granted: true } as never);
});

afterEach(async () => {
  await intake?.clear();
  await expectNoReadableFiles();
  expect(unreleased.size).toBe(0);
});

test('library photos come as originals, and go on in order, upright and without their place', async () => {
  const files = ORIENTATIONS.map((orientation) => [
    `${orientation}.jpg`,
    cameraPhoto({ orientation }),
  ]);
  picker.launchImageLibraryAsync.mockResolvedValue(
    await picked({
      ...Object.fromEntries(files),
      'turned.png': cameraPhoto({ format: 'png', orientation: 5 }),
      'converted.avif': cameraPhoto({ format: 'avif' }),
    }),
  );
  await show();
  await press('Choose photos');

  const photos = await delivered();
  expect(photos.map(({ name }) => name.split('.')[0]).join()).toBe(
    '1,2,3,4,5,6,7,8,turned,converted',
  );
  for (const photo of photos) {
    expect(photo).toMatchObject({ takenDay: '2021-07-04', content: { width: 96, height: 64 } });
    for (const file of photo.files) {
      expect(await quarterColours(file)).toEqual(UPRIGHT);
      expect([SECRET_PLACE, 'Encoder'].filter((text) => file.includes(text))).toEqual([]);
    }
  }
  expect(photos.at(-1).content.mimeType).toBe('image/jpeg');
  expect(picker.launchImageLibraryAsync).toHaveBeenCalledWith(
    expect.objectContaining({ quality: 1, preferredAssetRepresentationMode: 'current' }),
  );
  expect(picker.requestCameraPermissionsAsync).not.toHaveBeenCalled();
});

test('a panorama gets a tile from its middle, and transparency does not turn black', async () => {
  const clear = { width: 20, height: 20, channels: 4, background: '#00000000' } as const;
  picker.launchImageLibraryAsync.mockResolvedValue(
    await picked({
      'wide.jpg': cameraPhoto({ image: quarters({ width: 4000, height: 800 }), orientation: 6 }),
      'sticker.png': sharp({ create: clear }).png().toBuffer(),
    }),
  );
  await show();
  await press('Choose photos');

  const [wide, sticker] = await delivered();
  expect(await sharp(wide.files[1]).metadata()).toMatchObject({ width: 1600, height: 320 });
  expect(await sharp(wide.files[2]).metadata()).toMatchObject({ width: 512, height: 341 });
  expect((await sharp(sticker.files[2]).stats()).isOpaque).toBe(false);
});

test('an empty file and a full disk are each explained, and the second can be tried again', async () => {
  picker.launchImageLibraryAsync.mockResolvedValue(
    await picked({
      'empty.jpg': Buffer.alloc(0),
      'unsaved.jpg': cameraPhoto(),
      'good.jpg': cameraPhoto(),
    }),
  );
  onPrepared.mockRejectedValueOnce(new Failure('device_full'));
  await show();
  await press('Choose photos');

  expect((await delivered()).map(({ name }) => name)).toEqual(['unsaved.jpg', 'good.jpg']);
  expect(screen.getByText(/empty\.jpg: The file is empty/)).toBeOnTheScreen();
  expect(screen.getByText(/unsaved\.jpg: This device is out of space/)).toBeOnTheScreen();
  await press('Try again');
  expect((await delivered()).at(-1).name).toBe('unsaved.jpg');
  await expectNoReadableFiles();
});

test('the camera is asked for when first needed, and a denial leads to Settings', async () => {
  const openSettings = jest.spyOn(Linking, 'openSettings').mockResolvedValue();
  picker.requestCameraPermissionsAsync.mockResolvedValueOnce({ granted: false } as never);
  await show();
  await press('Take a photo');
  await press('Open settings');
  expect(openSettings).toHaveBeenCalled();
  expect(picker.launchCameraAsync).not.toHaveBeenCalled();

  picker.launchCameraAsync.mockResolvedValue(await picked({ 'shot.jpg': cameraPhoto() }));
  await press('Take a photo');
  expect(await delivered()).toHaveLength(1);
  expect(screen.queryByText('Camera access is off')).toBeNull();
});

test.each([
  ['Take a photo', 'launchCameraAsync', /camera could not be opened/],
  ['Choose photos', 'launchImageLibraryAsync', /files could not be opened/],
] as const)(
  '"%s" survives a cancel, a failure and a zero-byte result',
  async (name, launch, failure) => {
    await show();
    picker[launch].mockResolvedValueOnce(CANCELLED);
    await press(name);
    expect(intake.state.total).toBe(0);

    picker[launch].mockRejectedValueOnce(new Error('ERR_FAILED_TO_READ_IMAGE'));
    await press(name);
    expect(screen.getByText(failure)).toBeOnTheScreen();

    picker[launch].mockResolvedValueOnce(await picked({ 'shot.jpg': Buffer.alloc(0) }));
    await press(name);
    expect(await delivered()).toEqual([]);
    expect(screen.getByText(/shot\.jpg: The file is empty/)).toBeOnTheScreen();
  },
);

test('what was picked while Android had ended the app is taken up once', async () => {
  picker.getPendingResultAsync.mockImplementationOnce(() => picked({ 'shot.jpg': cameraPhoto() }));
  expect(await takeInterruptedPick('video')).toEqual([]);
  await show();
  expect(await delivered()).toMatchObject([{ name: 'shot.jpg' }]);
  expect(await takeInterruptedPick('photo')).toEqual([]);
});

test.each([0, 700])('a full disk that takes %d bytes is not blamed on the photo', async (room) => {
  const space = jest.spyOn(Paths, 'availableDiskSpace', 'get').mockReturnValue(room);
  disk.room = room;
  picker.launchImageLibraryAsync.mockResolvedValue(await picked({ 'good.jpg': cameraPhoto() }));
  await show();
  await press('Choose photos');
  expect(await delivered()).toEqual([]);
  expect(screen.getByText(/good\.jpg: This device is out of space/)).toBeOnTheScreen();
  space.mockRestore();
});

test("an old Android's refusal of storage leads to Settings too", async () => {
  const refusal = Object.assign(new Error('Rejected'), { code: 'ERR_USER_REJECTED_PERMISSIONS' });
  picker.launchCameraAsync.mockRejectedValueOnce(refusal);
  await show();
  await press('Take a photo');
  expect(screen.getByRole('button', { name: 'Open settings' })).toBeOnTheScreen();
});

test('a document of unknown type is copied, and itself neither opened nor removed', async () => {
  const document = new File('content://gallery/42');
  document.create({ intermediates: true });
  document.write(new Uint8Array(await cameraPhoto()));
  const open = jest.spyOn(File.prototype, 'open');
  picker.launchImageLibraryAsync.mockResolvedValue({ assets: [{ uri: document.uri, type: null }] });
  await show();
  await press('Choose photos');

  expect(await delivered()).toHaveLength(1);
  expect(open.mock.contexts.map(({ uri }) => uri)).not.toContain(document.uri);
  expect(document.exists).toBe(true);
  open.mockRestore();
});

test("a pick that fails halfway leaves no copies, and never takes another pick's", async () => {
  const fromLibrary = () => pickMedia({ kind: 'photo', from: 'library', limit: 2 });
  picker.launchImageLibraryAsync.mockImplementationOnce(async () => {
    await picked({ 'first.jpg': cameraPhoto() });
    throw new Error('The iCloud download failed');
  });
  await expect(fromLibrary()).rejects.toThrow('iCloud');
  expect(readableFiles()).toEqual([]);

  let shot;
  picker.launchCameraAsync.mockImplementationOnce(() => picked({ 'shot.jpg': cameraPhoto() }));
  picker.launchImageLibraryAsync.mockImplementationOnce(async () => {
    [shot] = (await pickMedia({ kind: 'photo', from: 'camera', limit: 1 })).files;
    throw new Error('The iCloud download failed');
  });
  await expect(fromLibrary()).rejects.toThrow('iCloud');
  expect(readableFiles()).toEqual([shot.uri]);
  shot.discard();
});

test('a cover is picked, turned upright and cleaned', async () => {
  picker.launchImageLibraryAsync.mockResolvedValueOnce(CANCELLED);
  expect(await pickCover()).toBeNull();
  picker.launchImageLibraryAsync.mockResolvedValueOnce(
    await picked({ 'cover.jpg': cameraPhoto({ orientation: 8 }) }),
  );
  const cover = Buffer.from(await (await pickCover()).jpeg);
  expect(await quarterColours(cover)).toEqual(UPRIGHT);
  expect(cover.includes(SECRET_PLACE)).toBe(false);
});
