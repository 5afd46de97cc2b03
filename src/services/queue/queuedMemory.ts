import type { MemoryDetails } from '@/domain/details';

import type { FailureCode } from '../failures';
import { bytesToSend, NOT_ARRIVED, type QueueRecord } from './queueRecords';
import type { Job } from './scheduler';
import type { WifiHold } from './wifiHold';

/** The original of a memory that has arrived. It shows nothing, since its capsule may be sealed. */
export interface QueuedOriginal {
  id: string;
  capsuleId: string;
  /** `retrying` goes on by itself; `not_delivered` waits for its author to decide. */
  status: 'waiting' | 'sending' | 'retrying' | 'not_delivered';
  /** Why it is `retrying` or `not_delivered`. */
  reason: FailureCode | null;
  sentBytes: number;
  totalBytes: number;
}

/** A memory as screens show it until they have the server's. The bytes are its small copy's. */
export interface QueuedMemory extends Omit<QueuedOriginal, 'status'> {
  status: QueuedOriginal['status'] | 'arrived';
  isAwaitingAdmission: boolean;
  isSurprise: boolean;
  details: MemoryDetails;
  queuedAt: number;
}

export interface Expected {
  id: string;
  capsuleId: string;
  count: number;
}

/** All that the queue knows, at one moment. Each list is oldest first. */
export interface QueueState {
  /** For each draft: how many files were added that are still being prepared. */
  expected: Expected[];
  unsent: QueuedMemory[];
  /** What has arrived since the person was last told, and what waits for an owner to let them in. */
  arrivals: QueuedMemory[];
  originals: QueuedOriginal[];
  /** Records that can no longer be read. They stay until they are cancelled. */
  damagedIds: string[];
  wifiHold: WifiHold['state'];
}

function statusOf(record: QueueRecord, job?: Readonly<Job>): QueuedOriginal['status'] {
  if (record.undelivered) return 'not_delivered';
  if (job?.running) return 'sending';
  return job?.lastFailure ? 'retrying' : 'waiting';
}

export function describeTransfer(
  record: QueueRecord,
  sentBytes = 0,
  job?: Readonly<Job>,
): QueuedOriginal {
  return {
    id: record.upload.id,
    capsuleId: record.upload.capsuleId,
    status: statusOf(record, job),
    reason: record.undelivered ?? job?.lastFailure ?? null,
    sentBytes,
    totalBytes: bytesToSend(record),
  };
}

export function describeUnsent(...facts: Parameters<typeof describeTransfer>): QueuedMemory {
  const [{ upload, details, queuedAt, progress }] = facts;
  return {
    ...describeTransfer(...facts),
    isAwaitingAdmission: progress.isWaiting,
    isSurprise: upload.isSurprise,
    details,
    queuedAt,
  };
}

export function describeArrival(record: QueueRecord): QueuedMemory {
  const bytes = bytesToSend({ ...record, progress: NOT_ARRIVED });
  return { ...describeUnsent(record, bytes), totalBytes: bytes, status: 'arrived', reason: null };
}
