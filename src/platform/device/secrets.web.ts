import type { SecretStore } from '@/services/device/adapters';

import { database } from './database.web';

/** A browser has no keychain. The nearest thing is a key that it stores but will not export. */
export const secrets: SecretStore = {
  async get(name) {
    const sealed = await (await database()).get('secrets', name);
    if (!sealed) return null;
    const { key, iv, ciphertext } = sealed;
    const plaintext = await crypto.subtle.decrypt({ name: 'AES-GCM', iv }, key, ciphertext);
    return new TextDecoder().decode(plaintext);
  },

  async set(name, value) {
    const algorithm = {
      name: 'AES-GCM',
      length: 256,
      iv: crypto.getRandomValues(new Uint8Array(12)),
    };
    const key = await crypto.subtle.generateKey(algorithm, false, ['encrypt', 'decrypt']);
    const ciphertext = await crypto.subtle.encrypt(algorithm, key, new TextEncoder().encode(value));
    await (await database()).put('secrets', { key, iv: algorithm.iv, ciphertext }, name);
  },

  async remove(name) {
    await (await database()).delete('secrets', name);
  },
};
