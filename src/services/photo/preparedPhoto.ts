import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { ByteSource } from '../device/adapters';
import { sourceFromBytes } from '../media/byteSource';

/** Plain data, so that it can leave a worker. */
export interface PreparedPhoto {
  content: ContentOf<'photo'>;
  takenDay: string | null;
  parts: { full: Bytes; preview: Bytes; thumbnail: Bytes };
}

const movable = (bytes: Bytes): ByteSource => ({ ...sourceFromBytes(bytes), movable: bytes });

/** Staging the memory may empty the photo's parts. */
export function toPreparedMemory({ content, takenDay, parts }: PreparedPhoto): PreparedMemory {
  return {
    content,
    takenDay,
    parts: {
      full: movable(parts.full),
      preview: movable(parts.preview),
      thumbnail: movable(parts.thumbnail),
    },
  };
}
