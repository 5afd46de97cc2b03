import { registerAacEncoder } from '@mediabunny/aac-encoder';
import {
  AppendOnlyStreamTarget,
  AudioSampleSink,
  AudioSampleSource,
  EncodedAudioPacketSource,
  type InputAudioTrack,
  Mp4OutputFormat,
  Output,
  Quality,
  VideoSampleSink,
  VideoSampleSource,
} from 'mediabunny';

import { SECOND } from '@/domain/time';
import { sourceFromBlob } from '@/services/media/byteSource';
import { keptSound } from '@/services/video/cleaning/keptPackets';
import type { Conversion } from '@/services/video/clipDevice';
import { isCommonSound } from '@/services/video/conversions';
import { type Clip, openClip } from '@/services/video/openClip';
import { decodingStart } from '@/services/video/reading/cuts';
import { ROUNDING_MS, shownAt, stretchesWithin } from '@/services/video/reading/stretches';
import { lengthOf } from '@/services/video/trimRange';

import { IS_WEBKIT_GTK } from './engines.web';
import { frameFitterFor } from './frameFitter.web';

const SAMPLE_RATE = 48_000;
/** Sound is copied unless it is this many times larger than it would come out. */
const COPIED_SOUND_MARGIN = 3;
/** Cameras' frames are not evenly spaced, so one may come this share of its turn early. */
const EARLY_SHARE = 0.4;

// Few browsers have an AAC encoder of their own.
registerAacEncoder();

/** Feeds a track that has been added to the output, once that has started. */
type Feed = () => Promise<void>;

async function addPicture(
  output: Output,
  clip: Clip,
  conversion: Conversion,
  onProgress: (fraction: number) => void,
): Promise<Feed> {
  const { width, height, framesPerSecond } = conversion;
  const encoder = new VideoSampleSource({
    codec: 'avc',
    quality: new Quality({ bitrate: conversion.bitsPerSecond }),
    keyFrameInterval: conversion.keyFrameSeconds,
    sizeChangeBehavior: 'passThrough',
    transform: { process: await frameFitterFor(clip.video, conversion) },
    // mediabunny would take the first frame's size, and move every frame onto a stated beat.
    onEncoderConfig: (config) =>
      Object.assign(config, {
        width,
        height,
        displayWidth: width,
        displayHeight: height,
        framerate: framesPerSecond,
      }),
  });
  output.addVideoTrack(encoder);

  return async () => {
    const turnMs = SECOND / framesPerSecond;
    let dueMs = -Infinity;
    for (const stretch of stretchesWithin(clip.shown.video, [conversion])) {
      const { decodedFromMs, shownFromMs } = await decodingStart(clip, stretch);
      const [from, until] = [decodedFromMs + ROUNDING_MS, stretch.endMs - ROUNDING_MS];
      const samples = new VideoSampleSink(clip.video).samples(from / SECOND, until / SECOND);
      for await (const sample of samples) {
        const atMs = shownAt(stretch, Math.max(sample.timestamp * SECOND, stretch.startMs));
        const isShown = sample.timestamp * SECOND > shownFromMs - ROUNDING_MS;
        if (isShown && atMs >= dueMs - EARLY_SHARE * turnMs) {
          dueMs = Math.max(dueMs, shownAt(stretch, sample.timestamp * SECOND)) + turnMs;
          const endMs = Math.min((sample.timestamp + sample.duration) * SECOND, stretch.endMs);
          sample.setTimestamp(atMs / SECOND);
          sample.setDuration(Math.max(0, shownAt(stretch, endMs) - atMs) / SECOND);
          await encoder.add(sample);
        }
        onProgress(atMs / lengthOf(conversion));
        sample.close();
      }
    }
    encoder.close();
  };
}

async function copySound(output: Output, clip: Clip, conversion: Conversion): Promise<Feed> {
  const decoderConfig = (await clip.audio?.getDecoderConfig()) ?? undefined;
  const packets = new EncodedAudioPacketSource('aac');
  output.addAudioTrack(packets);
  return async () => {
    for await (const packet of keptSound(clip, [conversion])) {
      await packets.add(packet, { decoderConfig });
    }
    packets.close();
  };
}

async function encodeSound(
  output: Output,
  clip: Clip,
  audio: InputAudioTrack,
  conversion: Conversion,
): Promise<Feed> {
  const quality = new Quality({ bitrate: conversion.soundBitsPerSecond });
  const numberOfChannels = Math.min(2, await audio.getNumberOfChannels());
  const transform = { numberOfChannels, sampleRate: SAMPLE_RATE };
  const encoder = new AudioSampleSource({ codec: 'aac', quality, transform });
  output.addAudioTrack(encoder);

  return async () => {
    for (const stretch of stretchesWithin(clip.shown.audio, [conversion])) {
      const [from, until] = [stretch.startMs / SECOND, stretch.endMs / SECOND];
      for await (const sample of new AudioSampleSink(audio).samples(from, until)) {
        const { timestamp, sampleRate, numberOfFrames } = sample;
        const first = Math.max(0, Math.round((from - timestamp) * sampleRate));
        const end = Math.min(numberOfFrames, Math.round((until - timestamp) * sampleRate));
        if (end > first) {
          const kept = sample.trim(first, end);
          kept.setTimestamp(shownAt(stretch, Math.max(timestamp, from) * SECOND) / SECOND);
          await encoder.add(kept);
          kept.close();
        }
        sample.close();
      }
    }
    encoder.close();
  };
}

async function addSound(output: Output, clip: Clip, conversion: Conversion): Promise<Feed | null> {
  const { audio, shown } = clip;
  const stretches = stretchesWithin(shown.audio, [conversion]);
  if (!audio || stretches.length === 0) return null;
  const { averageBitrate } = await audio.computePacketStats();
  const isLight = averageBitrate < COPIED_SOUND_MARGIN * conversion.soundBitsPerSecond;
  // Older Safaris have codecs for the picture and none for sound.
  const isBestCopied =
    (stretches.length === 1 && isLight) || IS_WEBKIT_GTK || !(await audio.canDecode());
  return isBestCopied && (await isCommonSound(audio))
    ? copySound(output, clip, conversion)
    : encodeSound(output, clip, audio, conversion);
}

/** Not mediabunny's `Conversion`, which knows of no edit after a clip's first. */
export async function convertClip(
  file: Blob,
  conversion: Conversion,
  onProgress: (fraction: number) => void,
): Promise<Blob> {
  const clip = await openClip(sourceFromBlob(file));
  // A Blob for each fragment moves it out of the heap at once.
  const fragments: Blob[] = [];
  const write = (bytes: Uint8Array): void => void fragments.push(new Blob([bytes as BlobPart]));
  const output = new Output({
    format: new Mp4OutputFormat({ fastStart: 'fragmented' }),
    target: new AppendOnlyStreamTarget(new WritableStream({ write })),
  });
  const feeds = [
    await addPicture(output, clip, conversion, onProgress),
    await addSound(output, clip, conversion),
  ];
  await output.start();
  await Promise.all(feeds.map((feed) => feed?.()));
  await output.finalize();
  return new Blob(fragments, { type: 'video/mp4' });
}
