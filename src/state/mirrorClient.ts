import { shallowEqual } from 'react-redux';

import { isUnlocked } from '@/services/account/session';
import type { Client } from '@/services/client';

import { loadViewedCapsules } from './capsule/viewedCapsules';
import { mirrored } from './deviceSlice';
import { refreshOnChanges } from './liveRefresh';
import { serverApi } from './serverApi';
import { store } from './store';
import { throttled } from './throttle';

const PROGRESS_INTERVAL_MS = 120;

/** Keeps each unchanged entry, and an unchanged list, so that tiles at rest are not redrawn. */
function mirrorQueue({ queue }: Client): void {
  const before = store.getState().device;
  const earlier = new Map(before.queued.map((entry) => [entry.id, entry]));
  const queued = queue.entries().map((entry) => {
    const known = earlier.get(entry.id);
    return known && shallowEqual(known, entry) ? known : entry;
  });
  const damagedIds = queue.damagedIds();
  if (!shallowEqual(queued, before.queued)) store.dispatch(mirrored({ queued }));
  if (!shallowEqual(damagedIds, before.damagedIds)) store.dispatch(mirrored({ damagedIds }));
}

function mirrorSession({ session, account }: Client): void {
  const before = store.getState().device.session;
  store.dispatch(mirrored({ session: session.state }));
  if (before.account && before.account.keys?.publicKey !== session.state.account?.keys?.publicKey) {
    store.dispatch(serverApi.util.resetApiState());
    store.dispatch(mirrored({ queued: [], damagedIds: [], viewedCapsuleIds: [] }));
  }
  if (isUnlocked(session.state.status) && !isUnlocked(before.status)) void loadViewedCapsules();
  // Another device may have set up keys. With keys, the live connection has the account read.
  const isWithoutKeys = session.state.account && !isUnlocked(session.state.status);
  if (before.status === 'loading' && isWithoutKeys) account.refresh().catch(() => null);
}

/** Makes the store follow the client, for the life of the app. */
export function mirrorClient(client: Client): void {
  const mirrorConnection = (): unknown =>
    store.dispatch(mirrored({ isOnline: client.api.isOnline }));
  client.session.on('changed', () => mirrorSession(client));
  client.api.on('connection', mirrorConnection);
  client.queue.on(
    'changed',
    throttled(PROGRESS_INTERVAL_MS, () => mirrorQueue(client)),
  );
  refreshOnChanges(client);
  mirrorSession(client);
  mirrorConnection();
  mirrorQueue(client);
}
