import { proxy } from 'comlink';
import { withTimeout } from 'es-toolkit/promise';

import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';
import { LEVEL_MS, type SoundCodec } from '@/services/voice/sound';
import { decibelsOf } from '@/services/voice/waveform';

import { inClipWorker } from '../video/codecs/inClipWorker.web';

const SAMPLE_RATES = { encoding: 48_000, measuring: 8000 };
/** A decoder that fails may simply fall silent. Five minutes take a second or two. */
const DECODING_PATIENCE_MS = 30 * SECOND;

/** Not WebCodecs, which Safari has for sound only from version 26. */
export function decodeSound(bytes: Bytes, sampleRate: number): Promise<AudioBuffer> {
  const decoder = new OfflineAudioContext(1, 1, sampleRate);
  // Decoding takes the buffer away.
  return withTimeout(() => decoder.decodeAudioData(bytes.slice().buffer), DECODING_PATIENCE_MS);
}

async function withChannels(sound: AudioBuffer, count: number): Promise<Float32Array[]> {
  let mixed = sound;
  if (sound.numberOfChannels !== count) {
    const mixer = new OfflineAudioContext(count, sound.length, sound.sampleRate);
    const player = new AudioBufferSourceNode(mixer, { buffer: sound });
    player.connect(mixer.destination);
    player.start();
    mixed = await mixer.startRendering();
  }
  return Array.from({ length: count }, (_, channel) => mixed.getChannelData(channel));
}

export const soundCodec: SoundCodec = {
  async measure({ bytes }) {
    const sound = await decodeSound(bytes, SAMPLE_RATES.measuring);
    const [samples = new Float32Array()] = await withChannels(sound, 1);
    const step = (sound.sampleRate * LEVEL_MS) / SECOND;
    return Array.from({ length: Math.ceil(samples.length / step) }, (_, level) =>
      decibelsOf(samples.subarray(level * step, (level + 1) * step)),
    );
  },

  async toAac(sounds) {
    const decoded = await Promise.all(
      sounds.map(({ bytes }) => decodeSound(bytes, SAMPLE_RATES.encoding)),
    );
    const count = decoded.some(({ numberOfChannels }) => numberOfChannels > 1) ? 2 : 1;
    const samples = await Promise.all(decoded.map((sound) => withChannels(sound, count)));
    return inClipWorker((worker, showLife) =>
      worker.encodeAac(samples, SAMPLE_RATES.encoding, proxy(showLife)),
    );
  },
};
