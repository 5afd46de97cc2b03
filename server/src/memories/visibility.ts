import { type RawBuilder, sql } from 'kysely';

import type { MemberAccess } from '@/domain/rules/capsule';
import { type MemoryFacts, memoryScope } from '@/domain/rules/visibility';

import type { Row } from '../tables';

export type MemoryIndex = `${'newest' | 'fading'}${'' | `_by_${'review' | 'author' | 'kind'}`}`;

/**
 * "Is committed", worded so that only this partial index fits. Until statistics have caught up with
 * a capsule, the planner rates all its indexes alike and may read 15,000 rows to find 50.
 */
export function isCommittedVia(index: MemoryIndex | 'primary key'): RawBuilder<boolean> {
  return sql`memories.phase in ('committed', ${sql.lit(index)})`;
}

export const IS_PENDING = sql<boolean>`(${isCommittedVia('fading_by_review')} and memories.review = 'pending')`;

export const TRAITS = ['id', 'author_id', 'is_surprise', 'review'] as const;
export type MemoryTraits = Pick<Row<'memories'>, 'author_id' | 'is_surprise' | 'review'>;

export function factsFor(userId: string, memory: MemoryTraits): MemoryFacts {
  return {
    isOwn: memory.author_id === userId,
    isSurprise: memory.is_surprise,
    review: memory.review,
  };
}

/** `isAccountedTo` as a condition on `memories`. Deleted ones pass it until the capsule opens. */
export function isInScope(access: MemberAccess, userId: string): RawBuilder<boolean> {
  const scope = memoryScope(access);
  const own = sql`memories.author_id = ${userId}`;
  const sorts = [
    scope.own && own,
    scope.othersOrdinary && sql`(not ${own} and not memories.is_surprise)`,
    scope.othersSurprises && sql`(not ${own} and memories.is_surprise)`,
  ].filter((sort) => sort !== false);
  const anySort = sorts.length > 0 ? sql.join(sorts, sql` or `) : sql`false`;
  return scope.approvedOnly
    ? sql`((${anySort}) and memories.review = 'approved' and memories.deleted_at is null)`
    : sql`(${anySort})`;
}
