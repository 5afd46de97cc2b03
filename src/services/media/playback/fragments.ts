import {
  CustomSource,
  EncodedAudioPacketSource,
  type EncodedPacket,
  EncodedPacketSink,
  EncodedVideoPacketSource,
  Input,
  type InputTrack,
  MP4,
  Mp4OutputFormat,
  Output,
  QTFF,
  StreamTarget,
} from 'mediabunny';

import { concatBytes } from '@noble/hashes/utils.js';

import type { Bytes } from '@/crypto/engine';

import type { ByteSource } from '../../device/adapters';

const SHORTEST_FRAGMENT_SECONDS = { picture: 0.5, soundAlone: 5 };
/** About a clip's length. */
const MOST_REPEATS = 1500;

/** An MP4 file in the form that a browser's MediaSource takes. Nothing is decoded to make it. */
export interface FragmentedFile {
  /** With its codecs. */
  mimeType: string;
  seconds: number;
  /** In degrees; 0 for sound alone. */
  rotation: number;
  /** As shown, after the rotation. */
  isLandscape: boolean;
  /** From the key frame at or before a time. Reads no further than each fragment needs. */
  fragmentsFrom(seconds: number): AsyncGenerator<Bytes, void>;
}

interface TrackCopy {
  next: EncodedPacket | null;
  advance(): Promise<void>;
}

async function addTrack(
  output: Output,
  track: InputTrack,
): Promise<{ add(packet: EncodedPacket): Promise<void>; close(): void }> {
  if (track.isVideoTrack()) {
    const [codec, decoderConfig] = [await track.getCodec(), await track.getDecoderConfig()];
    if (codec && decoderConfig) {
      const frames = new EncodedVideoPacketSource(codec);
      output.addVideoTrack(frames, { rotation: await track.getRotation() });
      return {
        add: (packet) => frames.add(packet, { decoderConfig }),
        close: () => frames.close(),
      };
    }
  } else if (track.isAudioTrack()) {
    const [codec, decoderConfig] = [await track.getCodec(), await track.getDecoderConfig()];
    if (codec && decoderConfig) {
      const sound = new EncodedAudioPacketSource(codec);
      output.addAudioTrack(sound);
      return { add: (packet) => sound.add(packet, { decoderConfig }), close: () => sound.close() };
    }
  }
  throw new Error('The track has an unknown codec');
}

/**
 * Safari waits for good at a gap, such as that before a track that begins a moment after the other.
 * So the first frame is shown from zero, and the first sound, an encoder's silence, is repeated.
 */
function reachingBackToZero(first: EncodedPacket, track: InputTrack): EncodedPacket[] {
  const { timestamp, duration } = first;
  if (track.isVideoTrack()) return [first.clone({ timestamp: 0, duration: timestamp + duration })];
  const repeats = Math.min(MOST_REPEATS, Math.floor(timestamp / duration) || 0);
  return Array.from({ length: repeats + 1 }, (_, index) =>
    first.clone({ timestamp: timestamp - (repeats - index) * duration }),
  );
}

async function startCopy(output: Output, track: InputTrack, from: number): Promise<TrackCopy> {
  const { add, close } = await addTrack(output, track);
  const sink = new EncodedPacketSink(track);
  const atOrBefore = await sink.getKeyPacket(from);
  const first = atOrBefore ?? (await sink.getFirstKeyPacket());
  // Before zero lies only a sound encoder's lead-in, and before a key frame only what needs the last.
  const earliest = Math.max(0, first?.timestamp ?? 0);
  const copy: TrackCopy = {
    next: first,
    async advance() {
      if (!copy.next) return;
      const beginsLate = from === 0 && !atOrBefore && copy.next === first;
      const packets = beginsLate ? reachingBackToZero(copy.next, track) : [copy.next];
      for (const packet of packets)
        if (beginsLate || packet.timestamp >= earliest) await add(packet);
      copy.next = await sink.getNextPacket(copy.next);
      if (!copy.next) close();
    },
  };
  return copy;
}

async function* writeFragments(
  tracks: InputTrack[],
  from: number,
  minimumFragmentDuration: number,
): AsyncGenerator<Bytes, void> {
  const written: Bytes[] = [];
  const output = new Output({
    format: new Mp4OutputFormat({ fastStart: 'fragmented', minimumFragmentDuration }),
    target: new StreamTarget(new WritableStream({ write: ({ data }) => void written.push(data) })),
  });
  const copies: TrackCopy[] = [];
  // The sound starts where the picture can.
  for (const track of tracks) {
    copies.push(await startCopy(output, track, Math.min(from, copies[0]?.next?.timestamp ?? from)));
  }
  await output.start();

  const timeOf = (copy: TrackCopy): number => copy.next?.timestamp ?? Infinity;
  while (copies.some(({ next }) => next)) {
    await copies.reduce((best, copy) => (timeOf(copy) < timeOf(best) ? copy : best)).advance();
    if (written.length > 0) yield concatBytes(...written.splice(0));
  }
  await output.finalize();
  yield concatBytes(...written);
}

/** Null for a file that fragments cannot show as it is meant. */
export async function openFragmented(source: ByteSource): Promise<FragmentedFile | null> {
  const input = new Input({
    formats: [MP4, QTFF],
    source: new CustomSource({
      getSize: () => source.size,
      read: (start, end) => source.read(start, end - start),
      prefetchProfile: 'fileSystem',
      // Whoever owns the source hears of its failures.
      handleUnhandledError: () => undefined,
    }),
  });
  if (!(await input.canRead())) return null;
  const video = await input.getPrimaryVideoTrack();
  const tracks = [video, await input.getPrimaryAudioTrack()].filter((track) => track !== null);
  const codecs = await Promise.all(tracks.map((track) => track.getCodecParameterString()));
  if (tracks.length === 0 || codecs.includes(null)) return null;
  if (video && ((await video.getFlip()) || (await video.getFirstTimestamp()) < 0)) return null;

  const shortest = SHORTEST_FRAGMENT_SECONDS[video ? 'picture' : 'soundAlone'];
  return {
    mimeType: `${video ? 'video' : 'audio'}/mp4; codecs="${codecs.join(', ')}"`,
    seconds: await input.computeDuration(tracks),
    rotation: (await video?.getRotation()) ?? 0,
    isLandscape: !!video && (await video.getDisplayWidth()) > (await video.getDisplayHeight()),
    fragmentsFrom: (seconds) => writeFragments(tracks, seconds, shortest),
  };
}
