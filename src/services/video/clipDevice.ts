import type { Bytes } from '@/crypto/engine';
import { SECOND } from '@/domain/time';

import type { PickedFile } from '../adding/pickedFile';
import type { Clip } from './openClip';
import type { TrimRange } from './trimRange';

export const FRAME_JPEG_QUALITY = 0.82;
/** A player may never answer, as in a hidden tab. The clip then goes without a poster. */
export const FRAME_PATIENCE_MS = 30 * SECOND;

export interface FrameRequest {
  atMs: number;
  /** The most pixels on the longer side. */
  edge: number;
}

/** A range of a clip as upright H.264 in normal colour, with AAC, in MP4. */
export interface Conversion extends TrimRange {
  width: number;
  height: number;
  bitsPerSecond: number;
  /** Zero for a clip without sound. */
  soundBitsPerSecond: number;
  /** Frames that come faster than this are left out. */
  framesPerSecond: number;
  keyFrameSeconds: number;
}

export interface ConversionWatch {
  onProgress(fraction: number): void;
  signal?: AbortSignal;
}

/** What takes a device's own codecs. */
export interface ClipDevice {
  /** Upright JPEGs of a clip, one for each request, or none if this device cannot draw it. */
  drawFrames(file: PickedFile, requests: FrameRequest[]): Promise<Bytes[]>;
  /** A yes is no promise. */
  canConvert(clip: Clip): Promise<boolean>;
  convert(file: PickedFile, conversion: Conversion, watch: ConversionWatch): Promise<PickedFile>;
}
