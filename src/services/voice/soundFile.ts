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
import { readMovieIndex, withoutTornEnd } from '../video/reading/movieBoxes';
import { readStretches, shownEnd, type Stretch, stretchesWithin } from '../video/reading/stretches';
import type { TrimRange } from '../video/trimRange';
import type { Sound } from './sound';
import { SOUND_FILE_BYTES, SoundFailure } from './soundFailure';

/** An encoder puts up to this much silence around the sound, and its decoder needs it. */
const PADDING_MS = 150;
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
  /** From its first packet to its last. */
  held: TrimRange;
  /** The parts of that which a player plays. An editor may leave what it cut in the file. */
  heard: Stretch[];
}

export interface Excerpt {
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

async function measure(source: ByteSource): Promise<SoundFile> {
  const input = inputFrom(source);
  if (!(await input.canRead())) throw new SoundFailure('unsupported');
  const format = await input.getFormat();
  const isMovie = format instanceof IsobmffInputFormat;
  const track = await input.getPrimaryAudioTrack().catch((cause: unknown) => {
    // Its WAV reader throws on the codecs of dictaphones and old telephone exchanges.
    throw new SoundFailure(format === WAVE ? 'unsupported' : 'damaged', { cause });
  });
  // Most recorders write an MP4's index last.
  if (!track) throw new SoundFailure(isMovie ? 'cut_off' : 'damaged');
  const [codec, decoderConfig] = [await track.getCodec(), await track.getDecoderConfig()];
  if (!codec || !decoderConfig) throw new SoundFailure('unsupported');

  const held = {
    startMs: (await track.getFirstTimestamp()) * SECOND,
    endMs: (await track.computeDuration()) * SECOND,
  };
  // Only MP4 states its length reliably. Other writers guess, or leave a placeholder.
  const promisedMs = isMovie ? ((await track.getDurationFromMetadata()) ?? 0) * SECOND : 0;
  if (held.endMs < promisedMs - SECOND) throw new SoundFailure('cut_off');

  const movie = isMovie ? await readMovieIndex(await withoutTornEnd(source)) : null;
  const heard = readStretches(movie?.index ?? null, track, held);
  const startMs = Math.min(...heard.map(({ atMs }) => atMs));
  const endMs = Math.max(...heard.map(shownEnd));
  if (!(endMs > startMs && endMs - startMs < DAY)) throw new SoundFailure('damaged');
  const tags = await input.getMetadataTags().catch(() => ({}));
  return { track, codec, decoderConfig, tags, held, heard, startMs, endMs };
}

/** Rejects with a `SoundFailure`. */
export async function openSound(source: ByteSource): Promise<SoundFile> {
  if (source.size === 0) throw new SoundFailure('empty');
  if (source.size > SOUND_FILE_BYTES) throw new SoundFailure('too_large');
  return measure(source).catch(blameTheFile);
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
async function* packetsOf({ file, range }: Excerpt): AsyncGenerator<EncodedPacket, void> {
  const { track, held, heard } = file;
  const sink = new EncodedPacketSink(track);
  let count = 0;
  for (const stretch of stretchesWithin(heard, [range])) {
    const isCutAtStart =
      range.startMs > file.startMs || stretch.startMs - held.startMs > PADDING_MS;
    const isCutAtEnd = range.endMs < file.endMs || held.endMs - stretch.endMs > PADDING_MS;
    const start = isCutAtStart ? stretch.startMs / SECOND : -Infinity;
    const end = isCutAtEnd ? stretch.endMs / SECOND : Infinity;
    let packet = (isCutAtStart && (await sink.getPacket(start))) || (await sink.getFirstPacket());
    while (packet && packet.timestamp + packet.duration <= end) {
      if (++count > MAX_PACKETS) throw new SoundFailure('damaged');
      if (packet.timestamp >= start) yield packet;
      packet = await sink.getNextPacket(packet);
    }
  }
}

async function write(excerpts: [Excerpt, ...Excerpt[]]): Promise<Sound> {
  const { codec, decoderConfig } = excerpts[0].file;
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
  for (const excerpt of excerpts) {
    for await (const packet of packetsOf(excerpt)) {
      await packets.add(
        packet.clone({ timestamp: seconds }),
        seconds === 0 ? { decoderConfig } : undefined,
      );
      seconds += packet.duration;
    }
  }
  await output.finalize();
  return { bytes: new Uint8Array(target.buffer ?? []), mimeType, durationMs: seconds * SECOND };
}

/**
 * A new file of the excerpts' packets alone, so every tag, picture and position is left behind.
 * Nothing is decoded, so the excerpts must be encoded alike.
 */
export function copySound(...excerpts: [Excerpt, ...Excerpt[]]): Promise<Sound> {
  return write(excerpts).catch(blameTheFile);
}
