import type { ReviewState } from '../model';
import type { MaybeRefusal } from '../refusals';
import type { MemberAccess } from './capsule';

/** The facts about a committed, undeleted memory that decide who sees it. */
export interface MemoryFacts {
  isOwn: boolean;
  isSurprise: boolean;
  review: ReviewState;
}

/** Which memories exist as far as a member can tell. Data, so that the server can turn it into SQL. */
export interface MemoryScope {
  approvedOnly: boolean;
  own: boolean;
  othersOrdinary: boolean;
  othersSurprises: boolean;
}

/** The one visibility rule behind grids, counts, activity, notices and downloads. */
export function memoryScope({ role, state }: MemberAccess): MemoryScope {
  const isOpen = state === 'open';
  return {
    approvedOnly: isOpen,
    own: isOpen || role !== 'viewer',
    othersOrdinary: isOpen || role === 'owner',
    othersSurprises: isOpen,
  };
}

/** Whether the member may know that the memory exists. While sealed that is all they may know. */
export function isAccountedTo(access: MemberAccess, memory: MemoryFacts): boolean {
  const scope = memoryScope(access);
  if (scope.approvedOnly && memory.review !== 'approved') return false;
  if (memory.isOwn) return scope.own;
  return memory.isSurprise ? scope.othersSurprises : scope.othersOrdinary;
}

/** Guards details, key wraps and downloads, for the memories that are accounted to the member. */
export function whyNotSeeContent({ state }: Pick<MemberAccess, 'state'>): MaybeRefusal {
  return state === 'sealed' ? 'not_yet_open' : null;
}
