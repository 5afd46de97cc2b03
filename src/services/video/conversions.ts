import type { InputAudioTrack } from 'mediabunny';

import type { Conversion } from './clipDevice';
import type { Clip } from './openClip';
import type { TrimRange } from './trimRange';

const PLAYABLE = { longSide: 1280, shortSide: 720, framesPerSecond: 30 };
const PLAYABLE_BITS_PER_SECOND = 1_900_000;
const PLAYABLE_SOUND_BITS_PER_SECOND = 96_000;
/** A second copy of a clip under this would save too little to be worth making and sending. */
const LIGHT_BITS_PER_SECOND = 3_000_000;
const LEAST_BITS_PER_SECOND = 300_000;
const KEY_FRAME_SECONDS = 2;

/** A device's encoder needs more than the camera's or an editor's did for the same picture. */
const REENCODING_MARGIN = 1.5;
const BITS_PER_PIXEL = { least: 0.1, most: 0.3 };
const ORIGINAL = { longSide: 3840, shortSide: 2160, framesPerSecond: 60 };
const MOST_BITS_PER_SECOND = 50_000_000;
const ORIGINAL_SOUND_BITS_PER_SECOND = 192_000;

/** Baseline, Main or High, which have 8 bits, with one set-up for the whole clip. */
const COMMON_PICTURE = /^avc1\.(42|4d|64)/i;
const COMMON_SOUND = /^mp4a\.40\.0?(2|5|29)$/;

export interface ClipRates {
  bitsPerSecond: number;
  framesPerSecond: number;
}

export async function measureRates({ video }: Clip): Promise<ClipRates> {
  const { averageBitrate, averagePacketRate } = await video.computePacketStats();
  // A clip that stands still for a while has a low average, and its other frames must not go.
  const { medianFrameRate } = await video.computeFrameRateMetrics();
  const framesPerSecond = Math.round(Math.max(averagePacketRate, medianFrameRate)) || 1;
  return { bitsPerSecond: averageBitrate, framesPerSecond };
}

export async function isCommonSound(audio: InputAudioTrack): Promise<boolean> {
  return COMMON_SOUND.test((await audio.getCodecParameterString()) ?? '');
}

/** Whether every phone and browser has decoders for it. */
export async function hasCommonCodecs({ video, audio }: Clip): Promise<boolean> {
  return (
    COMMON_PICTURE.test((await video.getCodecParameterString()) ?? '') &&
    (!audio || (await isCommonSound(audio)))
  );
}

type Bounds = typeof PLAYABLE;

function scaleWithin({ width, height }: Clip, { longSide, shortSide }: Bounds): number {
  return Math.min(1, longSide / Math.max(width, height), shortSide / Math.min(width, height));
}

export function hasPlayableSize(clip: Clip): boolean {
  return scaleWithin(clip, PLAYABLE) === 1;
}

/** Such a clip is its own playable copy. */
export async function playsEverywhere(clip: Clip, { bitsPerSecond }: ClipRates): Promise<boolean> {
  const { video } = clip;
  return (
    hasPlayableSize(clip) &&
    bitsPerSecond <= LIGHT_BITS_PER_SECOND &&
    (await hasCommonCodecs(clip)) &&
    (await video.getRotation()) === 0 &&
    !(await video.getFlip()) &&
    !(await video.hasHighDynamicRange())
  );
}

function within(
  bounds: Bounds,
  clip: Clip,
  rates: ClipRates,
  { startMs, endMs }: TrimRange,
): Omit<Conversion, 'bitsPerSecond' | 'soundBitsPerSecond'> {
  const scale = scaleWithin(clip, bounds);
  const even = (side: number): number => 2 * Math.max(1, Math.round((side * scale) / 2));
  return {
    startMs,
    endMs,
    width: even(clip.width),
    height: even(clip.height),
    framesPerSecond: Math.min(rates.framesPerSecond, bounds.framesPerSecond),
    keyFrameSeconds: KEY_FRAME_SECONDS,
  };
}

export function toPlayable(clip: Clip, rates: ClipRates, range: TrimRange): Conversion {
  const picture = within(PLAYABLE, clip, rates, range);
  const share = (picture.width * picture.height) / (PLAYABLE.longSide * PLAYABLE.shortSide);
  const bits = Math.max(LEAST_BITS_PER_SECOND, Math.sqrt(share) * PLAYABLE_BITS_PER_SECOND);
  return {
    ...picture,
    bitsPerSecond: Math.round(bits),
    soundBitsPerSecond: clip.audio ? PLAYABLE_SOUND_BITS_PER_SECOND : 0,
  };
}

/** For a cut that takes the original's place, and so keeps its size and its looks. */
export function toOriginal(clip: Clip, rates: ClipRates, range: TrimRange): Conversion {
  const picture = within(ORIGINAL, clip, rates, range);
  const pixelsPerSecond = picture.width * picture.height * picture.framesPerSecond;
  const bits = Math.min(
    Math.max(REENCODING_MARGIN * rates.bitsPerSecond, BITS_PER_PIXEL.least * pixelsPerSecond),
    BITS_PER_PIXEL.most * pixelsPerSecond,
    MOST_BITS_PER_SECOND,
  );
  return {
    ...picture,
    bitsPerSecond: Math.round(Math.max(bits, LEAST_BITS_PER_SECOND)),
    soundBitsPerSecond: clip.audio ? ORIGINAL_SOUND_BITS_PER_SECOND : 0,
  };
}
