import { proxy } from 'comlink';

import type { Bytes } from '@/crypto/engine';
import type { PickedFile } from '@/services/adding/pickedFile';
import { PhotoFailure } from '@/services/photo/photoFailure';
import type { Picture } from '@/services/photo/picture';
import type { PreparedPhoto } from '@/services/photo/preparedPhoto';

import { cipherWorkers, photoCipherWorker } from '../device/cipher.web';
import type { HeicWorker } from './heic.worker';
import type { PhotoWorker } from './photo.worker';
import { createWorkerPool, WORKER_NOT_LOADED } from './workerPool.web';

/** One core is left to the page, the cipher and the uploads. */
const WORKERS = Math.max(1, Math.min(navigator.hardwareConcurrency - 1, 4));
/** Each holds a whole picture several times over. */
const HEIC_WORKERS = Math.ceil(WORKERS / 2);

/** More than there are workers, so that none rests while finished photos are being encrypted and stored. */
export const PHOTO_LOOKAHEAD = 5 * WORKERS;

const photoWorkers = createWorkerPool<PhotoWorker>(
  WORKERS,
  () => new Worker(new URL('./photo.worker', window.location.href)),
);
const heicWorkers = createWorkerPool<HeicWorker>(
  HEIC_WORKERS,
  () => new Worker(new URL('./heic.worker', window.location.href)),
);

const convertHeic = proxy((picture: Picture, quality: number) =>
  heicWorkers.run((worker) => worker.convert(picture, quality)),
);

function blobOf({ blob }: PickedFile): Blob {
  if (!blob) throw new PhotoFailure('cannot_read');
  return blob;
}

function explain(cause: unknown): never {
  const isUnloaded = cause instanceof Error && cause.message === WORKER_NOT_LOADED;
  throw isUnloaded ? new PhotoFailure('not_loaded', { cause }) : cause;
}

export function expectPhotos(count: number): void {
  photoWorkers.warm(count);
  photoCipherWorker.warm(1, (worker) => worker.rehearse());
  // For the thumbnails.
  cipherWorkers.warm(1);
}

export function preparePickedPhoto(file: PickedFile): Promise<PreparedPhoto> {
  return photoWorkers
    .run(async (worker) => worker.photo(blobOf(file), { fileName: file.name }, convertHeic))
    .catch(explain);
}

export function turnPhoto(original: Bytes, quarterTurns: number): Promise<PreparedPhoto> {
  return photoWorkers
    .run((worker) => worker.photo(new Blob([original]), { quarterTurns }, convertHeic))
    .catch(explain);
}

export function preparePickedCover(file: PickedFile): Promise<Bytes> {
  return photoWorkers.run(async (worker) => worker.cover(blobOf(file), convertHeic)).catch(explain);
}
