import {
  type DBSchema,
  type IDBPDatabase,
  type IDBPObjectStore,
  openDB,
  type StoreNames,
} from 'idb';

import type { Bytes } from '@/crypto/engine';
import { Failure } from '@/services/failures';

import { pageLeft } from './pageLife.web';

export interface SealedSecret {
  key: CryptoKey | Bytes;
  iv: Bytes;
  ciphertext: ArrayBuffer;
}

interface Stores extends DBSchema {
  files: { key: string; value: Bytes | Blob };
  secrets: { key: string; value: SealedSecret };
}

type Mode = 'readonly' | 'readwrite';
type Store<Name extends StoreNames<Stores>, In extends Mode> = IDBPObjectStore<
  Stores,
  [Name],
  Name,
  In
>;

/** How Safari says that it dropped the connection, as it does to a tab in the background. */
const CONNECTION_LOST = ['UnknownError', 'InvalidStateError', 'AbortError'];

let connection: Promise<IDBPDatabase<Stores>> | undefined;

async function connect(): Promise<IDBPDatabase<Stores>> {
  return openDB<Stores>('time-capsule', 1, {
    upgrade(created) {
      created.createObjectStore('files');
      created.createObjectStore('secrets');
      // Asks the browser not to evict unsent memories. Workers and some browsers cannot ask.
      void navigator.storage?.persist?.();
    },
  });
}

/** One transaction, done again on a new connection if the old one was lost. */
export async function inStore<Name extends StoreNames<Stores>, In extends Mode, Result>(
  name: Name,
  mode: In,
  work: (store: Store<Name, In>) => Promise<Result>,
  durability: IDBTransactionDurability = 'strict',
): Promise<Result> {
  async function run(database: IDBPDatabase<Stores>): Promise<Result> {
    if (pageLeft.aborted) return new Promise(() => undefined);
    const transaction = database.transaction(name, mode, { durability });
    const abort = (): void => transaction.abort();
    pageLeft.addEventListener('abort', abort);
    try {
      const begin = async (): Promise<Result> => work(transaction.objectStore(name));
      return (await Promise.all([begin(), transaction.done]))[0];
    } catch (error) {
      throw transaction.error ?? error;
    } finally {
      pageLeft.removeEventListener('abort', abort);
    }
  }

  for (let isLastTry = false; ; isLastTry = true) {
    const used = (connection ??= connect());
    let database: IDBPDatabase<Stores> | undefined;
    try {
      return await run((database = await used));
    } catch (cause) {
      const kind = (cause as Error).name;
      if (kind === 'QuotaExceededError') throw new Failure('device_full', { cause });
      if (database && !CONNECTION_LOST.includes(kind)) throw cause;
      database?.close();
      if (connection === used) connection = undefined;
      if (isLastTry) throw new Failure('storage_lost', { cause });
    }
  }
}
