import { getRandomValues, randomUUID } from 'expo-crypto';

// Hermes has no Web Crypto, and noble looks for its randomness there.
Object.defineProperty(globalThis, 'crypto', {
  value: { getRandomValues, randomUUID },
  configurable: true,
});
