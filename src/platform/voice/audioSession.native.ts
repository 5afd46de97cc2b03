import { setAudioModeAsync, setIsAudioActiveAsync } from 'expo-audio';
import { Platform } from 'react-native';

/**
 * Android's defaults are what we want. Setting any mode there also turns the speakerphone on, and
 * giving up the session would silence every later player.
 */
const hasSession = Platform.OS === 'ios';

async function setMode(allowsRecording: boolean): Promise<void> {
  if (!hasSession) return;
  await setAudioModeAsync({
    allowsRecording,
    playsInSilentMode: true,
    interruptionMode: 'doNotMix',
  });
}

export function prepareToPlay(): Promise<void> {
  return setMode(false);
}

export function prepareToRecord(): Promise<void> {
  return setMode(true);
}

/** Playback would otherwise keep the microphone's route, and other apps' music would not go on. */
export async function endRecordingSession(): Promise<void> {
  await setMode(false);
  if (hasSession) await setIsAudioActiveAsync(false);
}
