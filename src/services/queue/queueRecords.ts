import { sortBy } from 'es-toolkit/array';
import { sumBy } from 'es-toolkit/math';
import { z } from 'zod';

import { DecryptionError } from '@/crypto/errors';
import type { DeclaredMedia } from '@/domain/api/media';
import { memoryUpload } from '@/domain/api/memories';
import { type UploadProgress, uploadProgress } from '@/domain/api/uploads';
import { memoryDetails } from '@/domain/details';
import { base64Key } from '@/domain/model';
import { REFUSAL_CODES } from '@/domain/refusals';
import { splitCopies } from '@/domain/rules/copies';

import type { Vault } from '../device/vault';
import { QUEUE_FOLDER } from '../media/paths';

export const NOT_ARRIVED: UploadProgress = {
  hasArrived: false,
  isCommitted: false,
  isWaiting: false,
};

const storedRecord = z.object({
  /** The request, under its stored name. */
  draft: memoryUpload,
  key: base64Key,
  details: memoryDetails,
  queuedAt: z.number(),
  /** What the server said last. */
  progress: uploadProgress.default(NOT_ARRIVED),
  /** Why the memory, or once that has arrived its original, cannot be delivered as it is. */
  undelivered: z.enum([...REFUSAL_CODES, 'unreadable']).nullable(),
  /** The record stays until the server has been told, in case the memory had already arrived. */
  isCancelled: z.boolean(),
});
const queueRecord = storedRecord.transform(({ draft, ...rest }) => ({ upload: draft, ...rest }));
export type QueueRecord = z.infer<typeof queueRecord>;

export function mediaToSend({ upload, progress }: QueueRecord): DeclaredMedia[] {
  return splitCopies(upload)[progress.hasArrived ? 'original' : 'smallCopy'];
}

export const bytesToSend = (record: QueueRecord): number =>
  sumBy(mediaToSend(record), ({ bytes }) => bytes);

const nameOf = (memoryId: string): string => `${QUEUE_FOLDER}/${memoryId}`;

/** One file for each queued memory, so that a damaged one harms no other. */
export class QueueRecords {
  constructor(private readonly vault: Vault) {}

  /** Every record, and these ids even if they have none. Oldest first, but originals last. */
  async readAll(
    alsoIds: string[],
  ): Promise<{ id: string; record: QueueRecord | 'damaged' | null }[]> {
    const ids = new Set([...alsoIds, ...(await this.vault.list(QUEUE_FOLDER))]);
    const stored = await Promise.all(
      [...ids].map(async (id) => ({ id, record: await this.read(id) })),
    );
    return sortBy(stored, [
      ({ record }) => record instanceof Object && record.progress.hasArrived,
      ({ record }) => (record instanceof Object ? record.queuedAt : 0),
    ]);
  }

  read(memoryId: string): Promise<QueueRecord | 'damaged' | null> {
    return this.vault.read(nameOf(memoryId), queueRecord).catch((error: unknown) => {
      if (error instanceof DecryptionError) return 'damaged';
      throw error;
    });
  }

  write({ upload, ...rest }: QueueRecord): Promise<void> {
    return this.vault.write(nameOf(upload.id), { draft: upload, ...rest });
  }

  remove(memoryId: string): Promise<void> {
    return this.vault.remove(nameOf(memoryId));
  }
}
