import type { Bytes } from '@/crypto/engine';
import { KIB } from '@/domain/limits';
import type { FileStore } from '@/services/device/adapters';
import { inGroups } from '@/services/device/inGroups';

import { inStore } from './database.web';

export type Body = Bytes | Blob;

/** With no body, the file or the folder goes. */
interface Change {
  path: string;
  body?: Body;
}

const inside = (folder: string): IDBKeyRange => IDBKeyRange.bound(`${folder}/`, `${folder}/\uffff`);

/** From this size a Blob is cheaper: the browser uploads it from disk without the page reading it. */
const BLOB_FROM_BYTES = 128 * KIB;

/** Transactions run one after another, but the Blobs in one are written side by side. */
const change = inGroups((changes: Change[]) =>
  inStore(
    'files',
    'readwrite',
    (store) =>
      Promise.all(
        changes.map(async ({ path, body }) => {
          if (body) await store.put(body, path);
          else await Promise.all([store.delete(path), store.delete(inside(path))]);
        }),
      ),
    changes.some(({ body }) => body) ? 'strict' : 'default',
  ),
);

export const storedBody = inGroups((paths: string[]) =>
  inStore('files', 'readonly', (store) =>
    Promise.all(paths.map(async (path) => (await store.get(path)) ?? null)),
  ),
);

const bytesOf = async (blob: Blob): Promise<Bytes> => new Uint8Array(await blob.arrayBuffer());

export const files: FileStore = {
  // The bytes are copied at once, since the caller may use their memory again before the write is done.
  write(path, bytes) {
    if (bytes.length < BLOB_FROM_BYTES) return change({ path, body: bytes.slice() });
    const body = new Blob([bytes]);
    // Safari's private windows store no Blobs.
    return change({ path, body }).catch(async () => change({ path, body: await bytesOf(body) }));
  },

  async read(path) {
    const body = await storedBody(path);
    return body instanceof Blob ? bytesOf(body) : body;
  },

  async list(folder) {
    const paths = await inStore('files', 'readonly', (store) => store.getAllKeys(inside(folder)));
    return [...new Set(paths.map((path) => path.slice(folder.length + 1).replace(/\/.*/, '')))];
  },

  remove: (path) => change({ path }),
};
