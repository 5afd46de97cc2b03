import type { SecretStore } from '@/services/device/adapters';

import { inStore, type SealedSecret } from './database.web';

const CIPHER = 'AES-GCM';

const read = (name: string): Promise<SealedSecret | undefined> =>
  inStore('secrets', 'readonly', (store) => store.get(name));

async function usable(key: SealedSecret['key']): Promise<CryptoKey> {
  if (key instanceof CryptoKey) return key;
  return crypto.subtle.importKey('raw', key, CIPHER, false, ['encrypt', 'decrypt']);
}

/** A browser has no keychain. The nearest thing is a key that it stores but will not export. */
export const secrets: SecretStore = {
  async get(name) {
    const sealed = await read(name);
    if (!sealed) return null;
    const { key, iv, ciphertext } = sealed;
    const plaintext = await crypto.subtle.decrypt(
      { name: CIPHER, iv },
      await usable(key),
      ciphertext,
    );
    return new TextDecoder().decode(plaintext);
  },

  async set(name, value) {
    const keyBytes = crypto.getRandomValues(new Uint8Array(32));
    const iv = crypto.getRandomValues(new Uint8Array(12));
    const unexportable = await usable(keyBytes);
    const plaintext = new TextEncoder().encode(value);
    const ciphertext = await crypto.subtle.encrypt({ name: CIPHER, iv }, unexportable, plaintext);
    const keep = (key: SealedSecret['key']): Promise<unknown> =>
      inStore('secrets', 'readwrite', (store) =>
        store.put({ key, iv, ciphertext }, name).then(() => store.get(name)),
      );
    // Some iPhones refuse to store a CryptoKey, or give back nothing for a record that has one.
    if (!(await keep(unexportable).catch(() => null))) await keep(keyBytes);
  },

  remove: (name) => inStore('secrets', 'readwrite', (store) => store.delete(name)),
};
