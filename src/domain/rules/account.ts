import type { Role } from '../model';
import { DAY } from '../time';

/** Removing, blocking or demoting this member asks for the password. */
export function isAnotherOwner(member: { userId: string; role: Role }, userId: string): boolean {
  return member.role === 'owner' && member.userId !== userId;
}

/** Moving an opening to this time asks for the password: nobody would notice in time to undo it. */
export function isSuddenOpening(opensAt: number, now: number): boolean {
  return opensAt <= now + DAY;
}

/** Only an owner can let someone back in, and phones and phrases get lost over the years. */
export function needsSecondOwner(
  { opensAt, counts }: { opensAt: string; counts: { owners: number } },
  now: number,
): boolean {
  return counts.owners === 1 && Date.parse(opensAt) > now + 365 * DAY;
}
