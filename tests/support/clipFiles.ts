import {
  BufferTarget,
  EncodedAudioPacketSource,
  EncodedPacket,
  EncodedVideoPacketSource,
  type MetadataTags,
  MkvOutputFormat,
  MovOutputFormat,
  Mp4OutputFormat,
  Output,
  type Rotation,
  TextSubtitleSource,
  WebMOutputFormat,
} from 'mediabunny';

import { decoderConfig, keyFrame, repeatedFrame, sideMessage, unseenSlice } from './h264';

export const FRAME_MS = 40;
const SAMPLE_RATE = 48_000;
const SILENT_AAC = Buffer.of(0x00, 0xc8, 0x00, 0x80, 0x23, 0x80);

const FORMATS = {
  mp4: () => new Mp4OutputFormat({ fastStart: 'in-memory', metadataFormat: 'mdta' }),
  mov: () => new MovOutputFormat({ fastStart: false, metadataFormat: 'mdta' }),
  mkv: () => new MkvOutputFormat(),
  // These two are what a browser's MediaRecorder writes: no length, no index.
  fragmented: () => new Mp4OutputFormat({ fastStart: 'fragmented' }),
  liveWebm: () => new WebMOutputFormat({ appendOnly: true }),
};

const CODECS = {
  usual: {
    video: 'avc',
    picture: decoderConfig,
    audio: 'aac',
    sound: { codec: 'mp4a.40.2', description: Buffer.of(0x11, 0x88) },
    packetMs: (1024 / SAMPLE_RATE) * 1000,
    // The mark travels in a data element, which decoders pass over.
    packet: (mark: Buffer) => Buffer.concat([Buffer.of(0x81, mark.length), mark, SILENT_AAC]),
  },
  // Only labelled so: the WebM clips are for the container code, and do not play.
  web: {
    video: 'vp8',
    picture: { ...decoderConfig, codec: 'vp8', description: undefined },
    audio: 'opus',
    sound: {
      codec: 'opus',
      description: Buffer.from('OpusHead\x01\x01\0\0\x80\xbb\0\0\0\0\0', 'latin1'),
    },
    packetMs: 20,
    packet: (mark: Buffer) => Buffer.concat([Buffer.of(0xf8), mark]),
  },
} as const;

export interface ClipRecipe {
  seconds: number;
  format?: keyof typeof FORMATS;
  keyEverySeconds?: number;
  hasSound?: boolean;
  /** Stores each pair of frames back to front, as B-frames are. Such a clip does not play. */
  isReordered?: boolean;
  /** Frames before time zero, as a cut without re-encoding leaves them. */
  hiddenSeconds?: number;
  rotation?: Rotation;
  tags?: MetadataTags;
  /** Goes into a track of its own, as an action camera's positions do. */
  timedText?: string;
  /** Goes into every frame, as a camcorder's positions do. */
  frameText?: string;
  /** Added to every frame, to make a large file. */
  padding?: () => Uint8Array;
}

/** The grey of the picture that starts at a key frame, so that a poster tells where it is from. */
export const greyAt = (ms: number) => 20 + (Math.floor(ms / 1000) % 50) * 4;

/** An H.264 and AAC clip in which every frame and sound packet is marked with its own time. */
export async function makeClip(recipe: ClipRecipe) {
  const { seconds, format = 'mp4', keyEverySeconds = 1, hasSound = true } = recipe;
  const codecs = format === 'liveWebm' ? CODECS.web : CODECS.usual;
  const output = new Output({ format: FORMATS[format](), target: new BufferTarget() });
  const frames = new EncodedVideoPacketSource(codecs.video);
  const sound = new EncodedAudioPacketSource(codecs.audio);
  const text = new TextSubtitleSource('webvtt');
  output.addVideoTrack(frames, { rotation: recipe.rotation });
  if (hasSound) output.addAudioTrack(sound);
  if (recipe.timedText) output.addSubtitleTrack(text);
  output.setMetadataTags({ creationTime: null, ...recipe.tags });
  await output.start();
  if (recipe.timedText) await text.add(`WEBVTT\n\n00:00.000 --> 00:01.000\n${recipe.timedText}\n`);

  const framesPerKey = Math.round((keyEverySeconds * 1000) / FRAME_MS);
  const frameCount = Math.round((seconds * 1000) / FRAME_MS);
  for (let index = 0; index < frameCount; index++) {
    const sinceKey = index % framesPerKey;
    const swap = recipe.isReordered && sinceKey > 0 ? (sinceKey % 2 === 1 ? 1 : -1) : 0;
    const ms = (index + swap) * FRAME_MS;
    const data = Buffer.concat([
      recipe.frameText ? sideMessage(recipe.frameText) : Buffer.of(),
      sinceKey === 0 ? keyFrame(index / framesPerKey, greyAt(ms)) : repeatedFrame(sinceKey),
      unseenSlice(Buffer.concat([Buffer.from(`<frame ${ms}>`), recipe.padding?.() ?? Buffer.of()])),
    ]);
    const type = sinceKey === 0 ? 'key' : 'delta';
    const timestamp = ms / 1000 - (recipe.hiddenSeconds ?? 0);
    const packet = new EncodedPacket(data, type, timestamp, FRAME_MS / 1000);
    await frames.add(packet, { decoderConfig: codecs.picture });
  }

  const soundConfig = { ...codecs.sound, sampleRate: SAMPLE_RATE, numberOfChannels: 1 };
  const soundCount = hasSound ? Math.floor((seconds * 1000) / codecs.packetMs) : 0;
  for (let index = 0; index < soundCount; index++) {
    const ms = index * codecs.packetMs;
    const data = codecs.packet(Buffer.from(`<sound ${Math.round(ms)}>`));
    const packet = new EncodedPacket(data, 'key', ms / 1000, codecs.packetMs / 1000);
    await sound.add(packet, { decoderConfig: soundConfig });
  }
  await output.finalize();
  return Buffer.from(output.target.buffer!);
}

/** The same clip under the name of a codec that neither mediabunny nor a browser knows. */
export function inOldCodec(clip: Buffer) {
  const copy = Buffer.from(clip);
  copy.write('cvid', copy.indexOf('avc1', copy.indexOf('stsd')));
  copy.write('junk', copy.indexOf('avcC'));
  return copy;
}

/** The times of all the frames or sound packets whose bytes are anywhere in a file. */
export function marksIn(file: Uint8Array, kind: 'frame' | 'sound') {
  const marks = Buffer.from(file)
    .toString('latin1')
    .matchAll(new RegExp(`<${kind} (\\d+)>`, 'g'));
  return Array.from(marks, ([, ms]) => Number(ms)).sort((a, b) => a - b);
}
