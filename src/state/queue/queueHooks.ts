import { shallowEqual } from 'react-redux';

import type { QueuedMemory, QueueState } from '@/services/queue/queuedMemory';
import {
  hasMoreToSend,
  narrowedTo,
  type OriginalsSummary,
  type SendingSummary,
  summarizeOriginals,
  summarizeSending,
} from '@/services/queue/summary';
import type { UploadQueue } from '@/services/queue/uploadQueue';

import { getClient } from '../client';
import { useAppSelector } from '../store';
import { selectQueue } from './queueSlice';

/** Draws again only when a field or item of what `select` gives has changed. */
export function useFromQueue<Value>(
  select: (queue: QueueState, isOnline: boolean) => Value,
): Value {
  return useAppSelector((state) => select(selectQueue(state), state.device.isOnline), shallowEqual);
}

/** Those that have not arrived, oldest first: all of them, or one capsule's. */
export function useQueuedMemories(capsuleId?: string): QueuedMemory[] {
  return useFromQueue((queue) => narrowedTo(queue, capsuleId).unsent);
}

export function useSendingSummary(capsuleId?: string): SendingSummary {
  return useFromQueue((queue, isOnline) =>
    summarizeSending(narrowedTo(queue, capsuleId), isOnline),
  );
}

export function useOriginalsSummary(capsuleId?: string): OriginalsSummary | null {
  return useFromQueue((queue, isOnline) =>
    summarizeOriginals(narrowedTo(queue, capsuleId), isOnline),
  );
}

export function useHasMoreToSend(capsuleId: string): boolean {
  return useFromQueue((queue) => hasMoreToSend(narrowedTo(queue, capsuleId)));
}

/** Small copies, which have first call on the connection. */
export function useIsSending(): boolean {
  return useFromQueue(({ unsent }) => unsent.some(({ status }) => status === 'sending'));
}

type QueueActions = Pick<
  UploadQueue,
  'retry' | 'cancel' | 'redirect' | 'forgetArrivals' | 'holdOriginalsForWifi'
>;

export const queueActions: QueueActions = {
  retry: (id) => getClient().queue.retry(id),
  cancel: (id) => getClient().queue.cancel(id),
  redirect: (id, to) => getClient().queue.redirect(id, to),
  forgetArrivals: (capsuleId) => getClient().queue.forgetArrivals(capsuleId),
  holdOriginalsForWifi: (isOn) => getClient().queue.holdOriginalsForWifi(isOn),
};
