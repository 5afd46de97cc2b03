import type { Role } from '../model';
import type { MaybeRefusal } from '../refusals';
import { type MemberAccess, whyNotOwner } from './capsule';

export interface Headcount {
  members: number;
  owners: number;
}

export function whyNotChangeRole(
  access: MemberAccess,
  change: { from: Role; to: Role },
  { owners }: Pick<Headcount, 'owners'>,
): MaybeRefusal {
  if (access.role !== 'owner') return 'owners_only';
  if (change.from === change.to) return null;
  if (access.state === 'open') return 'roles_fixed';
  return change.from === 'owner' && owners <= 1 ? 'last_owner' : null;
}

export function whyNotRemove(access: MemberAccess, target: { isSelf: boolean }): MaybeRefusal {
  return whyNotOwner(access) ?? (target.isSelf ? 'not_yourself' : null);
}

export type LeavingEffect = 'just_leaves' | 'needs_successor' | 'deletes_capsule';

export function leavingEffect(
  role: Role,
  { members, owners, lockedOut }: Headcount & { lockedOut: number },
): LeavingEffect {
  // Someone who is locked out may yet find their old phrase.
  if (members <= 1) return lockedOut > 0 ? 'just_leaves' : 'deletes_capsule';
  return role === 'owner' && owners <= 1 ? 'needs_successor' : 'just_leaves';
}
