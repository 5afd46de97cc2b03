import type { PreparedMemory } from '../adding/preparedMemory';
import type { ClipFailureReason } from './clipFailure';
import type { Timeline, TrimRange } from './trimRange';

export interface ClipRequest {
  range?: TrimRange;
  /** From the app's own camera: the file may never have been finished, and has no other copy. */
  isRecording?: boolean;
  /** For a clip whose conversion may be what killed the app. */
  skipsConverting?: boolean;
  onProgress?(fraction: number): void;
  signal?: AbortSignal;
}

export type ClipOutcome =
  /** `prepared` reads from the file and from converted copies: stage it, and then `release`. */
  | { outcome: 'ready'; prepared: PreparedMemory; release(): void }
  | { outcome: 'too_long'; timeline: Timeline }
  | { outcome: 'failed'; reason: ClipFailureReason };
