import { equalBytes } from '@noble/ciphers/utils.js';

import type { Bytes, CipherEngine } from '@/crypto/engine';
import { encryptInto } from '@/crypto/nobleEngine';
import { asPlainChaCha } from '@/crypto/xchacha';

export type Aead = Pick<CipherEngine, 'encrypt' | 'decrypt'>;

const NAME = 'ChaCha20-Poly1305';
/** Newer than TypeScript's list of formats. */
const RAW_SECRET = 'raw-secret' as 'raw';

async function run(way: keyof Aead, key: Bytes, nonce: Bytes, data: Bytes): Promise<Bytes> {
  const [subkey, iv] = asPlainChaCha(key, nonce);
  const imported = await crypto.subtle.importKey(RAW_SECRET, subkey, NAME, false, [way]);
  return new Uint8Array(await crypto.subtle[way]({ name: NAME, iv }, imported, data));
}

/** The browser's own cipher, where it has one that gives the reference's bytes. */
export async function browserCipher(): Promise<Aead | null> {
  const sample = (length: number): Bytes => crypto.getRandomValues(new Uint8Array(length));
  const trial = [sample(32), sample(24), sample(100)] as const;
  const encrypted = await run('encrypt', ...trial).catch(() => null);
  if (!encrypted || !equalBytes(encrypted, encryptInto(...trial))) return null;
  return {
    encrypt: async (...input) => [await run('encrypt', ...input)],
    decrypt: (...input) => run('decrypt', ...input),
  };
}
