import { removeLargeTempFiles } from '@/platform/media/tempFiles';
import { isUnlocked } from '@/services/account/session';
import type { Client } from '@/services/client';

import { loadViewedCapsules } from './capsule/viewedCapsules';
import { mirrored } from './deviceSlice';
import { refreshOnChanges } from './liveRefresh';
import { mirrorQueue } from './queue/queueSlice';
import { serverApi } from './serverApi';
import { store } from './store';

function mirrorSession({ session, account }: Client): void {
  const before = store.getState().device.session;
  store.dispatch(mirrored({ session: session.state }));
  if (before.account && before.account.keys?.publicKey !== session.state.account?.keys?.publicKey) {
    store.dispatch(serverApi.util.resetApiState());
    store.dispatch(mirrored({ viewedCapsuleIds: [] }));
    removeLargeTempFiles();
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
  refreshOnChanges(client);
  mirrorSession(client);
  mirrorConnection();
  mirrorQueue(client.queue);
}
