import type { Bytes } from '@/crypto/engine';
import { KIB } from '@/domain/limits';
import type { FileStore } from '@/services/device/adapters';
import { Failure } from '@/services/failures';

import { database } from './database.web';

const inside = (folder: string): IDBKeyRange => IDBKeyRange.bound(`${folder}/`, `${folder}/\uffff`);

/** From this size a Blob is cheaper: the browser uploads it from disk without the page reading it. */
const BLOB_FROM_BYTES = 128 * KIB;

async function put(path: string, value: Bytes | Blob): Promise<void> {
  const transaction = (await database()).transaction('files', 'readwrite', {
    durability: 'strict',
  });
  try {
    await Promise.all([transaction.store.put(value, path), transaction.done]);
  } catch (error) {
    const cause = transaction.error ?? error;
    const isFull = cause instanceof DOMException && cause.name === 'QuotaExceededError';
    throw isFull ? new Failure('device_full', { cause }) : cause;
  }
}

export async function storedBody(path: string): Promise<Bytes | Blob | null> {
  return (await (await database()).get('files', path)) ?? null;
}

export const files: FileStore = {
  write(path, bytes) {
    // A copy, since a view would be stored with the whole buffer behind it.
    const asBytes = (): Promise<void> => put(path, bytes.slice());
    // Safari's private windows store no Blobs.
    return bytes.length < BLOB_FROM_BYTES ? asBytes() : put(path, new Blob([bytes])).catch(asBytes);
  },

  async read(path) {
    const body = await storedBody(path);
    return body instanceof Blob ? new Uint8Array(await body.arrayBuffer()) : body;
  },

  async list(folder) {
    const paths = await (await database()).getAllKeys('files', inside(folder));
    return [...new Set(paths.map((path) => path.slice(folder.length + 1).replace(/\/.*/, '')))];
  },

  async remove(path) {
    const { store, done } = (await database()).transaction('files', 'readwrite');
    await Promise.all([store.delete(path), store.delete(inside(path)), done]);
  },
};
