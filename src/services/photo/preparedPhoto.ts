import type { Bytes } from '@/crypto/engine';
import type { ContentOf } from '@/domain/details';

import type { PreparedMemory } from '../adding/preparedMemory';
import type { ByteSource } from '../device/adapters';
import { sourceFromBytes } from '../media/byteSource';
import type { TakenTime } from './takenAt';

/** Plain data, so that it can leave a worker. */
export interface PreparedPhoto extends TakenTime {
  content: ContentOf<'photo'>;
  parts: { full: Bytes; preview: Bytes; thumbnail: Bytes };
}

const movable = (bytes: Bytes): ByteSource => ({ ...sourceFromBytes(bytes), movable: bytes });

/** Staging the memory may empty the photo's parts. */
export function toPreparedMemory({ parts, ...photo }: PreparedPhoto): PreparedMemory {
  return {
    ...photo,
    parts: {
      full: movable(parts.full),
      preview: movable(parts.preview),
      thumbnail: movable(parts.thumbnail),
    },
  };
}
