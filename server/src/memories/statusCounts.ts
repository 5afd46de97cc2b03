import { sql } from 'kysely';

import { countsByStatus, type ReviewStatus } from '@/domain/rules/review';
import { isAccountedTo } from '@/domain/rules/visibility';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { factsFor } from './visibility';

/** The counts as one owner knows them. A surprise is never pending or faded, so those are whole. */
export async function countByStatus(
  change: CapsuleChange,
  ownerId: string,
): Promise<Record<ReviewStatus, number>> {
  const { db, capsule } = change;
  const access = change.accessOf(ownerId);
  const tallies = await db
    .selectFrom('memory_tallies')
    .selectAll()
    .where('capsule_id', '=', capsule.id)
    .execute();
  const { faded } = await db
    .selectFrom('faded_tallies')
    .select(sql<number>`coalesce(sum(count), 0)`.as('faded'))
    .where('capsule_id', '=', capsule.id)
    .executeTakeFirstOrThrow();
  const byReview = { pending: 0, approved: 0, left_out: 0 };
  for (const tally of tallies) {
    if (isAccountedTo(access, factsFor(ownerId, tally))) byReview[tally.review] += tally.count;
  }
  return countsByStatus({ byReview, faded });
}
