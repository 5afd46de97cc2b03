import {
  BufferTarget,
  EncodedAudioPacketSource,
  EncodedPacket,
  Mp3OutputFormat,
  Mp4OutputFormat,
  OggOutputFormat,
  Output,
  WavOutputFormat,
} from 'mediabunny';

const SAMPLE_RATE = 48_000;
const SILENT_AAC = Buffer.of(0x00, 0xc8, 0x00, 0x80, 0x23, 0x80);

const padded = (length: number, ...pieces: Buffer[]) => Buffer.concat(pieces, length);

/** Each packet decodes, to silence but for WAV's, and carries a mark where decoders do not look. */
const KINDS = {
  m4a: {
    format: (isFragmented) =>
      new Mp4OutputFormat({ fastStart: isFragmented ? 'fragmented' : 'in-memory' }),
    codec: 'aac',
    config: { codec: 'mp4a.40.2', description: Buffer.of(0x11, 0x88) },
    samples: 1024,
    packet: (mark) => Buffer.concat([Buffer.of(0x81, mark.length), mark, SILENT_AAC]),
  },
  mp3: {
    format: () => new Mp3OutputFormat(),
    codec: 'mp3',
    config: { codec: 'mp3' },
    samples: 1152,
    packet: (mark) => padded(96, Buffer.of(0xff, 0xfb, 0x14, 0xc0), Buffer.alloc(17), mark),
  },
  opus: {
    format: () => new OggOutputFormat(),
    codec: 'opus',
    config: {
      codec: 'opus',
      description: Buffer.from('OpusHead\x01\x01\0\0\x80\xbb\0\0\0\0\0', 'latin1'),
    },
    samples: 960,
    packet: (mark) => Buffer.concat([Buffer.of(0xfb, 0x41, mark.length, 0xff, 0xfe), mark]),
  },
  wav: {
    format: () => new WavOutputFormat(),
    codec: 'pcm-s16',
    config: { codec: 'pcm-s16' },
    samples: 2048,
    // A tone in every second second.
    packet: (mark, ms) => {
      const level = Math.floor(ms / 1000) % 2 ? 12_000 : 0;
      const tone = Int16Array.from(
        { length: 2048 },
        (_, at) => level * Math.sin((at * Math.PI) / 64),
      );
      return Buffer.from(tone.buffer);
    },
  },
};

export const SOUND_KINDS = Object.keys(KINDS);

/** A sound file in which `marksIn(file, 'sound')` finds each packet's time. */
export async function makeSound(
  kind: string,
  seconds: number,
  tags = {},
  { hiddenSeconds = 0, isFragmented = false } = {},
) {
  const { format, codec, config, samples, packet } = KINDS[kind];
  const output = new Output({ format: format(isFragmented), target: new BufferTarget() });
  const track = new EncodedAudioPacketSource(codec);
  output.addAudioTrack(track);
  output.setMetadataTags({ creationTime: null, ...tags });
  await output.start();
  const decoderConfig = { ...config, sampleRate: SAMPLE_RATE, numberOfChannels: 1 };
  const length = samples / SAMPLE_RATE;
  for (let index = 0; index < Math.round(seconds / length); index++) {
    const ms = Math.round(index * length * 1000);
    const data = packet(Buffer.from(`<sound ${ms}>`), ms);
    await track.add(new EncodedPacket(data, 'key', index * length - hiddenSeconds, length), {
      decoderConfig,
    });
  }
  await output.finalize();
  return Buffer.from(output.target.buffer);
}
