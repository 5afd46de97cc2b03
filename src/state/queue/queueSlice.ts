import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { throttle } from 'es-toolkit/function';
import { shallowEqual } from 'react-redux';

import { holdOpen } from '@/platform/queue/holdOpen';
import type { QueueState } from '@/services/queue/queuedMemory';
import { hasMoreToSend } from '@/services/queue/summary';
import type { UploadQueue } from '@/services/queue/uploadQueue';

import { addSlice, store } from '../store';

const PROGRESS_INTERVAL_MS = 250;

const initialState: QueueState = {
  expected: [],
  unsent: [],
  arrivals: [],
  originals: [],
  damagedIds: [],
  wifiHold: 'not_offered',
};

const slice = createSlice({
  name: 'queue',
  initialState,
  reducers: { mirrored: (_state, { payload }: PayloadAction<QueueState>) => payload },
});

export const selectQueue = addSlice(slice);

const kept = <Value>(before: Value | undefined, after: Value): Value =>
  before && shallowEqual(before, after) ? before : after;

/** Keeps each unchanged entry, and an unchanged list, so that tiles at rest are not redrawn. */
function keptList<Entry extends { id: string }>(before: Entry[], after: Entry[]): Entry[] {
  const earlier = new Map(before.map((entry) => [entry.id, entry]));
  return kept(
    before,
    after.map((entry) => kept(earlier.get(entry.id), entry)),
  );
}

/** The queue's one way to the screen. Each state is whole, so a late one is never a wrong one. */
export function mirrorQueue(queue: UploadQueue): void {
  let release: (() => void) | null = null;

  function mirror(): void {
    const [before, now] = [selectQueue(store.getState()), queue.state()];
    const state = kept(before, {
      expected: keptList(before.expected, now.expected),
      unsent: keptList(before.unsent, now.unsent),
      arrivals: keptList(before.arrivals, now.arrivals),
      originals: keptList(before.originals, now.originals),
      damagedIds: kept(before.damagedIds, now.damagedIds),
      wifiHold: now.wifiHold,
    });
    if (state !== before) store.dispatch(slice.actions.mirrored(state));

    const isNeeded = hasMoreToSend(state);
    if (!isNeeded) release?.();
    release = isNeeded ? (release ?? holdOpen()) : null;
  }

  queue.on('changed', throttle(mirror, PROGRESS_INTERVAL_MS));
  mirror();
}
