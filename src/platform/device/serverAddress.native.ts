import * as SecureStore from 'expo-secure-store';

import { probeServer } from './connectivity.native';
import { KEYCHAIN_OPTIONS } from './secrets.native';

const NAME = 'server-address';

let current: string | undefined;

function adopt(origin: string): string {
  current = origin;
  probeServer(origin);
  return origin;
}

export const serverAddress = {
  get: (): string =>
    current ??
    adopt(SecureStore.getItem(NAME, KEYCHAIN_OPTIONS) ?? process.env.EXPO_PUBLIC_SERVER_URL ?? ''),

  set(origin: string): void {
    SecureStore.setItem(NAME, origin, KEYCHAIN_OPTIONS);
    adopt(origin);
  },
};
