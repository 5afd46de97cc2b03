import type { Invitation } from '../api/invitations';
import type { JoinRequest } from '../api/joining';
import { LIMITS } from '../limits';
import type { InvitationState, Role } from '../model';
import type { MaybeRefusal, RefusalCode } from '../refusals';
import { whyNotAdd } from './memory';

export type InvitationFacts = Pick<
  Invitation,
  'state' | 'seats' | 'takenSeats' | 'startsAt' | 'expiresAt' | 'failedAttempts'
>;

/** What one person has done with an invitation. */
export interface InvitationUse {
  failedAttempts: number;
  outcome: 'seated' | 'declined' | null;
}

export function whyNotInvite(role: Role, { isGroup }: { isGroup: boolean }): MaybeRefusal {
  return isGroup && role === 'owner' ? 'group_cannot_own' : null;
}

export function whyNotStartAt(startsAt: number, now: number): MaybeRefusal {
  return startsAt > now + LIMITS.invitationLeadMs ? 'start_too_far' : null;
}

/** Anyone can make a new account for five more tries, so a group's wrong PINs are bounded too. */
export function isLocked({ seats, failedAttempts }: InvitationFacts): boolean {
  return seats !== null && failedAttempts >= LIMITS.groupPinAttemptsBeyondSeats + seats;
}

export function invitationStateAt(invitation: InvitationFacts, now: number): InvitationState {
  const hasRunOut = Date.parse(invitation.expiresAt) <= now;
  return invitation.state === 'open' && hasRunOut ? 'expired' : invitation.state;
}

const CLOSED_INVITATION: Record<Exclude<InvitationState, 'open'>, RefusalCode> = {
  used: 'invitation_used',
  revoked: 'invitation_revoked',
  expired: 'invitation_expired',
};

/** A closed invitation is closed for good. A full or locked one is not: its cards are printed. */
export function whyNotChangeInvitation(invitation: InvitationFacts, now: number): MaybeRefusal {
  const state = invitationStateAt(invitation, now);
  return state === 'open' ? null : CLOSED_INVITATION[state];
}

export function pinTriesLeft(invitation: InvitationFacts, use: InvitationUse): number {
  const { failedAttempts } = invitation.seats === null ? invitation : use;
  return Math.max(0, LIMITS.pinAttempts - failedAttempts);
}

/** Leaves the start aside, since the greeting can be read before it. */
export function whyNotUseInvitation(
  invitation: InvitationFacts,
  use: InvitationUse,
  now: number,
): MaybeRefusal {
  if (use.outcome) return use.outcome === 'declined' ? 'request_declined' : 'invitation_used';
  const closure = whyNotChangeInvitation(invitation, now);
  if (closure) return closure;
  if (pinTriesLeft(invitation, use) === 0) return 'invitation_expired';
  if (isLocked(invitation)) return 'invitation_locked';
  return invitation.takenSeats >= (invitation.seats ?? 1) ? 'invitation_full' : null;
}

export function whyNotYet({ startsAt }: { startsAt: string }, now: number): MaybeRefusal {
  return now < Date.parse(startsAt) ? 'invitation_not_started' : null;
}

export function whyNotAddWhileWaiting(
  request: Pick<JoinRequest, 'role' | 'state' | 'isDeclined' | 'hasWaitingKey'>,
  isSurprise = false,
): MaybeRefusal {
  if (request.isDeclined) return 'request_declined';
  if (!request.hasWaitingKey) return 'not_found';
  return whyNotAdd(request) ?? (isSurprise ? 'owners_only' : null);
}

export interface WaitingLoad {
  memories: number;
  bytes: number;
}

/** People whom nobody has admitted never take more than half of a capsule's room. */
export function whyNotWait(
  load: { ofPerson: WaitingLoad; ofInvitation: WaitingLoad },
  capsuleQuotaBytes: number,
): MaybeRefusal {
  const fits = (taken: WaitingLoad, most: WaitingLoad): boolean =>
    taken.memories <= most.memories && taken.bytes <= Math.min(most.bytes, capsuleQuotaBytes / 2);
  return fits(load.ofPerson, LIMITS.waitingPerPerson) &&
    fits(load.ofInvitation, LIMITS.waitingPerInvitation)
    ? null
    : 'waiting_full';
}

/** Sealing deletes what waits, so more must not have come since the owner was warned. */
export function whyNotSealOver(waitingMemories: number, seen = Infinity): MaybeRefusal {
  return waitingMemories > seen ? 'counts_changed' : null;
}
