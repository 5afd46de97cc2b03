import type { RouteName } from '@/domain/api';
import type { CapsuleState } from '@/domain/model';

import { ACCOUNT_ACCESS } from './accountRows';
import { CAPSULE_ACCESS } from './capsuleRows';
import { MEMORY_ACCESS } from './memoryRows';
import { PEOPLE_ACCESS } from './peopleRows';
import type { Access } from './row';
import type { Who } from './world';

export const ACCESS_TABLE: Record<RouteName, Access | Access[]> = {
  ...ACCOUNT_ACCESS,
  ...CAPSULE_ACCESS,
  ...PEOPLE_ACCESS,
  ...MEMORY_ACCESS,
};

const MEMBERS: Who[] = ['owner', 'coOwner', 'contributor', 'viewer'];

export function expectedOutcome(row: Access, state: CapsuleState, who: Who) {
  const outcomes = { ...row.always, ...row[state] };
  const inGroup = (isIn: boolean, outcome?: string) => (isIn ? outcome : undefined);
  return (
    outcomes[who] ??
    outcomes.anyone ??
    inGroup(who === 'signedOut', 'signed_out') ??
    inGroup(who === 'owner' || who === 'coOwner', outcomes.owners) ??
    inGroup(MEMBERS.includes(who), outcomes.members) ??
    outcomes.signedIn ??
    'not_found'
  );
}
