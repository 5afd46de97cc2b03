import { randomBytes } from '@noble/hashes/utils.js';

import type { MediaPart } from '@/domain/model';

import { ByteReader } from './byteReader';
import { deriveKey } from './context';
import type { Bytes, CipherEngine } from './engine';
import { DecryptionError } from './errors';
import {
  CHUNK_BYTES,
  chunkCount,
  chunkNonce,
  encodeHeader,
  HEADER_BYTES,
  SALT_BYTES,
  saltFromHeader,
  TAG_BYTES,
} from './streamFormat';

/** A stream opens only as the part of the memory that it was made for. */
export interface StreamSecret {
  memoryKey: Bytes;
  memoryId: string;
  part: MediaPart;
}

interface Plaintext {
  size: number;
  read(offset: number, length: number): Promise<Bytes>;
}

function streamKey({ memoryKey, memoryId, part }: StreamSecret, salt: Bytes): Bytes {
  return deriveKey(memoryKey, ['media', memoryId, part], salt);
}

export async function* encryptStream(
  engine: CipherEngine,
  secret: StreamSecret,
  plaintext: Plaintext,
): AsyncGenerator<Bytes> {
  const salt = randomBytes(SALT_BYTES);
  const key = streamKey(secret, salt);
  yield encodeHeader(salt);

  const chunks = chunkCount(plaintext.size);
  for (let index = 0; index < chunks; index++) {
    const offset = index * CHUNK_BYTES;
    const length = Math.min(CHUNK_BYTES, plaintext.size - offset);
    const chunk = await plaintext.read(offset, length);
    if (chunk.length !== length) throw new Error('The file changed while it was being read');
    yield* await engine.encrypt(key, chunkNonce(index, index === chunks - 1), chunk);
  }
}

type ChunkDecryptor = (chunk: Bytes, index: number, isLast: boolean) => Promise<Bytes>;

/** Opens the chunks of the stream that begins with this header, in any order. */
export function chunkDecryptor(
  engine: CipherEngine,
  secret: StreamSecret,
  header: Bytes,
): ChunkDecryptor {
  const key = streamKey(secret, saltFromHeader(header));
  return (chunk, index, isLast) =>
    engine.decrypt(key, chunkNonce(index, isLast), chunk).catch((cause: unknown) => {
      throw new DecryptionError(`Cannot decrypt chunk ${index}`, { cause });
    });
}

/** Each piece is authentic when it is yielded, but the whole is only once the stream has ended. */
export async function* decryptStream(
  engine: CipherEngine,
  secret: StreamSecret,
  ciphertext: AsyncIterable<Bytes>,
): AsyncGenerator<Bytes> {
  const reader = new ByteReader(ciphertext);
  const decrypt = chunkDecryptor(engine, secret, await reader.take(HEADER_BYTES));

  for (let index = 0, isLast = false; !isLast; index++) {
    const chunk = await reader.take(CHUNK_BYTES + TAG_BYTES);
    isLast = await reader.isAtEnd();
    yield await decrypt(chunk, index, isLast);
  }
}
