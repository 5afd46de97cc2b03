import { uniqBy } from 'es-toolkit/array';

import { DAY } from '@/domain/time';

import { snapshotTime } from './backupFolder';

/** How many periods keep their newest snapshot, and how to tell a snapshot's period. */
const RULE: [periods: number, periodOf: (name: string) => unknown][] = [
  [3, (name) => name],
  [14, (name) => name.slice(0, 'YYYY-MM-DD'.length)],
  [8, (name) => Math.floor(snapshotTime(name) / (7 * DAY))],
  [12, (name) => name.slice(0, 'YYYY-MM'.length)],
];

/** Only periods that have a snapshot count, so a long pause or a wrong clock prunes nothing more. */
export function snapshotsToKeep(newestFirst: string[]): string[] {
  const kept = new Set(
    RULE.flatMap(([periods, periodOf]) => uniqBy(newestFirst, periodOf).slice(0, periods)),
  );
  return newestFirst.filter((name) => kept.has(name));
}
