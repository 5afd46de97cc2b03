import { equalBytes } from '@noble/ciphers/utils.js';
import {
  ADTS,
  type AudioCodec,
  BufferTarget,
  CustomSource,
  EncodedAudioPacketSource,
  type EncodedPacket,
  EncodedPacketSink,
  FLAC,
  Input,
  type InputAudioTrack,
  IsobmffInputFormat,
  MATROSKA,
  type MetadataTags,
  MP3,
  Mp3OutputFormat,
  MP4,
  Mp4OutputFormat,
  OGG,
  OggOutputFormat,
  Output,
  type OutputFormat,
  QTFF,
  WAVE,
  WavOutputFormat,
  WEBM,
} from 'mediabunny';

import { DAY, SECOND } from '@/domain/time';

import type { ByteSource } from '../device/adapters';
import type { TrimRange } from '../video/trimRange';
import type { Sound } from './sound';
import { SOUND_FILE_BYTES, SoundFailure } from './soundFailure';

/** Covers the rounding between milliseconds and a track's own clock, in seconds. */
const ROUNDING = 0.0001;
/** The silent lead-in that a decoder needs, in seconds. Whatever lies before it was cut away. */
const LEAD_IN = 0.1;
/** Five minutes of Opus's shortest packets are half of this. */
const MAX_PACKETS = 250_000;

/** The first that takes a codec is its home. */
const CONTAINERS: [Sound['mimeType'], () => OutputFormat][] = [
  ['audio/wav', () => new WavOutputFormat()],
  ['audio/mpeg', () => new Mp3OutputFormat()],
  // With the index first, playing can start on the first bytes.
  ['audio/mp4', () => new Mp4OutputFormat({ fastStart: 'in-memory' })],
];
const VORBIS_CONTAINER: (typeof CONTAINERS)[number] = ['audio/ogg', () => new OggOutputFormat()];

/** A sound file that has been measured. Its times come from its packets, not from a header. */
export interface SoundFile extends TrimRange {
  track: InputAudioTrack;
  codec: AudioCodec;
  decoderConfig: AudioDecoderConfig;
  tags: MetadataTags;
}

export interface Stretch {
  file: SoundFile;
  range: TrimRange;
}

/** Whatever a parser throws about a file's contents means the same to the person. */
function blameTheFile(error: unknown): never {
  throw error instanceof SoundFailure ? error : new SoundFailure('damaged', { cause: error });
}

function inputFrom(source: ByteSource): Input {
  return new Input({
    formats: [MP4, QTFF, WEBM, MATROSKA, WAVE, OGG, FLAC, MP3, ADTS],
    source: new CustomSource({
      getSize: () => source.size,
      read: (start, end) => source.read(start, end - start),
      prefetchProfile: 'fileSystem',
    }),
  });
}

async function measure(input: Input): Promise<SoundFile> {
  if (!(await input.canRead())) throw new SoundFailure('unsupported');
  const track = await input.getPrimaryAudioTrack();
  if (!track) throw new SoundFailure('damaged');
  const [codec, decoderConfig] = [await track.getCodec(), await track.getDecoderConfig()];
  if (!codec || !decoderConfig) throw new SoundFailure('unsupported');

  const startMs = Math.max(0, await track.getFirstTimestamp()) * SECOND;
  const endMs = (await track.computeDuration()) * SECOND;
  if (!(endMs > startMs && endMs - startMs < DAY)) throw new SoundFailure('damaged');
  // Only MP4 states its length reliably. Other writers guess, or leave a placeholder.
  const isMovie = (await input.getFormat()) instanceof IsobmffInputFormat;
  const promisedMs = isMovie ? ((await track.getDurationFromMetadata()) ?? 0) * SECOND : 0;
  if (endMs < promisedMs - SECOND) throw new SoundFailure('cut_off');
  const tags = await input.getMetadataTags().catch(() => ({}));
  return { track, codec, decoderConfig, tags, startMs, endMs };
}

/** Rejects with a `SoundFailure`. */
export async function openSound(source: ByteSource): Promise<SoundFile> {
  if (source.size === 0) throw new SoundFailure('empty');
  if (source.size > SOUND_FILE_BYTES) throw new SoundFailure('too_large');
  return measure(inputFrom(source)).catch(blameTheFile);
}

/** For the containers that may also hold a clip. Null when the file does not say. */
export async function holdsOnlySound(source: ByteSource): Promise<boolean | null> {
  const tracks = await inputFrom(source).getTracks();
  return tracks.length > 0 ? !tracks.some((track) => track.isVideoTrack()) : null;
}

function viewOf(description: AllowSharedBufferSource = new ArrayBuffer(0)): Uint8Array {
  return ArrayBuffer.isView(description)
    ? new Uint8Array(description.buffer, description.byteOffset, description.byteLength)
    : new Uint8Array(description);
}

/** Whether the packets of one can follow those of the other. */
export function isEncodedAlike(
  { decoderConfig: one }: SoundFile,
  { decoderConfig: other }: SoundFile,
): boolean {
  return (
    one.codec === other.codec &&
    one.sampleRate === other.sampleRate &&
    one.numberOfChannels === other.numberOfChannels &&
    equalBytes(viewOf(one.description), viewOf(other.description))
  );
}

/** No packet that reaches across a cut is among them. */
async function* packetsOf({ file, range }: Stretch): AsyncGenerator<EncodedPacket, void> {
  const start = range.startMs / SECOND - (range.startMs > file.startMs ? ROUNDING : LEAD_IN);
  const end = range.endMs < file.endMs ? range.endMs / SECOND + ROUNDING : Infinity;
  const sink = new EncodedPacketSink(file.track);
  let packet = (await sink.getPacket(start)) ?? (await sink.getFirstPacket());
  for (let count = 0; packet && packet.timestamp + packet.duration <= end; count++) {
    if (count > MAX_PACKETS) throw new SoundFailure('damaged');
    if (packet.timestamp >= start) yield packet;
    packet = await sink.getNextPacket(packet);
  }
}

async function write(stretches: [Stretch, ...Stretch[]]): Promise<Sound> {
  const { codec, decoderConfig } = stretches[0].file;
  const container =
    codec === 'vorbis'
      ? VORBIS_CONTAINER
      : CONTAINERS.find(([, format]) => format().getSupportedCodecs().includes(codec));
  if (!container) throw new SoundFailure('unsupported');
  const [mimeType, format] = container;
  const target = new BufferTarget();
  const output = new Output({ format: format(), target });
  const packets = new EncodedAudioPacketSource(codec);
  output.addAudioTrack(packets);
  output.setMetadataTags({ creationTime: null });
  await output.start();

  let seconds = 0;
  for (const stretch of stretches) {
    for await (const packet of packetsOf(stretch)) {
      await packets.add(packet.clone({ timestamp: seconds }), { decoderConfig });
      seconds += packet.duration;
    }
  }
  await output.finalize();
  return { bytes: new Uint8Array(target.buffer ?? []), mimeType, durationMs: seconds * SECOND };
}

/**
 * A new file of the stretches' packets alone, so every tag, picture and position is left behind.
 * Nothing is decoded, so the stretches must be encoded alike.
 */
export function copySound(...stretches: [Stretch, ...Stretch[]]): Promise<Sound> {
  return write(stretches).catch(blameTheFile);
}
