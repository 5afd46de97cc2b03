import type { OngoingRecording } from '@/services/recording/recordingJournal';
import { loadClipTools } from '@/services/video/loadClipTools';
import type { Microphone } from '@/services/voice/microphone';
import { decibelsOf } from '@/services/voice/waveform';

import { closeDevices, openDevices, recordToBlob } from '../media/browserRecorder';
import { inClipWorker } from '../video/codecs/inClipWorker.web';
import { recordedSound } from './recordedSound.web';

/** About as long as the time between two readings, so that no syllable is missed. */
const METER_SAMPLES = 4096;
const AAC = 'audio/mp4;codecs=mp4a.40.2';
const BIT_RATE = 96_000;

/** Also fetches, while the person speaks, what will be needed when they stop. */
function recorderFor(stream: MediaStream): MediaRecorder {
  const recordsAac = MediaRecorder.isTypeSupported(AAC);
  loadClipTools().catch(() => undefined);
  if (!recordsAac) inClipWorker(async () => undefined).catch(() => undefined);
  return new MediaRecorder(stream, {
    audioBitsPerSecond: BIT_RATE,
    ...(recordsAac && { mimeType: AAC }),
  });
}

/** Not expo-audio's web recorder, which loses the recording when the microphone goes away. */
export async function startMicrophone(entry: OngoingRecording): Promise<Microphone> {
  const stream = await openDevices('microphone', {
    // These are made for calls, and swallow singing and laughter.
    audio: { channelCount: 1, echoCancellation: false, noiseSuppression: false },
  });
  const context = new AudioContext();
  const meter = new AnalyserNode(context, { fftSize: METER_SAMPLES });
  context.createMediaStreamSource(stream).connect(meter);
  const latest = new Float32Array(METER_SAMPLES);

  const recorder = recorderFor(stream);
  const recorded = recordToBlob(recorder, entry.append);
  let earlierMs = 0;
  let resumedAt: number | null = performance.now();
  const elapsedMs = (): number => earlierMs + (resumedAt ? performance.now() - resumedAt : 0);

  function stopClock(): void {
    earlierMs = elapsedMs();
    resumedAt = null;
  }

  return {
    read() {
      meter.getFloatTimeDomainData(latest);
      const isLost = recorder.state === 'inactive';
      return { elapsedMs: elapsedMs(), decibels: decibelsOf(latest), isLost };
    },
    pause() {
      recorder.pause();
      stopClock();
    },
    resume() {
      recorder.resume();
      resumedAt = performance.now();
    },
    async stop() {
      recorder.stop();
      stopClock();
      closeDevices(stream);
      void context.close();
    },
    collect: async () => recordedSound(await recorded, elapsedMs()),
    release: () => entry.discard(),
  };
}
