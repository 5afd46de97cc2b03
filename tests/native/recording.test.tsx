import { act, fireEvent, render, screen, waitFor } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { File } from 'expo-file-system';
import * as ImagePicker from 'expo-image-picker';
import { StyleSheet } from 'react-native';

import { ScreenOffset } from '@/components/kit';
import { VideoCapture } from '@/components/video/VideoCapture';
import { Failure } from '@/services/failures';
import { spacing } from '@/theme';

import { makeClip, marksIn } from '../support/clipFiles';
import { cameraPhoto } from '../support/photoFiles';
import {
  added,
  expectNoReadableFiles,
  onPrepared,
  press,
  readableFiles,
  sendToBackground,
  theOneAdded,
} from './support/capturing';
import { unreleased } from './support/imageManipulator';
import { players } from './support/players';
import { cacheFile, camera } from './support/recorders';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-camera', () => require('./support/recorders').expoCamera());
jest.mock('expo-video', () => require('./support/players').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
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

beforeEach(async () => {
  added.length = 0;
  jest.clearAllMocks();
  Object.assign(players, { canDraw: true, frame: await cameraPhoto() });
});
afterEach(() => waitFor(() => expect(unreleased.size).toBe(0)));

describe('the camera', () => {
  async function openCamera() {
    render(<VideoCapture onPrepared={onPrepared} />);
    await press('Record video');
  }

  test.each([
    ['Stop', () => press('Stop recording')],
    ['Close', () => press('Close the camera')],
    ['the background', sendToBackground],
    ['a reason of the camera', () => act(async () => camera.fail())],
  ])('asks for 30 seconds of H.264, and %s keeps the clip', async (_, end) => {
    camera.bytes = await makeClip({ seconds: 2, format: 'mov', rotation: 90 });
    await openCamera();
    expect(screen.getByText('0:00 / 0:30')).toBeOnTheScreen();
    await press('Start recording');
    await end();

    expect(camera.options).toEqual({ maxDuration: 30, codec: 'avc1' });
    expect(await theOneAdded()).toMatchObject({
      content: { kind: 'video', width: 64, height: 96, durationMs: 2000 },
      parts: ['full', 'preview', 'thumbnail'],
    });
  });

  test('a camera that misses the order to stop is told again', async () => {
    camera.bytes = await makeClip({ seconds: 1 });
    camera.stopsToMiss = 1;
    await openCamera();
    await press('Start recording');
    await press('Close the camera');
    expect((await theOneAdded()).content.durationMs).toBe(1000);
  });

  test('a clip that could not be saved stays for the next launch when the screen is left', async () => {
    camera.bytes = await makeClip({ seconds: 1 });
    onPrepared.mockRejectedValueOnce(new Failure('device_full'));
    await openCamera();
    await press('Start recording');
    await act(async () => camera.finish());
    await screen.findByText('Your recording was not added');
    screen.unmount();
    expect(readableFiles()).toHaveLength(1);
    new File(readableFiles()[0]).delete();
  });

  test('a clip that the disk fails to give can be tried again', async () => {
    camera.bytes = await makeClip({ seconds: 1, format: 'mov' });
    const { open } = File.prototype;
    // Its boxes' headers can be read, and its index cannot.
    const failing = jest.spyOn(File.prototype, 'open').mockImplementation(function (mode) {
      const handle = open.call(this, mode);
      const readBytes = handle.readBytes.bind(handle);
      handle.readBytes = (length) => {
        if (length > 64) throw new Error('EIO');
        return readBytes(length);
      };
      return handle;
    });
    await openCamera();
    await press('Start recording');
    await act(async () => camera.finish());
    await screen.findByText('Your recording was not added');
    failing.mockRestore();
    await press('Try again');
    expect((await theOneAdded()).content.kind).toBe('video');
  });

  test('its own overshoot is cut without a question', async () => {
    camera.bytes = await makeClip({ seconds: 31 });
    await openCamera();
    await press('Start recording');
    await act(async () => camera.finish());
    expect((await theOneAdded()).content.durationMs).toBe(30_000);
  });

  test('its buttons stay below the status bar when it covers the offline banner', async () => {
    render(
      <ScreenOffset value={70}>
        <VideoCapture onPrepared={onPrepared} />
      </ScreenOffset>,
    );
    await press('Record video');
    const night = screen.UNSAFE_root.find(({ props }) => props.onAccessibilityEscape);
    expect(StyleSheet.flatten(night.props.style).paddingTop).toBe(70 + spacing.md);
  });

  test('closing it before recording adds nothing', async () => {
    await openCamera();
    await press('Close the camera');
    expect(screen.queryByText('0:00 / 0:30')).toBeNull();
    expect(added).toEqual([]);
  });

  test.each([
    ['a zero-byte result', () => camera.finish()],
    ['a failure', () => camera.fail()],
  ])('%s is explained', async (_, end) => {
    camera.bytes = new Uint8Array();
    await openCamera();
    await press('Start recording');
    await act(async () => end());
    await screen.findByText(/^Nothing was recorded/);
    await expectNoReadableFiles();
  });

  test.each([
    ['Camera', Camera.requestCameraPermissionsAsync],
    ['Microphone', Camera.requestMicrophonePermissionsAsync],
  ])('%s denied is explained', async (device, request) => {
    jest.mocked(request).mockResolvedValueOnce({ granted: false });
    await openCamera();
    await screen.findByText(`${device} access is off`);
    expect(screen.getByRole('button', { name: 'Open settings' })).toBeOnTheScreen();
  });
});

describe('the video library', () => {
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
    render(<VideoCapture onPrepared={onPrepared} />);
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

    const frames = marksIn((await theOneAdded()).full, 'frame');
    expect([frames[0], frames.at(-1)]).toEqual([5000, 29_960]);
  });

  test('leaving the trim prompt removes the copy', async () => {
    await choose(async () => resultOf(await makeClip({ seconds: 31 })));
    await screen.findByText('This video is too long');
    expect(readableFiles()).toHaveLength(1);
    screen.unmount();
    expect(readableFiles()).toEqual([]);
  });

  test('a pick that outlived the app is taken up', async () => {
    const clip = await makeClip({ seconds: 1 });
    jest
      .mocked(ImagePicker.getPendingResultAsync)
      .mockImplementationOnce(async () => resultOf(clip));
    render(<VideoCapture onPrepared={onPrepared} />);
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
    await screen.findByText('IMG_1.MOV was not added');
    expect(screen.getByText('The file is empty.')).toBeOnTheScreen();
    await expectNoReadableFiles();
  });

  test('a picker that fails says so', async () => {
    await choose(() => Promise.reject(new Error('The iCloud download failed')));
    expect(await screen.findByText(/could not be fetched from your library/)).toBeOnTheScreen();
  });
});
