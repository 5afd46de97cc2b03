import type { Sound } from './sound';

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
  /** Frees the microphone. */
  stop(): Promise<void>;
  /** Once stopped. Null when no sound came of it. */
  collect(): Promise<Sound | null>;
  /** Once stopped. Removes what was kept for the next launch, in case the app was killed. */
  release(): Promise<void> | void;
}
