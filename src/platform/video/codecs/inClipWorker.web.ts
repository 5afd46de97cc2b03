import { type Remote, wrap } from 'comlink';

import { SECOND } from '@/domain/time';
import { DOWNLOAD_PATIENCE_MS } from '@/services/video/loadClipTools';

import type { ClipWorker } from './clip.worker';

/** A codec that fails may simply fall silent. */
const WORK_PATIENCE_MS = 30 * SECOND;

/**
 * Gives a job a worker of its own, and ends it with the job: that frees the codecs' memory, and
 * stops whatever they are doing. A long job calls `showLife` as it goes.
 */
export function inClipWorker<Result>(
  job: (api: Remote<ClipWorker>, showLife: () => void) => Promise<Result>,
  signal?: AbortSignal,
): Promise<Result> {
  const worker = new Worker(new URL('./clip.worker', window.location.href));
  const ended = new AbortController();
  let timer: ReturnType<typeof setTimeout>;
  return new Promise<Result>((resolve, reject) => {
    function allow(ms: number): void {
      clearTimeout(timer);
      timer = setTimeout(() => reject(new Error('The clip worker did not answer.')), ms);
    }
    const showLife = (): void => allow(WORK_PATIENCE_MS);
    const api = wrap<ClipWorker>(worker);
    worker.onerror = () => reject(new Error('The clip worker could not run.'));
    signal?.addEventListener('abort', () => reject(signal.reason), { signal: ended.signal });
    allow(DOWNLOAD_PATIENCE_MS);
    api
      .wake()
      .then(showLife)
      .then(() => job(api, showLife))
      .then(resolve, reject);
  }).finally(() => {
    ended.abort();
    clearTimeout(timer);
    worker.terminate();
  });
}
