import { act, render, screen } from '@testing-library/react-native';
import { setAudioModeAsync } from 'expo-audio';
import { Platform } from 'react-native';

import { showToast } from '@/components/kit';
import { VideoPlayer } from '@/components/video/VideoPlayer';
import { VoicePlayer } from '@/components/voice/VoicePlayer';

import { press } from './support/capturing';
import { players } from './support/players';

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-audio', () => require('./support/players').expoAudioPlayer());
jest.mock('expo-video', () => require('./support/players').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('expo-image', () => ({ Image: () => null }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('@/components/kit/toast', () => ({ showToast: jest.fn() }));
jest.mock('@/state/media/useMediaUri', () => ({ useMediaUri: () => ({ uri: 'file:///memory' }) }));

beforeEach(() => {
  jest.clearAllMocks();
  Object.assign(players, { canDraw: true, isInCall: false });
});

describe('a voice note', () => {
  const content = { kind: 'voice', mimeType: 'audio/mp4', durationMs: 10_000, waveform: [] };
  const report = (news?: object) => act(() => players.latest.report(news));
  beforeEach(() => render(<VoicePlayer memoryId="note" content={content} isActive />));

  test("plays with the ringer off, and leaves Android's speakerphone alone", async () => {
    await press('Play voice note');
    expect(players.latest.playing).toBe(true);
    const modes = jest.mocked(setAudioModeAsync).mock.calls.flat();
    expect(modes).toMatchObject(Platform.OS === 'ios' ? [{ playsInSilentMode: true }] : []);
  });

  test('rests at its end, and starts again exactly at the beginning', async () => {
    await press('Play voice note');
    report({ currentTime: 10, didJustFinish: true });
    expect(players.latest.playing).toBe(false);
    await press('Play voice note');
    expect(players.latest.seekTo).toHaveBeenLastCalledWith(0, 0, 0);
  });

  test('that cannot be played goes on saying so', () => {
    report({ error: 'Source error' });
    report();
    expect(screen.getByText(/can’t play this voice note/)).toBeOnTheScreen();
  });

  test('says why it is silent during a call', async () => {
    players.isInCall = true;
    await press('Play voice note');
    expect(showToast).toHaveBeenCalledWith(
      expect.stringMatching(/End any call/),
      expect.anything(),
    );
  });
});

test('a clip in a codec that the phone lacks says so, and plays no sound', async () => {
  players.canDraw = false;
  const content = { kind: 'video', mimeType: 'video/mp4', durationMs: 2000, width: 1, height: 1 };
  render(<VideoPlayer memoryId="clip" content={content} isActive />);
  await press(/^Play video/);
  await screen.findByText(/can’t show this video/);
  expect(players.latest.playing).toBe(false);
});
