import { proxy, transfer } from 'comlink';

import type { Bytes, CipherEngine } from '@/crypto/engine';
import { nobleEngine } from '@/crypto/nobleEngine';
import type { SegmentWriter } from '@/services/device/adapters';
import { Failure } from '@/services/failures';
import { watchReads } from '@/services/media/byteSource';
import { stagedSegment } from '@/services/media/paths';
import { segmentWriter } from '@/services/queue/segmentWriter';

import { createWorkerPool, type Job, WORKER_NOT_LOADED } from '../photo/workerPool.web';
import type { CipherWorker } from './cipher.worker';
import { files } from './files.web';
import { sha256 } from './sha256.web';
import { expectUpload } from './upload.web';

/** One encrypts while the other waits for the disk. */
const WORKERS = 2;

const start = (): Worker => new Worker(new URL('./cipher.worker', window.location.href));
export const cipherWorkers = createWorkerPool<CipherWorker>(WORKERS, start);
/** One for all photos, since only what one thread stores can share a transaction. */
export const photoCipherWorker = createWorkerPool<CipherWorker>(1, start);

/** A worker cannot start offline unless its script is cached, and adding must work offline. */
function run<Result>(
  there: Job<CipherWorker, Result>,
  here: () => Promise<Result>,
  pool = cipherWorkers,
): Promise<Result> {
  return pool.run(there).catch((error: Error) => {
    if (error.message === WORKER_NOT_LOADED) return here();
    // Only an error's message survives the way back from a worker.
    const { message } = error;
    throw message === 'device_full' || message === 'storage_lost' ? new Failure(message) : error;
  });
}

/** Posting a view would copy the whole buffer behind it. */
function copyOf(bytes: Bytes): Bytes {
  const copy = bytes.slice();
  return transfer(copy, [copy.buffer]);
}

export const cipher: CipherEngine = {
  encrypt: nobleEngine.encrypt,
  sha256,
  decrypt: (key, nonce, data) =>
    run(
      (worker) => worker.decrypt(key, nonce, copyOf(data)),
      () => nobleEngine.decrypt(key, nonce, data),
    ),
  argon2id: (...input) =>
    run(
      (worker) => worker.argon2id(...input),
      () => nobleEngine.argon2id(...input),
    ),
};

/** Encrypts, hashes and stores in a worker, so that the page only hands over the plaintext. */
export const writeSegments: SegmentWriter = (folder, secret, source) => {
  const { movable } = source;
  const watched = watchReads(source);
  const read = (offset: number, length: number): Promise<Bytes> =>
    watched.source.read(offset, length).then(copyOf);
  return run(
    async (worker, handOn) => {
      if (!movable) return worker.writeSource(folder, secret, source.size, proxy(read));
      const written = await worker.encryptBytes(
        folder,
        secret,
        transfer(movable, [movable.buffer]),
      );
      handOn();
      await worker.whenStored(secret);
      expectUpload(folder + stagedSegment(secret.memoryId, secret.part, 0));
      return written;
    },
    () => segmentWriter({ cipher, files })(folder, secret, source),
    movable ? photoCipherWorker : cipherWorkers,
  ).catch((error: unknown) => {
    throw watched.causeOf(error);
  });
};
