import { fromBase64 } from '@/crypto/encoding';
import { type AddingKeys, encryptDetails, wrapMemoryKey } from '@/crypto/memoryKeys';
import { type MemoryNotes, memoryNotes } from '@/domain/details';
import { refuseIf } from '@/domain/refusals';
import { whyNotTheseMedia } from '@/domain/rules/memory';

import { NOT_ARRIVED, type QueueRecord } from './queueRecords';
import type { Manifest } from './staging';

export interface Addition {
  /** A staged memory. */
  memoryId: string;
  capsuleId: string;
  notes: MemoryNotes;
  isSurprise: boolean;
}

/** Addresses a staged memory to a capsule. */
export function newRecord(
  keys: AddingKeys,
  { key, content, media }: Pick<Manifest, 'key' | 'content' | 'media'>,
  { memoryId: id, capsuleId, notes, isSurprise }: Addition,
  queuedAt: number,
): QueueRecord {
  refuseIf(whyNotTheseMedia(content.kind, media));
  const memoryKey = fromBase64(key);
  const details = { ...memoryNotes.parse(notes), content };
  const upload = {
    id,
    capsuleId,
    kind: content.kind,
    isSurprise,
    encMeta: encryptDetails(memoryKey, { id, revision: 1 }, details),
    ...wrapMemoryKey(keys, { id, isSurprise }, memoryKey),
    media,
  };
  return {
    upload,
    key,
    details,
    queuedAt,
    progress: NOT_ARRIVED,
    undelivered: null,
    isCancelled: false,
  };
}
