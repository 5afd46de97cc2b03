import { proxy, type Remote, transfer } from 'comlink';

import type { Bytes, CipherEngine } from '@/crypto/engine';
import { nobleEngine } from '@/crypto/nobleEngine';
import type { SegmentWriter } from '@/services/device/adapters';
import { Failure } from '@/services/failures';
import { watchReads } from '@/services/media/byteSource';
import { segmentWriter } from '@/services/queue/segmentWriter';

import { createWorkerPool, WORKER_NOT_LOADED } from '../photo/workerPool.web';
import type { CipherWorker } from './cipher.worker';
import { type Body, files, storeBody } from './files.web';
import { sha256 } from './sha256.web';
import { expectUpload } from './upload.web';

/** One encrypts while the other waits for the disk. */
const WORKERS = 2;

export const cipherWorkers = createWorkerPool<CipherWorker>(
  WORKERS,
  () => new Worker(new URL('./cipher.worker', window.location.href)),
);

/** A worker cannot start offline unless its script is cached, and adding must work offline. */
function run<Result>(
  there: (worker: Remote<CipherWorker>) => Promise<Result>,
  here: () => Promise<Result>,
): Promise<Result> {
  return cipherWorkers.run(there).catch((error: Error) => {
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

type Encrypted = Awaited<ReturnType<SegmentWriter>> & { unstored?: [path: string, body: Body][] };

/** Encrypts and hashes in a worker, so that the page only hands things over. */
export const writeSegments: SegmentWriter = async (folder, secret, source) => {
  const { movable } = source;
  const watched = watchReads(source);
  const read = (offset: number, length: number): Promise<Bytes> =>
    watched.source.read(offset, length).then(copyOf);
  const { unstored = [], ...written } = await run<Encrypted>(
    (worker) =>
      movable
        ? worker.encryptBytes(folder, secret, transfer(movable, [movable.buffer]))
        : worker.writeSource(folder, secret, source.size, proxy(read)),
    () => segmentWriter({ cipher, files })(folder, secret, source),
  ).catch((error: unknown) => {
    throw watched.causeOf(error);
  });
  // In turn, so that none is still being written when a failure has the memory removed.
  for (const [path, body] of unstored) {
    await storeBody(path, body);
    expectUpload(path);
  }
  return written;
};
