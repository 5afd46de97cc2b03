import { ALL_FORMATS, AudioSampleSink, BufferSource, Input } from 'mediabunny';
import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import { memoryContent } from '@/domain/details';
import { LIMITS } from '@/domain/limits';
import { VoiceRecording } from '@/services/voice/voiceRecording';
import { encodeWav } from '@/services/voice/wav';
import { loudness, storedWaveform } from '@/services/voice/waveform';

beforeEach(() => void vi.useFakeTimers());
afterEach(() => void vi.useRealTimers());

function record({ bytes = 1000, continuesMs = 0 } = {}) {
  const room = { decibels: -10, isLost: false };
  let [earlierMs, resumedAt] = [0, Date.now() as number | null];
  const elapsedMs = () => earlierMs + (resumedAt === null ? 0 : Date.now() - resumedAt);
  const pause = () => void ([earlierMs, resumedAt] = [elapsedMs(), null]);
  const release = vi.fn();
  const onEnd = vi.fn();
  const recording = new VoiceRecording(
    {
      read: () => ({ ...room, elapsedMs: elapsedMs() }),
      pause,
      resume: () => void (resumedAt = Date.now()),
      stop: async () => pause(),
      collect: async () =>
        bytes
          ? { bytes: new Uint8Array(bytes), mimeType: 'audio/mp4', durationMs: elapsedMs() }
          : null,
      release,
    },
    { onProgress: () => undefined, onEnd },
    continuesMs,
  );
  async function outcome() {
    expect(onEnd).toHaveBeenCalledOnce();
    const [ending, note] = onEnd.mock.calls[0]!;
    return { ending, note: await note, content: (await note).prepared?.content };
  }
  return { recording, room, release, onEnd, outcome };
}

test('it stops at five minutes and keeps the recording', async () => {
  const { outcome } = record();
  vi.advanceTimersByTime(LIMITS.voiceMs + 60_000);
  const { ending, content } = await outcome();
  expect(ending).toBe('limit');
  expect(memoryContent.parse(content)).toMatchObject({ durationMs: LIMITS.voiceMs });
});

test('a pause counts neither for the length nor for the waveform', async () => {
  const { recording, room, outcome } = record();
  vi.advanceTimersByTime(4000);
  recording.setPaused(true);
  vi.advanceTimersByTime(LIMITS.voiceMs);
  room.decibels = -Infinity;
  recording.setPaused(false);
  vi.advanceTimersByTime(4000);
  recording.end('done');

  const { content } = await outcome();
  expect(content.durationMs).toBe(8000);
  expect(new Set(content.waveform.slice(0, 46))).toEqual(new Set([100]));
  expect(new Set(content.waveform.slice(50))).toEqual(new Set([0]));
});

test('losing the microphone keeps what was recorded, once', async () => {
  const { recording, room, outcome } = record();
  vi.advanceTimersByTime(2000);
  room.isLost = true;
  vi.advanceTimersByTime(1000);
  recording.end('done');
  expect(await outcome()).toMatchObject({ ending: 'interrupted', content: { durationMs: 2080 } });
});

test('a continued recording has only the time that is left', async () => {
  const { outcome } = record({ continuesMs: LIMITS.voiceMs - 4000 });
  vi.advanceTimersByTime(60_000);
  expect(await outcome()).toMatchObject({ ending: 'limit', content: { durationMs: 4000 } });
});

test('a double tap on Record goes on recording', async () => {
  const { recording, outcome } = record();
  vi.advanceTimersByTime(200);
  recording.stop();
  vi.advanceTimersByTime(1800);
  recording.stop();
  expect((await outcome()).content.durationMs).toBe(2000);
});

test('a discarded recording is handed to nobody, and its file removed', async () => {
  const { recording, release, onEnd } = record();
  vi.advanceTimersByTime(2000);
  await recording.discard();
  recording.end('interrupted');
  expect(onEnd).not.toHaveBeenCalled();
  expect(release).toHaveBeenCalledOnce();
});

test.each([
  ['tooShort', 200, 0],
  ['empty', 5000, 0],
])('a recording that is %s says so, and its file is removed', async (cause, ms, bytes) => {
  const { recording, release, outcome } = record({ bytes });
  vi.advanceTimersByTime(ms);
  recording.end('interrupted');
  expect((await outcome()).note).toBe(cause);
  expect(release).toHaveBeenCalledOnce();
});

test('loudness stays in range for whatever a meter reports', () => {
  expect([-Infinity, -160, NaN, 0, 6].map(loudness)).toEqual([0, 0, 0, 100, 100]);
});

test('a waveform has all its bars, however short the recording', () => {
  expect(storedWaveform([])).toEqual(Array(LIMITS.waveformBars).fill(0));
  expect(storedWaveform([50])).toEqual(Array(LIMITS.waveformBars).fill(100));
});

test('another reader gets the samples back from a WAV file, clipped to full scale', async () => {
  const wav = encodeWav(Float32Array.of(0, 0.5, -0.5, 2, -2), 24_000);
  const input = new Input({ formats: ALL_FORMATS, source: new BufferSource(wav) });
  const sound = await new AudioSampleSink((await input.getPrimaryAudioTrack())!).getSample(0);
  const samples = new Int16Array(5);
  sound!.copyTo(samples, { planeIndex: 0, format: 's16' });
  sound!.close();
  expect([sound!.sampleRate, sound!.numberOfChannels]).toEqual([24_000, 1]);
  expect([...samples]).toEqual([0, 16384, -16383, 32767, -32767]);
});
