import NetInfo from '@react-native-community/netinfo';

import type { Connectivity } from '@/services/device/adapters';

const listeners = new Set<(isOnline: boolean) => void>();
let isConnected = true;
let isOnWifi = false;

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
    const connected = state.isConnected !== false;
    // Not `type === 'wifi'`: Android calls a VPN a type of its own, and a hotspot expensive.
    const onWifi =
      connected && state.details?.isConnectionExpensive === false && state.type !== 'cellular';
    if (connected === isConnected && onWifi === isOnWifi) return;
    [isConnected, isOnWifi] = [connected, onWifi];
    for (const listener of listeners) listener(isConnected);
  });
}

export const connectivity: Connectivity = {
  isOnline: () => isConnected,
  isOnWifi: () => isOnWifi,

  watch(listener) {
    listeners.add(listener);
    return () => listeners.delete(listener);
  },
};
