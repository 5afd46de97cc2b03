import type { Bytes } from '@/crypto/engine';
import { KIB } from '@/domain/limits';
import type { FileStore } from '@/services/device/adapters';

import { inStore } from './database.web';

const inside = (folder: string): IDBKeyRange => IDBKeyRange.bound(`${folder}/`, `${folder}/\uffff`);

/** From this size a Blob is cheaper: the browser uploads it from disk without the page reading it. */
const BLOB_FROM_BYTES = 128 * KIB;

async function put(path: string, value: Bytes | Blob): Promise<void> {
  await inStore('files', 'readwrite', (store) => store.put(value, path));
}

export async function storedBody(path: string): Promise<Bytes | Blob | null> {
  return (await inStore('files', 'readonly', (store) => store.get(path))) ?? null;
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
    const paths = await inStore('files', 'readonly', (store) => store.getAllKeys(inside(folder)));
    return [...new Set(paths.map((path) => path.slice(folder.length + 1).replace(/\/.*/, '')))];
  },

  async remove(path) {
    await inStore(
      'files',
      'readwrite',
      (store) => Promise.all([store.delete(path), store.delete(inside(path))]),
      'default',
    );
  },
};
