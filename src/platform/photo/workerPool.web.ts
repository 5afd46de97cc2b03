import { type Remote, wrap } from 'comlink';
import { once } from 'es-toolkit/function';
import pLimit from 'p-limit';

import { MINUTE } from '@/domain/time';

import { pageLeft } from '../device/pageLife.web';

/** A worker keeps its decoders' memory, so one that nobody needs is ended. */
const IDLE_MS = MINUTE;

export const WORKER_NOT_LOADED = 'The worker could not be loaded';

interface Wakeable {
  wake(): void;
}

/** `handOn` lets the next job have the worker, once this one only waits. */
export type Job<Api, Result> = (api: Remote<Api>, handOn: () => void) => Promise<Result>;

export interface WorkerPool<Api> {
  /** The job begins once its worker has answered, so nothing is moved to one that cannot load. */
  run<Result>(job: Job<Api, Result>): Promise<Result>;
  /** Starts workers ahead of need. One that cannot load says so when a job needs it. */
  warm(count: number, job?: (api: Remote<Api>) => Promise<void>): void;
}

interface Member<Api> {
  worker: Worker;
  api: Remote<Api>;
  jobs: number;
  isAwake?: boolean;
  idleTimer?: ReturnType<typeof setTimeout>;
}

/** Gives each job a worker to itself, starting up to `size` of them as they are needed. */
export function createWorkerPool<Api extends Wakeable>(
  size: number,
  start: () => Worker,
): WorkerPool<Api> {
  const limit = pLimit(size);
  const idle = new Set<Member<Api>>();

  function take(): Member<Api> {
    const [member] = idle;
    if (!member) {
      const worker = start();
      pageLeft.addEventListener('abort', () => worker.terminate());
      return { worker, api: wrap<Api>(worker), jobs: 0 };
    }
    idle.delete(member);
    clearTimeout(member.idleTimer);
    return member;
  }

  function rest(member: Member<Api>): void {
    member.idleTimer = setTimeout(() => {
      idle.delete(member);
      member.worker.terminate();
    }, IDLE_MS);
  }

  async function wake(member: Member<Api>): Promise<void> {
    if (!member.isAwake) await (member.api as Remote<Wakeable>).wake();
    member.isAwake = true;
  }

  function work<Result>(job: Job<Api, Result>, endTurn: () => void): Promise<Result> {
    const member = take();
    const handOn = once(() => {
      idle.add(member);
      endTurn();
    });
    member.jobs++;
    return new Promise((resolve, reject) => {
      // A worker that could not load would never answer.
      member.worker.onerror = () => {
        member.worker.terminate();
        reject(new Error(WORKER_NOT_LOADED));
      };
      wake(member)
        .then(() => job(member.api, handOn))
        .finally(() => {
          handOn();
          if (--member.jobs === 0) rest(member);
        })
        .then(resolve, reject);
    });
  }

  async function run<Result>(job: Job<Api, Result>): Promise<Result> {
    const endTurn = await new Promise<() => void>((begin) => {
      void limit(() => new Promise<void>(begin));
    });
    try {
      return await work(job, endTurn);
    } finally {
      endTurn();
    }
  }

  return {
    run,
    warm(count, job = async () => undefined) {
      for (let started = 0; started < Math.min(count, size); started++) {
        run(job).catch(() => undefined);
      }
    },
  };
}
