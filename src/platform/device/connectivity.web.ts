import type { Connectivity } from '@/services/device/adapters';

/** NetInfo's web side listens to `navigator.connection`, which misses these two events. */
export const connectivity: Connectivity = {
  isOnline: () => navigator.onLine,

  watch(listener) {
    const watching = new AbortController();
    for (const event of ['online', 'offline']) {
      window.addEventListener(event, () => listener(navigator.onLine), watching);
    }
    return () => watching.abort();
  },
};
