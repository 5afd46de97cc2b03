import NetInfo from '@react-native-community/netinfo';

import type { Connectivity } from '@/services/device/adapters';

const listeners = new Set<(isOnline: boolean) => void>();
let isConnected = true;

/** NetInfo would otherwise ask Google whether the internet is there. */
export function probeServer(origin: string): void {
  NetInfo.configure({
    reachabilityUrl: `${origin}/health`,
    reachabilityMethod: 'GET',
    reachabilityTest: async (response) => response.ok,
    reachabilityShouldRun: () => origin !== '',
  });
  // Configuring drops every earlier subscription.
  NetInfo.addEventListener((state) => {
    // Not `isInternetReachable`: a server in the house needs no internet.
    if ((state.isConnected !== false) === isConnected) return;
    isConnected = !isConnected;
    for (const listener of listeners) listener(isConnected);
  });
}

export const connectivity: Connectivity = {
  isOnline: () => isConnected,

  watch(listener) {
    listeners.add(listener);
    return () => listeners.delete(listener);
  },
};
