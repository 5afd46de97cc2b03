import {
  AudioModule,
  type AudioRecorder,
  RecordingPresets,
  requestRecordingPermissionsAsync,
} from 'expo-audio';
import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import type { PickedFile } from '@/services/adding/pickedFile';
import { RecorderFailure } from '@/services/media/recorderFailure';
import { loadClipTools } from '@/services/video/loadClipTools';
import type { Microphone } from '@/services/voice/microphone';

import { toPickedFile } from '../adding/pickedFile.native';
import { endRecordingSession, prepareToRecord } from './audioSession.native';

const { ios, android, web: _, ...shared } = RecordingPresets.HIGH_QUALITY;
/**
 * A bare AAC stream, which iOS infers from the extension: an MP4 file whose recorder never got to
 * stop is unreadable. Native code wants the options flat.
 */
const OPTIONS = {
  ...shared,
  ...(Platform.OS === 'ios' ? ios : { ...android, outputFormat: 'aac_adts' }),
  extension: '.aac',
  numberOfChannels: 1,
  bitRate: 96_000,
  isMeteringEnabled: true,
};

/** After a reset of its media services, iOS gives the recorder a new, empty file. */
async function close(recorder: AudioRecorder, recordedUri?: string): Promise<void> {
  const { uri } = recorder;
  // A recorder that the system has already stopped may refuse, and its file is still worth having.
  await recorder.stop().catch(() => undefined);
  recorder.release();
  await endRecordingSession().catch(() => undefined);
  if (uri && uri !== recordedUri) toPickedFile(new File(uri)).discard();
}

/** Gives the file that is being written. */
async function begin(recorder: AudioRecorder): Promise<string> {
  try {
    await prepareToRecord();
    await recorder.prepareToRecordAsync();
    recorder.record();
    // During a call iOS does not throw: it just does not start.
    if (!recorder.isRecording || !recorder.uri) throw new Error('The recorder did not start.');
    return recorder.uri;
  } catch (cause) {
    await close(recorder);
    throw new RecorderFailure('unavailable', 'microphone', { cause });
  }
}

/** Not `useAudioRecorder`: on unmount that frees the recorder before its file is finished. */
export async function startMicrophone(): Promise<Microphone> {
  const { granted } = await requestRecordingPermissionsAsync();
  if (!granted) throw new RecorderFailure('denied', 'microphone');

  const recorder = new AudioModule.AudioRecorder(OPTIONS);
  const uri = await begin(recorder);
  const recorded = (): PickedFile => toPickedFile(new File(uri));
  let isPaused = false;
  let hasFailed = false;
  let elapsedMs = 0;
  recorder.addListener('recordingStatusUpdate', ({ isFinished }) => (hasFailed ||= isFinished));

  return {
    read() {
      // When a call or an alarm is over, iOS restarts even a recorder that the person had paused.
      if (isPaused && recorder.isRecording) recorder.pause();
      const { durationMillis, metering = -Infinity } = recorder.getStatus();
      // The status says zero once the system has stopped the recorder.
      elapsedMs = Math.max(elapsedMs, durationMillis);
      // A call pauses the recorder on iOS, and no event tells of it.
      const isLost = hasFailed || (!isPaused && !recorder.isRecording);
      return { elapsedMs, decibels: metering, isLost };
    },
    pause() {
      recorder.pause();
      isPaused = true;
    },
    resume() {
      recorder.record();
      isPaused = false;
    },
    stop: () => close(recorder, uri),
    collect: async () => (await loadClipTools()).packRecording(recorded().source),
    release: () => recorded().discard(),
  };
}
