import { z } from 'zod';

import { DecryptionError } from '@/crypto/errors';
import { memoryUpload } from '@/domain/api/memories';
import { memoryDetails } from '@/domain/details';
import { base64Key } from '@/domain/model';
import { REFUSAL_CODES } from '@/domain/refusals';

import type { Vault } from '../device/vault';
import { QUEUE_FOLDER } from '../media/paths';

const queueRecord = z.object({
  /** The request, made once, so that every retry sends the same bytes. */
  draft: memoryUpload,
  key: base64Key,
  details: memoryDetails,
  queuedAt: z.number(),
  /** Why the memory cannot be delivered as it is. */
  undelivered: z.enum([...REFUSAL_CODES, 'unreadable']).nullable(),
  /** The record stays until the server has been told, in case the memory had already arrived. */
  isCancelled: z.boolean(),
});
export type QueueRecord = z.infer<typeof queueRecord>;

const nameOf = (memoryId: string): string => `${QUEUE_FOLDER}/${memoryId}`;

/** One file for each queued memory, so that a damaged one harms no other. */
export class QueueRecords {
  constructor(private readonly vault: Vault) {}

  ids(): Promise<string[]> {
    return this.vault.list(QUEUE_FOLDER);
  }

  read(memoryId: string): Promise<QueueRecord | 'damaged' | null> {
    return this.vault.read(nameOf(memoryId), queueRecord).catch((error: unknown) => {
      if (error instanceof DecryptionError) return 'damaged';
      throw error;
    });
  }

  write(record: QueueRecord): Promise<void> {
    return this.vault.write(nameOf(record.draft.id), record);
  }

  remove(memoryId: string): Promise<void> {
    return this.vault.remove(nameOf(memoryId));
  }
}
