import type { MemoryDetails } from '@/domain/details';

import type { FailureCode } from '../failures';
import type { QueueRecord } from './queueRecords';
import type { Job } from './scheduler';
import { totalBytes } from './uploader';

/** A memory in the queue, as screens show it. */
export interface QueuedMemory {
  id: string;
  capsuleId: string;
  isSurprise: boolean;
  details: MemoryDetails;
  queuedAt: number;
  /** `retrying` goes on by itself; `not_delivered` waits for its author to decide. */
  status: 'waiting' | 'sending' | 'retrying' | 'not_delivered';
  /** Why it is `retrying` or `not_delivered`. */
  reason: FailureCode | null;
  sentBytes: number;
  totalBytes: number;
}

function statusOf(record: QueueRecord, job?: Readonly<Job>): QueuedMemory['status'] {
  if (record.undelivered) return 'not_delivered';
  if (job?.running) return 'sending';
  return job?.lastFailure ? 'retrying' : 'waiting';
}

export function describeQueued(
  record: QueueRecord,
  sentBytes: number,
  job?: Readonly<Job>,
): QueuedMemory {
  const { draft, details, queuedAt, undelivered } = record;
  return {
    id: draft.id,
    capsuleId: draft.capsuleId,
    isSurprise: draft.isSurprise,
    details,
    queuedAt,
    status: statusOf(record, job),
    reason: undelivered ?? job?.lastFailure ?? null,
    sentBytes,
    totalBytes: totalBytes(draft),
  };
}
