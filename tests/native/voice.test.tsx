import { act, render, screen, waitFor } from '@testing-library/react-native';
import {
  AudioModule,
  requestRecordingPermissionsAsync,
  setAudioModeAsync,
  setIsAudioActiveAsync,
} from 'expo-audio';
import { File } from 'expo-file-system';
import { useKeepAwake } from 'expo-keep-awake';
import { AppState, Linking, Platform } from 'react-native';

import { VoiceCapture } from '@/components/voice/VoiceCapture';
import { LIMITS } from '@/domain/limits';
import { Failure } from '@/services/failures';

import { marksIn } from '../support/clipFiles';
import {
  added,
  expectNoReadableFiles,
  onPrepared,
  press,
  readableFiles,
  sendToBackground,
  theOneAdded,
} from './support/capturing';
import { microphone } from './support/recorders';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-audio', () => require('./support/recorders').expoAudio());
jest.mock('expo-keep-awake', () => ({ useKeepAwake: jest.fn() }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
// Jest cannot run `import()`.
jest.mock('@/services/video/loadClipTools', () => ({
  loadClipTools: async () => require('@/services/video/clipTools'),
}));

beforeEach(() => {
  added.length = 0;
  jest.clearAllMocks();
  Object.assign(microphone, { writesNothing: false, isBusy: false });
  AppState.currentState = 'active';
});

async function recordUpTo(durationMillis: number, clock: string, ref?) {
  render(<VoiceCapture onPrepared={onPrepared} ref={ref} />);
  await press('Start recording');
  microphone.recorder.hearUpTo(durationMillis);
  await screen.findByText(clock);
}

test('records mono AAC with a pause, awake, and leaves no file or open microphone', async () => {
  await recordUpTo(3200, '0:03');
  expect(useKeepAwake).toHaveBeenCalled();
  await press('Pause recording');
  expect(microphone.recorder.isRecording).toBe(false);
  await press('Resume recording');
  await press('Stop recording');

  const { content, full } = await theOneAdded();
  expect(content).toMatchObject({ kind: 'voice', mimeType: 'audio/mp4', durationMs: 3200 });
  expect(full.toString('latin1', 4, 8)).toBe('ftyp');
  expect(marksIn(full, 'sound')).toHaveLength(150);
  const codec = Platform.OS === 'ios' ? { outputFormat: 'aac ' } : { audioEncoder: 'aac' };
  expect(microphone.recorder).toMatchObject({
    isReleased: true,
    options: { ...codec, numberOfChannels: 1, isMeteringEnabled: true },
  });
});

test("gives iOS's audio session back, and leaves Android's speakerphone alone", async () => {
  await recordUpTo(1000, '0:01');
  await press('Stop recording');
  await theOneAdded();

  const modes = jest.mocked(setAudioModeAsync).mock.calls.map(([mode]) => mode.allowsRecording);
  const activations = jest.mocked(setIsAudioActiveAsync).mock.calls.flat();
  expect([modes, activations]).toEqual(Platform.OS === 'ios' ? [[true, false], [false]] : [[], []]);
});

test('a pause holds when the system restarts the recorder after a call', async () => {
  await recordUpTo(1000, '0:01');
  await press('Pause recording');
  microphone.recorder.record();
  await waitFor(() => expect(microphone.recorder.isRecording).toBe(false));
  await press('Stop recording');
  await theOneAdded();
});

test('a microphone that opens after the app was left is closed at once', async () => {
  AppState.currentState = 'background';
  render(<VoiceCapture onPrepared={onPrepared} />);
  await press('Start recording');
  await screen.findByText(/^That was too short/);
  expect(microphone.recorder.isReleased).toBe(true);
  await expectNoReadableFiles();
});

test.each([
  ['a call', () => microphone.recorder.pause()],
  ['a recorder that fails', () => microphone.recorder.fail()],
  ['a reset of the media services', () => microphone.recorder.resetMediaServices()],
  ['the background', sendToBackground],
  ['leaving the screen', () => screen.unmount()],
])('%s keeps what was recorded', async (_, interrupt) => {
  await recordUpTo(64_000, '1:04');
  await interrupt();
  expect(await theOneAdded()).toMatchObject({ content: { durationMs: 64_000 } });
});

test('discarding ends the recording and keeps nothing of it', async () => {
  const ref = { current: null };
  await recordUpTo(2000, '0:02', ref);
  await act(async () => ref.current.discard());
  expect(screen.getByRole('button', { name: 'Start recording' })).toBeOnTheScreen();
  screen.unmount();
  await expectNoReadableFiles();
  expect([microphone.recorder.isReleased, added]).toEqual([true, []]);
});

test('stops at five minutes and keeps the recording', async () => {
  await recordUpTo(1000, '0:01');
  microphone.recorder.hearUpTo(LIMITS.voiceMs + 40);
  expect((await theOneAdded()).content.durationMs).toBeCloseTo(LIMITS.voiceMs, -2);
});

test('a full device keeps the recording for another try', async () => {
  onPrepared.mockRejectedValueOnce(new Failure('device_full'));
  await recordUpTo(2000, '0:02');
  await press('Stop recording');
  await screen.findByText('Your recording is not saved yet');
  await press('Try again');
  expect(marksIn((await theOneAdded()).full, 'sound')).toHaveLength(94);
});

test('a note that could not be saved stays for the next launch when the screen is left', async () => {
  onPrepared.mockRejectedValueOnce(new Failure('device_full'));
  await recordUpTo(2000, '0:02');
  await press('Stop recording');
  await screen.findByText('Your recording is not saved yet');
  screen.unmount();
  expect(readableFiles()).toEqual([microphone.recorder.uri]);
  new File(microphone.recorder.uri).delete();
});

test('a zero-byte result is refused', async () => {
  microphone.writesNothing = true;
  await recordUpTo(2000, '0:02');
  await press('Stop recording');
  await screen.findByText(/^Nothing was recorded/);
  await expectNoReadableFiles();
  expect(added).toEqual([]);
});

test('a microphone that a call is using says so', async () => {
  microphone.isBusy = true;
  render(<VoiceCapture onPrepared={onPrepared} />);
  await press('Start recording');
  await screen.findByText(/^No microphone could be started/);
  expect(microphone.recorder.isReleased).toBe(true);
  await expectNoReadableFiles();
});

test('a denial, asked for only on Record, links to the settings', async () => {
  jest.mocked(requestRecordingPermissionsAsync).mockResolvedValueOnce({ granted: false });
  render(<VoiceCapture onPrepared={onPrepared} />);
  expect(requestRecordingPermissionsAsync).not.toHaveBeenCalled();
  await press('Start recording');
  await press('Open settings');
  expect(Linking.openSettings).toHaveBeenCalled();
  expect(AudioModule.AudioRecorder).not.toHaveBeenCalled();
});
