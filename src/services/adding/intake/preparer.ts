import type { MemoryKind } from '@/domain/model';

import type { Timeline, TrimRange } from '../../video/trimRange';
import type { PickedFile } from '../pickedFile';
import type { PreparedMemory } from '../preparedMemory';

export type FileKind = Exclude<MemoryKind, 'letter'>;

export type Excess = { kind: 'video'; timeline: Timeline } | { kind: 'voice'; durationMs: number };

export type FileOutcome =
  /** `release` is called once `prepared` is no longer read. */
  | { outcome: 'ready'; prepared: PreparedMemory; release?(): void }
  | { outcome: 'too_long'; excess: Excess }
  /** The file is to blame, so trying again would not help. */
  | { outcome: 'refused'; kind: FileKind; error: unknown };

export interface RecordingOptions {
  range?: TrimRange;
  signal: AbortSignal;
  /** From 0 to 1. */
  onProgress(share: number): void;
}

/** How this device prepares files. Both reject for what is not the file's doing, such as a full disk. */
export interface Preparer {
  /** How many photos to ask for at once. */
  lookahead: number;
  /** Null for a file that is no photo. */
  photo(file: PickedFile): Promise<FileOutcome | null>;
  /** For a clip or a sound file. */
  recording(file: PickedFile, options: RecordingOptions): Promise<FileOutcome>;
}
