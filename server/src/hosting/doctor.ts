import { statfs } from 'node:fs/promises';

import { hostingRoutes, isLocalOnly } from '@/domain/api/hosting';
import { MIB } from '@/domain/limits';
import { DAY, HOUR, SECOND } from '@/domain/time';

import { SCHEMA_VERSION, schemaVersionOf } from '../migrations';
import type { Settings } from '../settings';
import { openS3IfSet, withDatabase } from '../storage';

/** A wedding brings about this much. */
const COMFORTABLE_GIB = 10;

export interface Diagnosis {
  subject: string;
  finding: string;
  /** What to do about it. None when all is well. */
  remedy?: string;
}

function reasonOf(error: Error): string {
  return error.cause instanceof Error
    ? reasonOf(error.cause)
    : error.message || String((error as NodeJS.ErrnoException).code);
}

async function checkAddress({ publicUrl, port, trustProxy }: Settings): Promise<Diagnosis[]> {
  const subject = 'Public address';
  const unchecked = {
    subject: 'Proxy trust',
    finding: `TRUST_PROXY is ${trustProxy || 'not set'}. It can be tried once the public address answers.`,
  };
  if (!publicUrl) {
    const remedy = 'Put the server behind HTTPS as docs/operations.md shows, and set PUBLIC_URL.';
    return [
      { subject, finding: 'PUBLIC_URL is not set, so a link may open on no other phone.', remedy },
      unchecked,
    ];
  }
  const { path, response } = hostingRoutes.getHosting;
  const answer = await fetch(publicUrl + path, { signal: AbortSignal.timeout(10 * SECOND) })
    .then(
      async (reply) =>
        response.safeParse(await reply.json().catch(() => null)).data ??
        `status ${reply.status}, and not this server's answer`,
    )
    .catch(reasonOf);
  if (typeof answer === 'string') {
    const remedy = `Check that the name points at this machine, that ports 80 and 443 are open, and that the proxy and the server (port ${port}) are running.`;
    return [{ subject, finding: `${publicUrl} does not answer (${answer}).`, remedy }, unchecked];
  }
  return [
    isLocalOnly(publicUrl)
      ? {
          subject,
          finding: `${publicUrl} answers, but no other phone can open it.`,
          remedy: 'Set PUBLIC_URL to an https:// address with your domain.',
        }
      : { subject, finding: `${publicUrl} answers.` },
    answer.isProxyUntrusted
      ? {
          subject: 'Proxy trust',
          finding: `Every visitor counts as ${answer.callerAddress}, so one guesser slows them all.`,
          remedy: `Set TRUST_PROXY=${answer.callerAddress}, have the proxy send X-Forwarded-For, and restart.`,
        }
      : {
          subject: 'Proxy trust',
          finding: `The server sees this check come from ${answer.callerAddress}.`,
        },
  ];
}

async function checkSpace(settings: Settings): Promise<Diagnosis> {
  const subject = 'Free space';
  if (await openS3IfSet(settings))
    return { subject, finding: `Media is in the bucket ${settings.s3?.bucket}, which answers.` };
  const { bavail, bsize } = await statfs(settings.dataDir);
  const free = (bavail * bsize) / MIB / 1024;
  const remedy = `Free up to ${COMFORTABLE_GIB} GiB before an event, or move DATA_DIR to a larger disk.`;
  return {
    subject,
    finding: `${free.toFixed(1)} GiB in ${settings.dataDir}.`,
    remedy: free < COMFORTABLE_GIB ? remedy : undefined,
  };
}

async function checkBackup(settings: Settings): Promise<Diagnosis> {
  const subject = 'Last backup';
  const remedy = 'Run `shared-time-capsule backup FOLDER`, and enable the nightly timer.';
  const last = await withDatabase(settings, async (db) =>
    (await schemaVersionOf(db)) < SCHEMA_VERSION
      ? undefined
      : db.selectFrom('backups').selectAll().executeTakeFirst(),
  );
  if (!last) return { subject, finding: 'None is on record.', remedy };
  const age = Date.now() - +last.finished_at;
  return {
    subject,
    finding: `${Math.round(age / HOUR)} hours ago.`,
    remedy: age > 2 * DAY ? remedy : undefined,
  };
}

export async function diagnose(readSettings: () => Settings): Promise<Diagnosis[]> {
  let settings: Settings;
  try {
    settings = readSettings();
  } catch (error) {
    return [
      {
        subject: 'Settings',
        finding: reasonOf(error as Error),
        remedy: 'Correct it, and run this again.',
      },
    ];
  }
  const unless =
    (subject: string) =>
    (error: Error): Diagnosis => ({
      subject,
      finding: reasonOf(error),
      remedy: "Start the server once, and run this as the server's user, with its settings.",
    });
  const starters = settings.isOpenToAll
    ? 'Anyone can start a capsule.'
    : 'The host decides who starts a capsule.';
  return [
    { subject: 'Settings', finding: `All are valid. ${starters}` },
    ...(await checkAddress(settings)),
    await checkSpace(settings).catch(unless('Free space')),
    await checkBackup(settings).catch(unless('Last backup')),
  ];
}
