import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';

/** How much sound one level of loudness stands for. */
export const LEVEL_MS = 80;

/** A whole sound file in memory, which a voice note's five minutes allow. */
export interface Sound {
  bytes: Bytes;
  mimeType: ContentOf<'voice'>['mimeType'];
  durationMs: number;
}

/** The device's own decoders and encoder. Each rejects a sound that this device cannot decode. */
export interface SoundCodec {
  /** Decibels below full scale, for each `LEVEL_MS`. */
  measure(sound: Sound): Promise<number[]>;
  /** The sounds one after the other, as a file of AAC. */
  toAac(sounds: Sound[]): Promise<Bytes>;
}
