import { hchacha } from '@noble/ciphers/chacha.js';
import { u32, u8 } from '@noble/ciphers/utils.js';
import { utf8ToBytes } from '@noble/hashes/utils.js';

import type { Bytes } from './engine';

const CHACHA_CONSTANT = u32(utf8ToBytes('expand 32-byte k'));

/** XChaCha20 is ChaCha20, which systems have, under a subkey made from the nonce's first 16 bytes. */
export function asPlainChaCha(key: Bytes, nonce: Bytes): [subkey: Bytes, shortNonce: Bytes] {
  const subkey = new Uint32Array(8);
  hchacha(CHACHA_CONSTANT, u32(key.slice()), u32(nonce.slice(0, 16)), subkey);
  const shortNonce = new Uint8Array(12);
  shortNonce.set(nonce.subarray(16), 4);
  return [u8(subkey), shortNonce];
}
