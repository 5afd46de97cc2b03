import type { Bytes, CipherEngine } from './engine';
import { TAG_BYTES } from './streamFormat';
import { asPlainChaCha } from './xchacha';

interface AeadStep {
  update(data: Uint8Array): Uint8Array;
  final(): Uint8Array;
}

type CreateAead<Step> = (
  algorithm: 'chacha20-poly1305',
  key: Bytes,
  nonce: Bytes,
  options: { authTagLength: number },
) => AeadStep & Step;

/** What `node:crypto` and react-native-quick-crypto have in common. */
export interface OpenSsl {
  createCipheriv: CreateAead<{ getAuthTag(): Uint8Array }>;
  createDecipheriv: CreateAead<{ setAuthTag(tag: Bytes): unknown }>;
  createHash(algorithm: 'sha256'): { update(data: Bytes): { digest(): Uint8Array } };
}

function aeadArguments(key: Bytes, nonce: Bytes): Parameters<CreateAead<unknown>> {
  return ['chacha20-poly1305', ...asPlainChaCha(key, nonce), { authTagLength: TAG_BYTES }];
}

/** A plain view, because a Buffer's `slice` shares memory where callers expect a copy. */
function plainBytes({ buffer, byteOffset, length }: Uint8Array): Bytes {
  return new Uint8Array(buffer as ArrayBuffer, byteOffset, length);
}

export function opensslEngine(openssl: OpenSsl, argon2id: CipherEngine['argon2id']): CipherEngine {
  return {
    argon2id,
    sha256: async (data) => plainBytes(openssl.createHash('sha256').update(data).digest()),

    async encrypt(key, nonce, plaintext) {
      const cipher = openssl.createCipheriv(...aeadArguments(key, nonce));
      const ciphertext = cipher.update(plaintext);
      cipher.final();
      return [ciphertext, cipher.getAuthTag()].map(plainBytes);
    },

    async decrypt(key, nonce, ciphertext) {
      if (ciphertext.length < TAG_BYTES) throw new Error('The tag is missing');
      const decipher = openssl.createDecipheriv(...aeadArguments(key, nonce));
      decipher.setAuthTag(ciphertext.slice(-TAG_BYTES));
      const plaintext = decipher.update(ciphertext.subarray(0, -TAG_BYTES));
      decipher.final();
      return plainBytes(plaintext);
    },
  };
}
