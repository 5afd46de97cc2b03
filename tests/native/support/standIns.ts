/* eslint-disable @typescript-eslint/no-require-imports -- Jest hoists these factories above any import. */
// What stands in for native code in every test. Files use expo-file-system's own in-memory mock.
import 'react-native-gesture-handler/jestSetup';

import { configure } from '@testing-library/react-native';

configure({ asyncUtilTimeout: 60_000 });

jest.mock('expo/fetch', () => ({ fetch: (url, init) => globalThis.nodeFetch(url, init) }));

jest.mock('expo-crypto', () => {
  const { randomFillSync, randomUUID } = require('node:crypto');
  return { getRandomValues: randomFillSync, randomUUID };
});

jest.mock('expo-secure-store', () => {
  const keychain = new Map();
  const valid = (name) => {
    if (/^[\w.-]+$/.test(name)) return name;
    throw new Error(`Invalid key provided to SecureStore: ${name}`);
  };
  return {
    keychain,
    AFTER_FIRST_UNLOCK_THIS_DEVICE_ONLY: 'after-first-unlock-this-device-only',
    getItem: (name) => keychain.get(valid(name)) ?? null,
    setItem: (name, value) => void keychain.set(valid(name), value),
    getItemAsync: jest.fn(async (name) => keychain.get(valid(name)) ?? null),
    setItemAsync: jest.fn(async (name, value) => void keychain.set(valid(name), value)),
    deleteItemAsync: jest.fn(async (name) => void keychain.delete(valid(name))),
  };
});

// The library mirrors node:crypto over the same OpenSSL; Node 20 lacks only Argon2.
jest.mock('react-native-quick-crypto', () => ({
  ...require('node:crypto'),
  argon2(_algorithm, { message, nonce, memory, passes, parallelism }, callback) {
    const cost = { memoryKib: memory, passes, lanes: parallelism };
    const { nodeCipher } = require('../../../tools/support/nodeDevice');
    nodeCipher.argon2id(message, nonce, cost).then((key) => callback(null, key), callback);
  },
}));

jest.mock('react-native-quick-base64', () => ({
  fromByteArray: (bytes) => Buffer.from(bytes).toString('base64'),
}));

// The library mirrors node:net.
jest.mock('react-native-tcp-socket', () => require('node:net'));

jest.mock('@react-native-community/netinfo', () =>
  require('@react-native-community/netinfo/jest/netinfo-mock.js'),
);

jest.mock(
  'react-native-safe-area-context',
  () => require('react-native-safe-area-context/jest/mock').default,
);

jest.mock('react-native-keyboard-controller', () =>
  require('react-native-keyboard-controller/jest'),
);

jest.mock('expo-media-library', () => ({
  Asset: { create: jest.fn(async () => ({})) },
  requestPermissionsAsync: jest.fn(async () => ({ granted: true })),
}));

// modules/file-sync
globalThis.expo.modules.FileSync = { syncAsync: jest.fn(async () => {}) };

// modules/photo-decoder
globalThis.expo.modules.PhotoDecoder = {
  decodeAsync: jest.fn((uri, edge) => require('./imageManipulator').decodeAsync(uri, edge)),
};

// React Native runs these as tasks of their own, after whatever else is waiting.
globalThis.requestIdleCallback = setImmediate;

require('@/platform/shell/globals');

require('../../../node_modules/expo-file-system/mocks/FileSystem').FileSystemUploadTask.prototype.start =
  async (url, file, { httpMethod, headers }) => {
    const init = { method: httpMethod, headers, body: file.bytesSync() };
    const response = await globalThis.nodeFetch(url, init);
    const body = await response.text();
    return { body, status: response.status, headers: Object.fromEntries(response.headers) };
  };
