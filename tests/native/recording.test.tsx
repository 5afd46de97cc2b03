import { act, render, screen, waitFor } from '@testing-library/react-native';
import { Camera } from 'expo-camera';
import { File } from 'expo-file-system';
import { StyleSheet } from 'react-native';

import { ScreenOffset } from '@/components/kit';
import { VideoCapture } from '@/components/video/VideoCapture';
import { newId } from '@/crypto/ids';
import { Failure } from '@/services/failures';
import { spacing } from '@/theme';

import { makeClip } from '../support/clipFiles';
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
import { camera } from './support/recorders';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-camera', () => require('./support/recorders').expoCamera());
jest.mock('expo-video', () => require('./support/players').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
// Jest cannot run `import()`.
jest.mock('@/services/video/loadClipTools', () => ({
  loadClipTools: async () => require('@/services/video/clipTools'),
}));

let capsuleId: string;
const tab = () => <VideoCapture capsuleId={capsuleId} onPrepared={onPrepared} />;

beforeEach(async () => {
  capsuleId = newId();
  added.length = 0;
  jest.clearAllMocks();
  Object.assign(players, { canDraw: true, frame: await cameraPhoto() });
});
afterEach(() => waitFor(() => expect(unreleased.size).toBe(0)));

describe('the camera', () => {
  async function openCamera() {
    render(tab());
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

  test('a clip that could not be saved waits on the disk, and is offered again after the screen was left', async () => {
    camera.bytes = await makeClip({ seconds: 1 });
    onPrepared.mockRejectedValueOnce(new Failure('device_full'));
    await openCamera();
    await press('Start recording');
    await act(async () => camera.finish());
    await screen.findByText('Try again');
    screen.unmount();
    expect(readableFiles()).toHaveLength(1);
    render(tab());
    await press('Try again');
    expect((await theOneAdded()).content.kind).toBe('video');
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
    await screen.findByText('Try again');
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
    render(<ScreenOffset value={70}>{tab()}</ScreenOffset>);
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
