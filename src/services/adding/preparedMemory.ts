import type { MemoryContent } from '@/domain/details';
import type { MediaPart } from '@/domain/model';

import type { ByteSource } from '../device/adapters';

/** A photo, clip, recording or letter that has been checked and cleaned, ready to be encrypted. */
export interface PreparedMemory {
  content: MemoryContent;
  /** The day that the file says it was made, as YYYY-MM-DD. */
  takenDay: string | null;
  /** Thumbnails and previews are JPEG, or WebP from a phone when transparent. A letter has no parts; every other kind has `full`. */
  parts: Partial<Record<MediaPart, ByteSource>>;
}
