import { registerAacEncoder } from '@mediabunny/aac-encoder';
import { transfer } from 'comlink';
import { AudioSample, AudioSampleSource, BufferTarget, Mp4OutputFormat, Output } from 'mediabunny';

import type { Bytes } from '@/crypto/engine';

/** As on phones. */
const BIT_RATES = { mono: 96_000, stereo: 128_000 };

/** Runs in the clip worker. Each sound is a list of channels, and all have as many. */
export async function encodeAac(
  sounds: Float32Array[][],
  sampleRate: number,
  showLife: () => void,
): Promise<Bytes> {
  const numberOfChannels = sounds[0]?.length ?? 1;
  const bitrate = numberOfChannels === 1 ? BIT_RATES.mono : BIT_RATES.stereo;
  // Never the browser's own encoder: WebKitGTK's freezes the page.
  registerAacEncoder();
  const target = new BufferTarget();
  const output = new Output({ format: new Mp4OutputFormat(), target });
  const track = new AudioSampleSource({ codec: 'aac', bitrate });
  output.addAudioTrack(track);
  await output.start();

  let written = 0;
  for (const channels of sounds) {
    const length = channels[0]?.length ?? 0;
    for (let start = 0; start < length; start += sampleRate) {
      const frames = Math.min(sampleRate, length - start);
      const data = new Float32Array(frames * numberOfChannels);
      channels.forEach((channel, index) =>
        data.set(channel.subarray(start, start + frames), index * frames),
      );
      const timestamp = written / sampleRate;
      const sample = new AudioSample({
        data,
        format: 'f32-planar',
        numberOfChannels,
        sampleRate,
        timestamp,
      });
      await track.add(sample).finally(() => sample.close());
      written += frames;
      showLife();
    }
  }
  await output.finalize();
  const bytes = new Uint8Array(target.buffer ?? []);
  return transfer(bytes, [bytes.buffer]);
}
