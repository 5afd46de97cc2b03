import { setMaxListeners } from 'node:events';
import { setTimeout as wait } from 'node:timers/promises';

import type { FastifyBaseLogger } from 'fastify';

import { DAY, HOUR, MINUTE, SECOND } from '@/domain/time';

import { deleteWaitingAccounts } from '../accounts/deletion';
import { eraseDeletedCapsules } from '../capsules/deletedCapsules';
import type { Context } from '../context';
import { remindOfWaitingGuests } from '../joining/lastCall';
import { callOwnersToFaded } from './fadedCall';
import {
  clearAbandonedUploads,
  clearOldAttempts,
  commitLandedOriginals,
  findOrphanedObjects,
  removeQueuedObjects,
} from './housekeeping';
import { clearOldNotices } from './notices';
import { fadeAndOpen } from './openings';
import { createPunctualOpenings } from './punctualOpenings';
import { remindOwners } from './reminders';

type Job = (context: Context, stopping: AbortSignal) => Promise<void>;

/** Each can be repeated, and run by several processes at once. */
const SCHEDULE: [Job, everyMs: number][] = [
  [fadeAndOpen, SECOND / 4],
  [callOwnersToFaded, MINUTE],
  [remindOwners, MINUTE],
  [remindOfWaitingGuests, MINUTE],
  [clearAbandonedUploads, HOUR],
  [clearOldAttempts, HOUR],
  [commitLandedOriginals, DAY],
  [clearOldNotices, DAY],
  [deleteWaitingAccounts, MINUTE],
  [eraseDeletedCapsules, HOUR],
  [findOrphanedObjects, DAY],
  [removeQueuedObjects, 5 * SECOND],
];
const RETRY_AFTER_MS = 2 * SECOND;

export interface Jobs {
  start(): void;
  /** Runs every job once, and fails if one does. */
  runAll(): Promise<void>;
  /** What a request should wait for first, if capsules are opening at this moment. */
  openingsUnderWay(): Promise<unknown> | undefined;
  stop(): Promise<void>;
}

export function createJobs(context: Context, log: FastifyBaseLogger): Jobs {
  const stopper = new AbortController();
  const { signal } = stopper;
  // Every job listens, which Node would otherwise report as a leak.
  setMaxListeners(2 * SCHEDULE.length, signal);
  const punctual = createPunctualOpenings(context);
  let loops: Promise<void>[] = [];

  async function repeat(job: Job, everyMs: number): Promise<void> {
    while (!signal.aborted) {
      const pauseMs = await job(context, signal).then(
        () => everyMs,
        (error: unknown) => {
          log.error({ err: error }, `${job.name} failed`);
          return Math.max(everyMs / 100, RETRY_AFTER_MS);
        },
      );
      await wait(pauseMs, undefined, { signal }).catch(() => undefined);
    }
  }

  return {
    start() {
      loops = SCHEDULE.map(([job, everyMs]) =>
        repeat(job === fadeAndOpen ? punctual.openOnTime : job, everyMs),
      );
    },
    openingsUnderWay: punctual.underWay,
    async runAll() {
      for (const [job] of SCHEDULE) await job(context, signal);
    },
    async stop() {
      stopper.abort();
      await Promise.all(loops);
    },
  };
}
