import { sumBy } from 'es-toolkit/math';
import {
  CustomSource,
  EncodedPacketSink,
  Input,
  type InputAudioTrack,
  type InputTrack,
  type InputVideoTrack,
  IsobmffInputFormat,
  Logging,
  LogLevel,
  MATROSKA,
  MP4,
  QTFF,
  WEBM,
} from 'mediabunny';

import type { Bytes } from '@/crypto/engine';
import { LIMITS, MIB } from '@/domain/limits';
import { SECOND } from '@/domain/time';

import type { ByteSource } from '../device/adapters';
import { blamingTheFile, ClipFailure } from './clipFailure';
import { type CaptureDate, captureDate } from './reading/captureDate';
import { handlerOf, readMovieIndex } from './reading/movieBoxes';
import { readStretches, ROUNDING_MS, shownEnd, type Stretch } from './reading/stretches';
import { lengthOf, type TrimRange } from './trimRange';

const READ_CACHE_BYTES = 2 * MIB;
/** A Matroska file may state a little more than its last frame's time. */
const MISSING_SECONDS_TOLERATED = 1;

// It logs every old codec and damaged header, and both are handled here.
Logging.level = LogLevel.Silent;

/** A video file that has been measured. Its times come from its frames, not from a header. */
export interface Clip extends TrimRange {
  video: InputVideoTrack;
  audio: InputAudioTrack | null;
  /** The parts of each track that a player shows. */
  shown: { video: Stretch[]; audio: Stretch[] };
  /** The `moov` box of an MP4 or QuickTime file; null for Matroska and WebM. */
  movieIndex: Bytes | null;
  /** As shown, after the rotation is applied. */
  width: number;
  height: number;
  captured: CaptureDate | null;
}

interface ClipOrigin {
  fileName?: string;
  isRecording?: boolean;
}

export function inputFrom(source: ByteSource): Input {
  return new Input({
    formats: [MP4, QTFF, WEBM, MATROSKA],
    source: new CustomSource({
      getSize: () => source.size,
      read: (start, end) => source.read(start, end - start),
      maxCacheSize: READ_CACHE_BYTES,
      prefetchProfile: 'fileSystem',
    }),
  });
}

/** Newer iPhones add a spatial track that little else plays, beside an ordinary one. */
async function chooseSound(input: Input): Promise<InputAudioTrack | null> {
  const isKnown = async (track: InputAudioTrack): Promise<boolean> => !!(await track.getCodec());
  const track =
    (await input.getPrimaryAudioTrack({ filter: isKnown })) ?? (await input.getPrimaryAudioTrack());
  const first =
    track && (await new EncodedPacketSink(track).getFirstPacket({ metadataOnly: true }));
  return first ? track : null;
}

/** mediabunny passes over packets that lie beyond a file's end, so a longer file would have more. */
async function holdsListedPackets(source: ByteSource): Promise<boolean> {
  async function countPackets(size: number): Promise<number> {
    async function read(offset: number, length: number): Promise<Bytes> {
      const bytes = new Uint8Array(length);
      if (offset < source.size)
        bytes.set(await source.read(offset, Math.min(length, source.size - offset)));
      return bytes;
    }
    const tracks = await inputFrom({ size, read }).getTracks();
    const stats = await Promise.all(tracks.map((track) => track.computePacketStats()));
    return sumBy(stats, ({ packetCount }) => packetCount);
  }
  return (
    (await countPackets(source.size)) === (await countPackets(source.size + LIMITS.videoBytes))
  );
}

async function holdsStatedLength(input: Input): Promise<boolean> {
  const stated = (await input.getDurationFromMetadata()) ?? 0;
  return (await input.computeDuration()) >= stated - MISSING_SECONDS_TOLERATED;
}

async function shownOf(track: InputTrack | null, index: Bytes | null): Promise<Stretch[]> {
  const last =
    track && (await new EncodedPacketSink(track).getPacket(Infinity, { metadataOnly: true }));
  if (!last) return [];
  // A last frame often states no length, and is a frame all the same.
  const endMs = last.timestamp * SECOND + Math.max(last.duration * SECOND, 2 * ROUNDING_MS);
  const startMs = (await track.getFirstTimestamp()) * SECOND;
  return readStretches(index, track, { startMs, endMs });
}

async function measure(source: ByteSource, origin: ClipOrigin): Promise<Clip> {
  const input = inputFrom(source);
  if (!(await input.canRead())) throw new ClipFailure('not_video');
  const isMovie = (await input.getFormat()) instanceof IsobmffInputFormat;
  const movie = isMovie ? await readMovieIndex(source) : null;
  const movieIndex = movie?.index ?? null;
  const video = await input.getPrimaryVideoTrack();
  if (!video) throw new ClipFailure('not_video');
  const audio = await chooseSound(input);

  const isWhole = movie
    ? !movie.mayBeCutOff || (await holdsListedPackets(source))
    : await holdsStatedLength(input);
  if (!isWhole) throw new ClipFailure('cut_off');

  const shown = {
    video: await shownOf(video, movieIndex),
    // Packets of sound cannot be slowed down, so slow motion is silent.
    audio: (await shownOf(audio, movieIndex)).filter(({ speed }) => speed === 1),
  };
  const stretches = [...shown.video, ...shown.audio];
  const [width, height] = [await video.getDisplayWidth(), await video.getDisplayHeight()];
  if (!(shown.video.length > 0 && width > 0 && height > 0)) throw new ClipFailure('damaged');
  const handler = movieIndex ? handlerOf(movieIndex, video.id) : undefined;

  return {
    video,
    audio,
    shown,
    movieIndex,
    width,
    height,
    startMs: Math.min(...stretches.map(({ atMs }) => atMs)),
    endMs: Math.max(...stretches.map(shownEnd)),
    captured: captureDate(await input.getMetadataTags(), { ...origin, handler }),
  };
}

/** Rejects with a `ClipFailure`. */
export async function openClip(source: ByteSource, origin: ClipOrigin = {}): Promise<Clip> {
  if (source.size === 0) throw new ClipFailure('empty');
  if (source.size > LIMITS.videoBytes) throw new ClipFailure('too_large');
  return blamingTheFile(() => measure(source, origin));
}

export function needsTrimming(clip: Clip): boolean {
  return Math.round(lengthOf(clip)) >= LIMITS.videoRefusedFromMs;
}
