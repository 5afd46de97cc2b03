import type { MemoryContent } from '@/domain/details';
import type { MediaPart } from '@/domain/model';

import type { ByteSource } from '../device/adapters';

/** A photo, clip, recording or letter that has been checked and cleaned, ready to be encrypted. */
export interface PreparedMemory {
  content: MemoryContent;
  /** The day that the file says it was made, as YYYY-MM-DD. */
  takenDay: string | null;
  /** The time of that day on the camera's own clock, as HH:MM:SS. */
  takenTime?: string | null;
  /** Set for a file of a pick, which may be ready before one that was picked earlier. */
  pickedOrder?: number;
  /** Thumbnails and previews are JPEG, or WebP from a phone when transparent. A letter has no parts; every other kind has `full`. */
  parts: Partial<Record<MediaPart, ByteSource>>;
}
