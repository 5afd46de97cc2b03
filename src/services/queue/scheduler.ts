import { EventEmitter } from 'eventemitter3';

import { isRefusal } from '@/domain/refusals';

import { type Backoff, backoffDelay } from '../api/backoff';
import { failureCode, type FailureCode } from '../failures';

/** More than can upload at once, since a job spends much of its time waiting for the disk. */
const JOBS_AT_ONCE = 10;
/** Long clips may not take every place, or the photos behind them would wait. */
const LARGE_JOBS_AT_ONCE = 2;

export interface Job {
  isLarge: boolean;
  failures: number;
  lastFailure: FailureCode | null;
  dueAt: number;
  running: AbortController | null;
}

/** Runs jobs in the order in which they were added, a few at once, each until it succeeds. */
export class Scheduler extends EventEmitter<{ changed: []; idle: [] }> {
  private readonly jobs = new Map<string, Job>();
  private readonly running = new Set<Job>();
  private heldUntil = 0;
  private timer?: ReturnType<typeof setTimeout>;

  constructor(
    private readonly work: (id: string, signal: AbortSignal) => Promise<void>,
    private readonly backoff: Backoff,
  ) {
    super();
  }

  get(id: string): Readonly<Job> | undefined {
    return this.jobs.get(id);
  }

  add(id: string, isLarge: boolean): void {
    if (this.jobs.has(id)) return;
    this.jobs.set(id, { isLarge, failures: 0, lastFailure: null, dueAt: 0, running: null });
    this.startDueJobs();
  }

  remove(id: string): void {
    this.jobs.get(id)?.running?.abort();
    this.jobs.delete(id);
  }

  clear(): void {
    for (const id of [...this.jobs.keys()]) this.remove(id);
    clearTimeout(this.timer);
  }

  /** Ends the backoff of one job, or of all. A Retry-After still holds. */
  hurry(id?: string): void {
    for (const [jobId, job] of this.jobs) if (!id || id === jobId) job.dueAt = 0;
    this.startDueJobs();
  }

  async whenIdle(): Promise<void> {
    if (this.running.size > 0) await new Promise<void>((resolve) => this.once('idle', resolve));
  }

  private hasRoomFor(job: Job): boolean {
    const large = [...this.running].filter(({ isLarge }) => isLarge).length;
    return !job.isLarge || large < LARGE_JOBS_AT_ONCE;
  }

  private startDueJobs(): void {
    clearTimeout(this.timer);
    const now = Date.now();
    let nextDueAt = Infinity;
    for (const [id, job] of this.jobs) {
      if (this.running.size >= JOBS_AT_ONCE) break;
      if (job.running) continue;
      const dueAt = Math.max(job.dueAt, this.heldUntil);
      if (dueAt > now) nextDueAt = Math.min(nextDueAt, dueAt);
      else if (this.hasRoomFor(job)) void this.run(id, job);
    }
    if (nextDueAt < Infinity) this.timer = setTimeout(() => this.startDueJobs(), nextDueAt - now);
  }

  private async run(id: string, job: Job): Promise<void> {
    job.running = new AbortController();
    this.running.add(job);
    this.emit('changed');
    try {
      await this.work(id, job.running.signal);
      if (this.jobs.get(id) === job) this.jobs.delete(id);
    } catch (error) {
      job.lastFailure = failureCode(error);
      job.dueAt = Date.now() + backoffDelay(this.backoff, ++job.failures);
      if (isRefusal(error) && error.retryAfterMs) this.heldUntil = Date.now() + error.retryAfterMs;
    }
    job.running = null;
    this.running.delete(job);
    this.startDueJobs();
    this.emit('changed');
    if (this.running.size === 0) this.emit('idle');
  }
}
