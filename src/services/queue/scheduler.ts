import { EventEmitter } from 'eventemitter3';

import { isRefusal } from '@/domain/refusals';

import { type Backoff, backoffDelay } from '../api/backoff';
import { failureCode, type FailureCode } from '../failures';
import type { Transfer } from './pieceSender';

/**
 * In the order in which they get the link, with how many run at once. That is more than can upload
 * at once, since a job spends much of its time waiting for the disk. A `check` sends no media.
 */
const JOBS_AT_ONCE = { check: 4, lightCopy: 8, heavyCopy: 2, original: 24 };
const KINDS = Object.keys(JOBS_AT_ONCE);

export type JobKind = keyof typeof JOBS_AT_ONCE;

/** These say that the link was cut or another tab is at work, and nothing about the memory. */
export const MERE_DELAYS: (FailureCode | null)[] = [null, 'offline', 'upload_incomplete'];

export interface Job {
  kind: JobKind;
  order: number;
  failures: number;
  lastFailure: FailureCode | null;
  dueAt: number;
  running: AbortController | null;
}

const isSmallCopy = ({ kind }: Job): boolean => kind === 'lightCopy' || kind === 'heavyCopy';

/** A small copy that the server keeps turning away does not hold the originals back. */
const isAhead = (job: Job): boolean => isSmallCopy(job) && MERE_DELAYS.includes(job.lastFailure);

export type Turn = Omit<Transfer, 'onProgress'>;

/**
 * Runs each job again and again until it is removed, originals after every small copy. A check
 * that has succeeded rests until it is hurried.
 */
export class Scheduler extends EventEmitter<{ changed: []; idle: []; rescheduled: [] }> {
  private readonly jobs = new Map<string, Job>();
  private readonly running = new Set<Job>();
  private lastOrder = 0;
  private heldUntil = 0;
  private timer?: ReturnType<typeof setTimeout>;

  constructor(
    private readonly work: (id: string, turn: Turn) => Promise<void>,
    private readonly areOriginalsHeld: () => boolean,
    private readonly backoff: Backoff,
  ) {
    super();
  }

  /** Whether anything is being sent, or will be without being asked. */
  get isBusy(): boolean {
    return this.running.size > 0 || [...this.jobs.values()].some(({ dueAt }) => dueAt < Infinity);
  }

  get(id: string): Readonly<Job> | undefined {
    return this.jobs.get(id);
  }

  set(id: string, kind: JobKind): void {
    const job = this.jobs.get(id);
    if (job?.kind === kind) return;
    const order = job?.order ?? ++this.lastOrder;
    if (job?.running) job.kind = kind;
    else
      this.jobs.set(id, { kind, order, failures: 0, lastFailure: null, dueAt: 0, running: null });
    this.startDueJobs();
  }

  remove(id: string): void {
    this.jobs.get(id)?.running?.abort();
    if (this.jobs.delete(id)) this.startDueJobs();
  }

  clear(): void {
    this.jobs.clear();
    for (const job of this.running) job.running?.abort();
    this.startDueJobs();
  }

  /** Ends the backoff or the rest of these jobs, or of all. A Retry-After still holds. */
  hurry(ids: Iterable<string> = this.jobs.keys()): void {
    for (const id of ids) {
      const job = this.jobs.get(id);
      if (job) job.dueAt = 0;
    }
    this.startDueJobs();
  }

  async whenIdle(): Promise<void> {
    if (this.running.size > 0) await new Promise<void>((resolve) => this.once('idle', resolve));
  }

  private get isAnyAhead(): boolean {
    return [...this.jobs.values()].some(isAhead);
  }

  /** Originals wait ready behind small copies that are moving, but not through a backoff. */
  private get isWorthWaiting(): boolean {
    return [...this.running].some((job) => isSmallCopy(job) && !job.lastFailure);
  }

  private async giveWay(job: Job, signal: AbortSignal): Promise<boolean> {
    while (job.kind === 'original' && !signal.aborted && this.isAnyAhead) {
      if (!this.isWorthWaiting) return false;
      await new Promise<void>((resolve) => this.once('rescheduled', resolve));
    }
    return !signal.aborted;
  }

  private startDueJobs(): void {
    clearTimeout(this.timer);
    const mustOriginalsRest = this.areOriginalsHeld() || (this.isAnyAhead && !this.isWorthWaiting);
    const room = { ...JOBS_AT_ONCE, ...(mustOriginalsRest && { original: 0 }) };
    for (const { kind } of this.running) room[kind]--;
    const now = Date.now();
    let nextDueAt = Infinity;
    for (const [id, job] of this.jobs) {
      if (job.running) continue;
      const dueAt = Math.max(job.dueAt, this.heldUntil);
      if (dueAt > now) nextDueAt = Math.min(nextDueAt, dueAt);
      else if (room[job.kind]-- > 0) void this.run(id, job);
    }
    if (nextDueAt < Infinity) this.timer = setTimeout(() => this.startDueJobs(), nextDueAt - now);
    this.emit('rescheduled');
  }

  private async run(id: string, job: Job): Promise<void> {
    let hasAdvanced = false;
    const { signal } = (job.running = new AbortController());
    job.dueAt = Infinity;
    this.running.add(job);
    this.emit('changed');
    try {
      await this.work(id, {
        signal,
        rank: KINDS.indexOf(job.kind) * 2 ** 32 + job.order,
        mayContinue: () => isSmallCopy(job) || !(this.areOriginalsHeld() || this.isAnyAhead),
        giveWay: () => this.giveWay(job, signal),
        onPieceSent: () => (hasAdvanced = true),
      });
      Object.assign(job, { failures: 0, lastFailure: null });
      if (job.kind !== 'check') job.dueAt = 0;
    } catch (error) {
      job.lastFailure = failureCode(error);
      // A link that carries something between its cuts is not backed away from.
      if (hasAdvanced && job.lastFailure === 'offline') job.failures = 0;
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
