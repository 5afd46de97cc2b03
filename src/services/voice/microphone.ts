import type { ContentOf } from '@/domain/details';

import type { ByteSource } from '../device/adapters';

export interface RecordedSound {
  source: ByteSource;
  mimeType: ContentOf<'voice'>['mimeType'];
  durationMs: number;
  /** Removes the readable file. */
  release(): void;
}

export interface MicrophoneReading {
  /** Time recorded so far, without the pauses. */
  elapsedMs: number;
  /** Below full scale, so 0 is the loudest. */
  decibels: number;
  /** True when the system has taken the microphone away, as a call does. */
  isLost: boolean;
}

/** One recording, running from the moment it is handed out. */
export interface Microphone {
  read(): MicrophoneReading;
  pause(): void;
  resume(): void;
  /** Frees the microphone. Null when no sound came of it. */
  finish(): Promise<RecordedSound | null>;
}
