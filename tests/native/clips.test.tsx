// First, since the app looks for its native modules as it loads.
import './support/clipConverter';

import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { File } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { Platform } from 'react-native';

import { IntakeNotices } from '@/components/adding/intake/IntakeStatus';
import { takeFiles } from '@/components/adding/intake/takeFiles';
import { usePicker } from '@/components/adding/intake/usePicker';
import { VideoCapture } from '@/components/video/VideoCapture';
import { Intake } from '@/services/adding/intake/intake';

import { makeClip, marksIn } from '../support/clipFiles';
import { cameraPhoto } from '../support/photoFiles';
import { edited } from '../video/support';
import {
  added,
  expectNoReadableFiles,
  onPrepared,
  press,
  readableFiles,
  theOneAdded,
} from './support/capturing';
import { unreleased } from './support/imageManipulator';
import { players } from './support/players';
import { cacheFile } from './support/recorders';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-camera', () => require('./support/recorders').expoCamera());
jest.mock('expo-video', () => require('./support/players').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
jest.mock('@/components/voice/SoundTrimmer', () => ({}));
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('expo-image-picker', () => ({
  UIImagePickerPreferredAssetRepresentationMode: { Compatible: 'compatible', Current: 'current' },
  launchImageLibraryAsync: jest.fn(),
  getPendingResultAsync: jest.fn(async () => null),
}));
// Jest cannot run `import()`.
jest.mock('@/services/video/loadClipTools', () => ({
  loadClipTools: async () => require('@/services/video/clipTools'),
}));

const PLACE = '+48.8584+002.2945/';
const { convertAsync, cancelAsync } = globalThis.expo.modules.ClipConverter;
let intake: Intake;

function VideoTab() {
  const picker = usePicker((files) => takeFiles(intake, 'video', files));
  return (
    <>
      <IntakeNotices intake={intake} pickerFailure={picker.failure} scroller={{ current: null }} />
      <VideoCapture onPick={() => picker.choose('video')} isPicking={picker.awaited !== null} />
    </>
  );
}

beforeEach(async () => {
  intake = new Intake({ keep: onPrepared, note: () => () => {} });
  added.length = 0;
  jest.clearAllMocks();
  Object.assign(players, { canDraw: true, frame: await cameraPhoto() });
});
afterEach(() => waitFor(() => expect(unreleased.size).toBe(0)));

const library = jest.mocked(ImagePicker.launchImageLibraryAsync);

/** The picker's own length is wrong on purpose: the file is what counts. */
const resultOf = (bytes: Uint8Array) => ({
  canceled: false,
  assets: [
    { uri: cacheFile('ImagePicker', bytes), fileName: 'IMG_1.MOV', type: 'video', duration: 5 },
  ],
});

async function choose(result) {
  library.mockImplementationOnce(result);
  render(<VideoTab />);
  await press('Choose a video');
}

test('a pick is cleaned, and added without a poster if the phone cannot draw it', async () => {
  players.canDraw = false;
  const raw = { location: PLACE, 'com.apple.quicktime.creationdate': '2019-07-24T23:25:40-0700' };
  await choose(async () => resultOf(await makeClip({ seconds: 3, tags: { raw } })));

  const { full, ...memory } = await theOneAdded();
  expect(memory).toMatchObject({
    fileName: 'IMG_1.MOV',
    takenDay: '2019-07-24',
    parts: ['full'],
  });
  expect(full.includes(PLACE)).toBe(false);
  expect(library.mock.lastCall[0].preferredAssetRepresentationMode).toBe('compatible');
});

test('a long pick is trimmed with a screen reader', async () => {
  await choose(async () => resultOf(await makeClip({ seconds: 45, keyEverySeconds: 5 })));
  await press('Trim video');
  const increment = { nativeEvent: { actionName: 'increment' } };
  await act(async () =>
    fireEvent(screen.getByLabelText('Start'), 'accessibilityAction', increment),
  );
  await press('Use this part');

  expect((await theOneAdded()).full.includes('converted')).toBe(true);
  expect(convertAsync.mock.lastCall[2]).toMatchObject({ startMs: 1000, endMs: 30_000 });
});

test('a turned pick gets an upright copy from the phone’s converter', async () => {
  await choose(async () => resultOf(await makeClip({ seconds: 1, rotation: 90 })));
  expect((await theOneAdded()).parts).toEqual(['full', 'playable', 'preview', 'thumbnail']);
  expect(convertAsync.mock.lastCall[2]).toMatchObject({
    width: 64,
    height: 96,
    framesPerSecond: 25,
  });
});

test('a converter that fails halfway leaves no file, and the original still goes', async () => {
  jest.spyOn(console, 'warn').mockImplementationOnce(() => {});
  convertAsync.mockImplementationOnce(async (_, target) => {
    new File(target).write('half');
    throw new Error('The app went to the background');
  });
  await choose(async () => resultOf(await makeClip({ seconds: 1, rotation: 90 })));
  expect((await theOneAdded()).parts).toEqual(['full', 'preview', 'thumbnail']);
});

test('discarding the draft stops the converter', async () => {
  convertAsync.mockImplementationOnce(
    () => new Promise((_, reject) => cancelAsync.mockImplementationOnce(reject)),
  );
  await choose(async () => resultOf(await makeClip({ seconds: 1, rotation: 90 })));
  await waitFor(() => expect(convertAsync).toHaveBeenCalled());
  await act(() => intake.clear());
  expect(cancelAsync).toHaveBeenCalledWith(convertAsync.mock.lastCall[1]);
  await expectNoReadableFiles();
  expect(added).toEqual([]);
});

test('a clip with a middle cut out is converted only where the system hides that middle', async () => {
  const whole = await makeClip({ seconds: 3, format: 'mov' });
  await choose(async () =>
    resultOf(
      edited(whole, [
        [0, 1000],
        [2000, 3000],
      ]),
    ),
  );
  const { full } = await theOneAdded();
  expect(full.includes('converted')).toBe(Platform.OS === 'ios');
  expect(marksIn(full, 'frame')).toHaveLength(50);
});

test('leaving the trim prompt removes the copy', async () => {
  await choose(async () => resultOf(await makeClip({ seconds: 31 })));
  await screen.findByText('This video is too long');
  expect(readableFiles()).toHaveLength(1);
  await press('Use another video');
  await expectNoReadableFiles();
});

test('a pick that outlived the app is taken up', async () => {
  const clip = await makeClip({ seconds: 1 });
  jest.mocked(ImagePicker.getPendingResultAsync).mockImplementationOnce(async () => resultOf(clip));
  render(<VideoTab />);
  expect((await theOneAdded()).content.durationMs).toBe(1000);
});

test('the wait for a clip from the cloud is shown', async () => {
  let cancel;
  await choose(() => new Promise((resolve) => (cancel = resolve)));
  expect(screen.getByRole('button', { name: 'Choose a video' })).toBeBusy();
  await act(async () => cancel({ canceled: true, assets: null }));
  expect(screen.getByRole('button', { name: 'Choose a video' })).not.toBeBusy();
});

test('cancelling changes nothing', async () => {
  await choose(async () => ({ canceled: true, assets: null }));
  expect(screen.queryByText(/not added|could not/)).toBeNull();
  expect(added).toEqual([]);
});

test('a zero-byte result is named', async () => {
  await choose(async () => resultOf(new Uint8Array()));
  await screen.findByText(/^IMG_1.MOV: The file is empty/);
  await expectNoReadableFiles();
});

test('a picker that fails says so', async () => {
  await choose(() => Promise.reject(new Error('The iCloud download failed')));
  expect(await screen.findByText(/could not be opened/)).toBeOnTheScreen();
});
