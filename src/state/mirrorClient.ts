import { shallowEqual } from 'react-redux';

import type { LiveEvent } from '@/domain/api/notices';
import { isUnlocked } from '@/services/account/session';
import type { Client } from '@/services/client';

import { loadViewedCapsules } from './capsule/viewedCapsules';
import { mirrored } from './deviceSlice';
import { serverApi } from './serverApi';
import { store } from './store';
import { throttled } from './throttle';

const PROGRESS_INTERVAL_MS = 120;
const REFRESH_INTERVAL_MS = 250;
/** Fifty photos being sent should cost a few reads of the counts, not fifty. */
const REFRESH_WHILE_SENDING_MS = 2000;

type Tag = Parameters<typeof serverApi.util.invalidateTags>[0][number];

function tagsOf(event: LiveEvent): Tag[] {
  if (event.type === 'notices') return [];
  if (event.type === 'ready') return ['Capsules', 'Capsule', 'People', 'Activity', 'JoinRequests'];
  const id = event.capsuleId;
  const counts: Tag[] = ['Capsules', { type: 'Capsule', id }, { type: 'Activity', id }];
  return event.type === 'memories' ? counts : [...counts, { type: 'People', id }, 'JoinRequests'];
}

function refreshOnChanges({ live, queue }: Client): void {
  const stale: Tag[] = [];
  const refresh = (): unknown => store.dispatch(serverApi.util.invalidateTags(stale.splice(0)));
  const refreshSoon = throttled(REFRESH_INTERVAL_MS, refresh);
  const refreshLater = throttled(REFRESH_WHILE_SENDING_MS, refresh);
  const onEvent = (event: LiveEvent): void => {
    stale.push(...tagsOf(event));
    const isSending = queue.entries().some(({ status }) => status === 'sending');
    if (isSending && event.type === 'memories') refreshLater();
    else refreshSoon();
  };
  live.on('event', onEvent);
  queue.on('delivered', ({ capsuleId }) => onEvent({ type: 'memories', capsuleId, memoryIds: [] }));
}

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
  if (before.account && before.account.id !== session.state.account?.id) {
    store.dispatch(serverApi.util.resetApiState());
    store.dispatch(mirrored({ queued: [], damagedIds: [], viewedCapsuleIds: [] }));
  }
  if (isUnlocked(session.state.status) && !isUnlocked(before.status)) void loadViewedCapsules();
  // Another device may have set up keys or changed the name; offline, the stored account serves.
  if (before.status === 'loading' && session.state.account) account.refresh().catch(() => null);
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
