import { sumBy } from 'es-toolkit/math';

import type { FailureCode } from '../failures';
import type { QueuedOriginal, QueueState } from './queuedMemory';
import { MERE_DELAYS } from './scheduler';

type Transfer = Pick<QueuedOriginal, 'reason'> & { status: string };

/** The one thing that a person most needs to know about what they have added. */
export type SendingSummary =
  | { is: 'undelivered'; count: number }
  | { is: 'sending'; position: number; count: number; fraction: number }
  | { is: 'unsent'; count: number; reason: FailureCode | null }
  | { is: 'arrived'; count: number }
  | { is: 'nothing' };

export interface OriginalsSummary {
  is: 'sending' | 'waitingForConnection' | 'waitingForWifi';
  count: number;
  unsentBytes: number;
}

export const isUndelivered = ({ status }: Transfer): boolean => status === 'not_delivered';

/** Why it is not moving, where that is more than a bad link. */
export const tellingReason = ({ reason }: Transfer): FailureCode | null =>
  MERE_DELAYS.includes(reason) ? null : reason;

/** A damaged record names no capsule, so it is shown in each. */
export function narrowedTo(state: QueueState, capsuleId: string | undefined): QueueState {
  if (!capsuleId) return state;
  const isHere = (entry: { capsuleId: string }): boolean => entry.capsuleId === capsuleId;
  return {
    ...state,
    expected: state.expected.filter(isHere),
    unsent: state.unsent.filter(isHere),
    arrivals: state.arrivals.filter(isHere),
    originals: state.originals.filter(isHere),
  };
}

export function summarizeSending(state: QueueState, isOnline: boolean): SendingSummary {
  const { unsent, arrivals, originals, damagedIds } = state;
  const stuck = [...unsent, ...originals].filter(isUndelivered).length + damagedIds.length;
  if (stuck > 0) return { is: 'undelivered', count: stuck };
  const reasons = unsent.map(tellingReason);
  if (unsent.length > 0 && !(isOnline && reasons.includes(null))) {
    return { is: 'unsent', count: unsent.length, reason: (isOnline && reasons[0]) || null };
  }
  const count = arrivals.length + unsent.length + sumBy(state.expected, (each) => each.count);
  if (count > 0 && count === arrivals.length) return { is: 'arrived', count };
  if (count === 0 || !isOnline) return { is: 'nothing' };
  const underWay = sumBy(
    unsent,
    ({ sentBytes, totalBytes }) => sentBytes / Math.max(1, totalBytes),
  );
  const fraction = (arrivals.length + underWay) / count;
  return { is: 'sending', position: arrivals.length + 1, count, fraction };
}

export function summarizeOriginals(state: QueueState, isOnline: boolean): OriginalsSummary | null {
  const following = state.originals.filter((original) => !isUndelivered(original));
  if (following.length === 0) return null;
  const moving = isOnline ? 'sending' : 'waitingForConnection';
  return {
    is: state.wifiHold === 'holding' ? 'waitingForWifi' : moving,
    count: following.length,
    unsentBytes: sumBy(following, ({ sentBytes, totalBytes }) => totalBytes - sentBytes),
  };
}

/** Whether staying open gets anything sent. */
export function hasMoreToSend({ unsent, originals, wifiHold }: QueueState): boolean {
  return [...unsent, ...(wifiHold === 'holding' ? [] : originals)].some(
    (one) => !isUndelivered(one),
  );
}
