import { throttle } from 'es-toolkit/function';

import type { LiveEvent } from '@/domain/api/notices';
import type { Client } from '@/services/client';

import { addJoinedMember } from './people/joinedMember';
import { serverApi } from './serverApi';
import { store } from './store';

const REFRESH_INTERVAL_MS = 250;
/** Fifty photos being sent should cost a few reads of the counts, not fifty. */
const REFRESH_WHILE_SENDING_MS = 2000;

type Tag = Parameters<typeof serverApi.util.invalidateTags>[0][number];

function tagsOf(event: LiveEvent): Tag[] {
  if (event.type === 'notices' || event.type === 'account') return [];
  if (event.type === 'ready') return ['Capsules', 'Capsule', 'People', 'Activity', 'JoinRequests'];
  const id = event.capsuleId;
  if (event.type === 'joined') return [{ type: 'Activity', id }];
  const counts: Tag[] = ['Capsules', { type: 'Capsule', id }, { type: 'Activity', id }];
  return event.type === 'memories' ? counts : [...counts, { type: 'People', id }, 'JoinRequests'];
}

/** Keeps the cache of server data level with the server's live events. */
export function refreshOnChanges({ live, queue }: Pick<Client, 'live' | 'queue'>): void {
  const stale: Tag[] = [];
  const refresh = (): unknown => store.dispatch(serverApi.util.invalidateTags(stale.splice(0)));
  const refreshSoon = throttle(refresh, REFRESH_INTERVAL_MS, { edges: ['trailing'] });
  const refreshLater = throttle(refresh, REFRESH_WHILE_SENDING_MS, { edges: ['trailing'] });
  const onEvent = (event: LiveEvent): void => {
    if (event.type === 'joined') addJoinedMember(event);
    stale.push(...tagsOf(event));
    const { unsent, originals } = queue.state();
    const isSending = [...unsent, ...originals].some(({ status }) => status === 'sending');
    if (isSending && event.type === 'memories') refreshLater();
    else refreshSoon();
  };
  live.on('event', onEvent);
}
