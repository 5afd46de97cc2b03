import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { ClipFailureReason } from '@/services/video/clipFailure';
import type { Timeline, TrimRange } from '@/services/video/trimRange';

export const VIDEO_SECONDS = LIMITS.videoMs / SECOND;

export interface TooLong {
  name: 'tooLong';
  file: PickedFile;
  timeline: Timeline;
  keep(range: TrimRange): void;
}

/** Where a video is on its way in. A step with a `file` holds the readable copy. */
export type IntakeStep =
  | { name: 'idle' }
  | { name: 'pickerFailed' }
  | { name: 'working'; progress: number }
  | TooLong
  /** The file is at fault, so trying again would not help. */
  | { name: 'rejected'; fileName: string; reason: ClipFailureReason }
  /** Something else is, such as a full device, so the file is kept for another try. */
  | { name: 'unsaved'; file: PickedFile; error: unknown; retry(): void };
