import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import { sourceFromBytes } from '@/services/media/byteSource';
import type { Microphone, RecordedSound } from '@/services/voice/microphone';
import { encodeWav } from '@/services/voice/wav';

import { closeDevices, openDevices, recordToBlob } from '../media/browserRecorder';

/** Holds all of speech, at under 3 MB a minute. */
const SAMPLE_RATE = 24_000;
/** About as long as the time between two readings, so that no syllable is missed. */
const METER_SAMPLES = 4096;

/** Browsers record Opus in WebM, which iPhones cannot play, and few can encode AAC. */
async function toWav(recording: Blob): Promise<RecordedSound | null> {
  const decoder = new OfflineAudioContext(1, 1, SAMPLE_RATE);
  // A recording that was stopped before its first packet does not decode.
  const sound = await decoder.decodeAudioData(await recording.arrayBuffer()).catch(() => null);
  const samples = sound?.getChannelData(0).subarray(0, (LIMITS.voiceMs / SECOND) * SAMPLE_RATE);
  // A muted microphone gives digital silence, which no room does.
  if (!samples?.some((sample) => Math.abs(sample) >= 2 ** -15)) return null;
  return {
    source: sourceFromBytes(encodeWav(samples, SAMPLE_RATE)),
    mimeType: 'audio/wav',
    durationMs: (samples.length / SAMPLE_RATE) * SECOND,
    release: () => undefined,
  };
}

/** Not expo-audio's web recorder, which loses the recording when the microphone goes away. */
export async function startMicrophone(): Promise<Microphone> {
  const stream = await openDevices('microphone', {
    // These are made for calls, and swallow singing and laughter.
    audio: { channelCount: 1, echoCancellation: false, noiseSuppression: false },
  });
  const context = new AudioContext();
  const meter = new AnalyserNode(context, { fftSize: METER_SAMPLES });
  context.createMediaStreamSource(stream).connect(meter);
  const latest = new Float32Array(METER_SAMPLES);

  const recorder = new MediaRecorder(stream);
  const recorded = recordToBlob(recorder);
  let earlierMs = 0;
  let resumedAt: number | null = performance.now();
  const elapsedMs = (): number => earlierMs + (resumedAt ? performance.now() - resumedAt : 0);

  return {
    read() {
      meter.getFloatTimeDomainData(latest);
      const power = latest.reduce((sum, sample) => sum + sample ** 2, 0) / latest.length;
      const isLost = recorder.state === 'inactive';
      return { elapsedMs: elapsedMs(), decibels: 10 * Math.log10(power), isLost };
    },
    pause() {
      recorder.pause();
      earlierMs = elapsedMs();
      resumedAt = null;
    },
    resume() {
      recorder.resume();
      resumedAt = performance.now();
    },
    async finish() {
      recorder.stop();
      closeDevices(stream);
      void context.close();
      return toWav(await recorded);
    },
  };
}
