import type { Capsule } from '@/domain/api/capsules';
import { LIMITS } from '@/domain/limits';

import type { Topic } from './topics';

export interface Reminder extends Topic {
  /** Server time, in epoch milliseconds. */
  at: number;
}

type Timeline = Pick<Capsule, 'id' | 'state' | 'role' | 'opensAt' | 'firstFadeAt' | 'counts'>;

/** iOS keeps only the 64 soonest notifications of an app. */
export const MOST_REMINDERS = 60;

function remindersFor({
  id: capsuleId,
  state,
  role,
  opensAt,
  firstFadeAt,
  counts,
}: Timeline): Reminder[] {
  if (state === 'open') return [];
  const opening: Reminder = { type: 'opened', capsuleId, at: Date.parse(opensAt) };
  if (role !== 'owner' || state === 'sealed') return [opening];
  const call: Reminder = { type: 'faded_unseen', capsuleId, at: opening.at - LIMITS.fadedCallMs };
  const atTheEnd = counts.faded > 0 ? [call, opening] : [opening];
  if (!firstFadeAt) return atTheEnd;
  const fades = LIMITS.fadeRemindersMs.map((lead): Reminder => ({
    type: 'fading_soon',
    capsuleId,
    at: Date.parse(firstFadeAt) - lead,
  }));
  return [...fades, ...atTheEnd];
}

/** What the device can announce by itself while the app is closed, soonest first. */
export function planReminders(capsules: readonly Timeline[], now: number): Reminder[] {
  return capsules
    .flatMap(remindersFor)
    .filter(({ at }) => at > now)
    .sort((a, b) => a.at - b.at)
    .slice(0, MOST_REMINDERS);
}
