import { expose, releaseProxy, type Remote, transfer } from 'comlink';

import type { Bytes } from '@/crypto/engine';
import { encryptInto, nobleEngine } from '@/crypto/nobleEngine';
import type { StreamSecret } from '@/crypto/stream';
import { CHUNK_BYTES, TAG_BYTES } from '@/crypto/streamFormat';
import { LIMITS } from '@/domain/limits';
import type { ByteSource, FileStore, SegmentWriter } from '@/services/device/adapters';
import { sourceFromBytes } from '@/services/media/byteSource';
import { segmentWriter } from '@/services/queue/segmentWriter';

import { type Aead, browserCipher } from './browserCipher.web';
import { files } from './files.web';
import { sha256 } from './sha256.web';

// Fresh memory costs half as much time as the cipher. A worker has one job at a time, so it can reuse its own.
const chunkRoom = new Uint8Array(CHUNK_BYTES + TAG_BYTES);
const segmentRoom = new Uint8Array(LIMITS.segmentBytes);

const inScript: Aead = {
  encrypt: async (key, nonce, plaintext) => [
    encryptInto(key, nonce, plaintext, chunkRoom.subarray(0, plaintext.length + TAG_BYTES)),
  ],
  decrypt: nobleEngine.decrypt,
};
const fastest = browserCipher().then((own) => own ?? inScript);
const encrypt: Aead['encrypt'] = async (...input) => (await fastest).encrypt(...input);

const writerTo = (write: FileStore['write']): SegmentWriter =>
  segmentWriter({ cipher: { ...nobleEngine, encrypt, sha256 }, files: { write } }, (length) =>
    segmentRoom.subarray(0, length),
  );

const storing = new Map<string, Promise<PromiseSettledResult<void>[]>>();
const nameOf = ({ memoryId, part }: StreamSecret): string => `${memoryId}/${part}`;

const api = {
  /**
   * Answers before the segments are stored, so that the next part can be encrypted meanwhile and
   * share a transaction. The page is not given their Blobs: it would free them far too rarely.
   */
  async encryptBytes(folder: string, secret: StreamSecret, bytes: Bytes) {
    const writes: Promise<void>[] = [];
    const write = writerTo(async (path, segment) => void writes.push(files.write(path, segment)));
    const written = await write(folder, secret, sourceFromBytes(bytes));
    storing.set(nameOf(secret), Promise.allSettled(writes));
    return written;
  },

  async whenStored(secret: StreamSecret): Promise<void> {
    const outcomes = (await storing.get(nameOf(secret))) ?? [];
    storing.delete(nameOf(secret));
    for (const outcome of outcomes) if (outcome.status === 'rejected') throw outcome.reason;
  },

  writeSource: (folder: string, secret: StreamSecret, size: number, read: ByteSource['read']) =>
    // Until its proxy is released, the page holds on to the whole source.
    writerTo(files.write)(folder, secret, { size, read }).finally(() =>
      (read as Remote<typeof read>)[releaseProxy](),
    ),

  async decrypt(...input: Parameters<Aead['decrypt']>): Promise<Bytes> {
    const bytes = await (await fastest).decrypt(...input);
    return transfer(bytes, [bytes.buffer]);
  },

  argon2id: nobleEngine.argon2id,
  wake: (): void => {},

  /** Gets the cipher compiled while the person is still choosing. */
  async rehearse(): Promise<void> {
    await encrypt(new Uint8Array(32), new Uint8Array(24), segmentRoom.subarray(0, CHUNK_BYTES));
  },
};

export type CipherWorker = typeof api;
expose(api);
