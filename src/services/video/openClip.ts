import {
  CustomSource,
  EncodedPacketSink,
  Input,
  type InputAudioTrack,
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
import { type CaptureDate, captureDate } from './captureDate';
import { ClipFailure } from './clipFailure';
import { editedEnd, readMovieIndex } from './movieBoxes';
import { lengthOf, type Timeline, type TrimRange } from './trimRange';

const READ_CACHE_BYTES = 2 * MIB;
/** A Matroska file may state a little more than its last frame's time. */
const MISSING_SECONDS_TOLERATED = 1;
const CLOSEST_KEY_FRAMES_MS = 200;
const MAX_KEY_FRAMES = 200_000;

// It logs every old codec and damaged header, and both are handled here.
Logging.level = LogLevel.Silent;

/** A video file that has been measured. Its times come from its frames, not from a header. */
export interface Clip extends TrimRange {
  video: InputVideoTrack;
  audio: InputAudioTrack | null;
  /** The `moov` box of an MP4 or QuickTime file; null for Matroska and WebM. */
  movieIndex: Bytes | null;
  /** As shown, after the rotation is applied. */
  width: number;
  height: number;
  captured: CaptureDate | null;
}

/** Whatever a parser throws about a file's contents means the same to the person. */
export async function blamingTheFile<Result>(work: () => Promise<Result>): Promise<Result> {
  try {
    return await work();
  } catch (error) {
    throw error instanceof ClipFailure ? error : new ClipFailure('damaged', { cause: error });
  }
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

async function measure(input: Input, source: ByteSource): Promise<Clip> {
  if (!(await input.canRead())) throw new ClipFailure('not_video');
  const isMovie = (await input.getFormat()) instanceof IsobmffInputFormat;
  const movieIndex = isMovie ? await readMovieIndex(source) : null;
  const video = await input.getPrimaryVideoTrack();
  if (!video) throw new ClipFailure('not_video');
  const audio = await chooseSound(input);
  const tracks = audio ? [video, audio] : [video];

  const start = Math.max(0, await input.getFirstTimestamp(tracks));
  const lastFrameEnd = await input.computeDuration(tracks);
  if (!movieIndex) {
    const promised = (await input.getDurationFromMetadata()) ?? 0;
    const present = await input.computeDuration();
    if (present < promised - MISSING_SECONDS_TOLERATED) throw new ClipFailure('cut_off');
  }
  const editEnds = tracks.map(({ id }) => (movieIndex ? editedEnd(movieIndex, id) : Infinity));
  const end = Math.min(lastFrameEnd, Math.max(...editEnds));
  const [width, height] = [await video.getDisplayWidth(), await video.getDisplayHeight()];
  if (!(end > start && width > 0 && height > 0)) throw new ClipFailure('damaged');

  return {
    video,
    audio,
    movieIndex,
    width,
    height,
    startMs: start * SECOND,
    endMs: end * SECOND,
    captured: captureDate(await input.getMetadataTags()),
  };
}

/** Rejects with a `ClipFailure`. */
export async function openClip(source: ByteSource): Promise<Clip> {
  if (source.size === 0) throw new ClipFailure('empty');
  if (source.size > LIMITS.videoBytes) throw new ClipFailure('too_large');
  return blamingTheFile(() => measure(inputFrom(source), source));
}

export function needsTrimming(clip: Clip): boolean {
  return Math.round(lengthOf(clip)) >= LIMITS.videoRefusedFromMs;
}

export function readTimeline({ video, startMs, endMs }: Clip): Promise<Timeline> {
  return blamingTheFile(async () => {
    const sink = new EncodedPacketSink(video);
    const keyFramesMs: number[] = [];
    let packet = await sink.getFirstKeyPacket({ metadataOnly: true });
    for (let seen = 0; packet && seen < MAX_KEY_FRAMES; seen += 1) {
      const atMs = packet.timestamp * SECOND;
      const previousMs = keyFramesMs[keyFramesMs.length - 1] ?? startMs;
      if (atMs - previousMs >= CLOSEST_KEY_FRAMES_MS) keyFramesMs.push(atMs);
      packet = await sink.getNextKeyPacket(packet, { metadataOnly: true });
    }
    return { startMs, endMs, keyFramesMs };
  });
}
