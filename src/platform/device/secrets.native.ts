import * as SecureStore from 'expo-secure-store';

import type { SecretStore } from '@/services/device/adapters';

/** Readable while the phone is locked, for background uploads, and never part of a backup. */
export const KEYCHAIN_OPTIONS: SecureStore.SecureStoreOptions = {
  keychainAccessible: SecureStore.AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY,
};

export const secrets: SecretStore = {
  get: (name) => SecureStore.getItemAsync(name, KEYCHAIN_OPTIONS),
  set: (name, value) => SecureStore.setItemAsync(name, value, KEYCHAIN_OPTIONS),
  remove: (name) => SecureStore.deleteItemAsync(name, KEYCHAIN_OPTIONS),
};
