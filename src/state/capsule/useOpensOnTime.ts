import { useEffect } from 'react';

import { SECOND } from '@/domain/time';
import type { DecryptedCapsule } from '@/services/capsule/capsules';

import { getClient } from '../client';
import { serverApi } from '../serverApi';
import { store } from '../store';

/**
 * Reads a capsule again from its opening until it is open; that request itself opens it.
 * It watches the clock, since one long timer would overflow after 24 days and stand still in sleep.
 */
export function useOpensOnTime({ id, state, opensAt }: DecryptedCapsule): void {
  useEffect(() => {
    if (state === 'open') return;
    const { clock, api } = getClient();
    const watch = setInterval(() => {
      if (clock.now() < Date.parse(opensAt) || !api.isOnline) return;
      store.dispatch(serverApi.util.invalidateTags(['Capsules', { type: 'Capsule', id }]));
    }, SECOND);
    return () => clearInterval(watch);
  }, [id, state, opensAt]);
}
