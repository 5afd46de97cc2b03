import { LIMITS } from '@/domain/limits';

import type { PreparedMemory } from '../adding/preparedMemory';
import { sourceFromBytes } from '../media/byteSource';
import type { Sound } from './sound';
import { storedWaveform } from './waveform';

/** Less than this is a slip of the thumb. */
export const SHORTEST_MS = 500;

export type Dated = Pick<PreparedMemory, 'takenDay' | 'takenTime'>;

export const UNDATED: Dated = { takenDay: null };

export function voiceNoteOf(sound: Sound, levels: readonly number[], dated: Dated): PreparedMemory {
  const { bytes, mimeType } = sound;
  const durationMs = Math.min(Math.round(sound.durationMs), LIMITS.voiceMs);
  return {
    content: { kind: 'voice', mimeType, durationMs, waveform: storedWaveform(levels) },
    takenDay: dated.takenDay,
    takenTime: dated.takenTime,
    parts: { full: sourceFromBytes(bytes) },
  };
}
