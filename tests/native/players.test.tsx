import { randomBytes } from 'node:crypto';

import { act, render, screen, waitFor } from '@testing-library/react-native';
import { setAudioModeAsync } from 'expo-audio';
import { Platform } from 'react-native';

import { showToast } from '@/components/kit';
import { VideoPlayer } from '@/components/video/VideoPlayer';
import { VoicePlayer } from '@/components/voice/VoicePlayer';

import { press, readableFiles } from './support/capturing';
import { players } from './support/streamingPlayers';

const mockFile = randomBytes(300_000);

/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these above any import. */
jest.mock('expo-audio', () => require('./support/streamingPlayers').expoAudio());
jest.mock('expo-video', () => require('./support/streamingPlayers').expoVideo());
jest.mock('expo-image-manipulator', () => require('./support/imageManipulator'));
jest.mock('expo-font', () => ({ isLoaded: () => true }));
jest.mock('expo-image', () => ({ Image: () => null }));
jest.mock('@react-native-community/datetimepicker', () => ({}));
jest.mock('@/components/kit/toast', () => ({ showToast: jest.fn(), ToastHost: () => null }));
jest.mock('@/state/hooks', () => ({ useIsOnline: () => true }));
jest.mock('@/state/media/useMediaUri', () => ({ useMediaUri: () => ({ uri: null }) }));
jest.mock('@/state/client', () => {
  const open = () => require('@/services/media/byteSource').sourceFromBytes(mockFile);
  return { getClient: () => ({ media: { has: () => false, open } }) };
});

const onLoadState = jest.fn();
const untilLoaded = () => waitFor(() => expect(onLoadState).toHaveBeenLastCalledWith('loaded'));

beforeEach(() => {
  jest.clearAllMocks();
  Object.assign(players, { canDraw: true, isInCall: false });
});

describe('a voice note', () => {
  const content = { kind: 'voice', mimeType: 'audio/mp4', durationMs: 10_000, waveform: [] };
  const report = (news?: object) => act(() => players.latest.report(news));
  beforeEach(() => {
    render(<VoicePlayer memoryId="note" content={content} isActive onLoadState={onLoadState} />);
    return untilLoaded();
  });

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

  test('that cannot be played goes on saying so, and offers Save', () => {
    report({ error: 'Source error' });
    report();
    expect(screen.getByText(/can’t play this voice note/)).toBeOnTheScreen();
    expect(screen.getByRole('button', { name: 'Save to device' })).toBeOnTheScreen();
    expect(onLoadState).toHaveBeenLastCalledWith('failed');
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

describe('a clip', () => {
  const content = { kind: 'video', mimeType: 'video/mp4', durationMs: 2000, width: 1, height: 1 };
  const clip = (props = {}) => (
    <VideoPlayer memoryId="clip" content={content} isActive onLoadState={onLoadState} {...props} />
  );

  test('is served to its player alone, in ranges, from no file, and only while active', async () => {
    render(clip({ loadsAhead: true }));
    await untilLoaded();
    const { uri } = players.latest;
    const get = async (address, Range?) => {
      const response = await globalThis.nodeFetch(address, { headers: Range && { Range } });
      const body = Buffer.from(await response.arrayBuffer()).toString('hex');
      return [response.status, response.headers.get('content-range'), body];
    };
    const hex = (start?, end?) => mockFile.subarray(start, end).toString('hex');

    expect(await get(uri)).toEqual([200, null, hex()]);
    expect(await get(uri, 'bytes=5-9')).toEqual([206, 'bytes 5-9/300000', hex(5, 10)]);
    expect(await get(uri, 'bytes=131000-')).toEqual([
      206,
      'bytes 131000-299999/300000',
      hex(131_000),
    ]);
    expect(await get(uri, 'bytes=300000-')).toEqual([416, 'bytes */300000', '']);
    expect(await get(uri.replace(/[^/]+$/, 'guess.mp4'))).toEqual([404, null, '']);
    expect(readableFiles()).toEqual([]);

    screen.rerender(clip({ loadsAhead: true, isActive: false }));
    expect(players.latest.isReleased).toBe(true);
    await expect(get(uri)).rejects.toThrow();
  });

  test('that is loaded ahead at double speed waits for Play', async () => {
    render(clip({ loadsAhead: true, rate: 2 }));
    await untilLoaded();
    expect(players.latest.playing).toBe(false);
    await press(/^Play video/);
    expect(players.latest).toMatchObject({ playing: true, rate: 2, preservesPitch: true });
  });

  test('in a codec that the phone lacks says so, and plays no sound', async () => {
    players.canDraw = false;
    render(clip());
    await press(/^Play video/);
    await screen.findByText(/can’t show this video/);
    expect(players.latest.playing).toBe(false);
  });
});
