import { LIMITS } from '../limits';
import type { CapsuleState, Role } from '../model';
import type { MaybeRefusal } from '../refusals';

/** Where an active member stands in a capsule. A `Capsule` from the API is one. */
export interface MemberAccess {
  role: Role;
  state: CapsuleState;
}

export function whyNotOwner({ role }: Pick<MemberAccess, 'role'>): MaybeRefusal {
  return role === 'owner' ? null : 'owners_only';
}

export function whyNotCollecting({ state }: Pick<MemberAccess, 'state'>): MaybeRefusal {
  if (state === 'collecting') return null;
  return state === 'sealed' ? 'capsule_sealed' : 'capsule_open';
}

export function whyNotOpenAt(opensAt: number, now: number): MaybeRefusal {
  if (opensAt <= now) return 'past_day';
  if (opensAt <= now + LIMITS.minimumLeadMs) return 'too_soon';
  return opensAt > now + LIMITS.maximumLeadMs ? 'too_far' : null;
}

export function whyNotMoveOpening(access: MemberAccess): MaybeRefusal {
  return whyNotOwner(access) ?? (access.state === 'open' ? 'capsule_open' : null);
}

export function whyNotSeal(access: MemberAccess, pendingCount: number): MaybeRefusal {
  return (
    whyNotOwner(access) ?? whyNotCollecting(access) ?? (pendingCount > 0 ? 'review_pending' : null)
  );
}

export function mayHoldCapsuleKey({ role, state }: MemberAccess): boolean {
  return role === 'owner' || state === 'open';
}
