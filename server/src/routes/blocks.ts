import type { peopleRoutes } from '@/domain/api/people';
import { Refusal } from '@/domain/refusals';
import { isAnotherOwner } from '@/domain/rules/account';

import { holdAccount, requirePassword } from '../accounts/sessions';
import type { CapsuleChange } from '../capsules/capsuleChange';
import { endMembership, placeHolders } from '../capsules/departures';
import { changeCapsules } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { pageBySequence } from '../http/paging';
import { found, isAmong, personAt } from '../queries';
import type { Sql } from '../tables';

/** One owner's block keeps a person out. */
export async function refuseIfBlocked(change: CapsuleChange, userId: string): Promise<void> {
  const ownerIds = change.owners.map((owner) => owner.userId);
  const block = await change.db
    .selectFrom('blocks')
    .select('blocker_id')
    .where('blocked_id', '=', userId)
    .where(isAmong('blocker_id', ownerIds))
    .executeTakeFirst();
  if (block) throw new Refusal('cannot_join');
}

async function ownedCapsuleIds(db: Sql, userId: string): Promise<string[]> {
  await holdAccount(db, userId);
  const rows = await db
    .selectFrom('memberships')
    .select('capsule_id')
    .where('user_id', '=', userId)
    .where('status', '=', 'active')
    .where('role', '=', 'owner')
    .execute();
  return rows.map((row) => row.capsule_id);
}

/** The list of blocks shows names, so only someone met in a capsule can be put on it. */
async function requireAcquaintance(db: Sql, userId: string, otherId: string): Promise<void> {
  const meeting = await db
    .selectFrom('memberships as mine')
    .innerJoin('memberships as theirs', 'theirs.capsule_id', 'mine.capsule_id')
    .select('mine.id')
    .where('mine.user_id', '=', userId)
    .where('mine.joined_at', 'is not', null)
    .where('theirs.user_id', '=', otherId)
    .limit(1)
    .executeTakeFirst();
  found(meeting);
}

export const blockHandlers: Handlers<
  Pick<typeof peopleRoutes, 'block' | 'listBlocks' | 'unblock'>
> = {
  async block(context, { userId, body: { userId: blockedId }, ...session }) {
    if (blockedId === userId) throw new Refusal('not_yourself');
    await requireAcquaintance(context.db, userId, blockedId);
    await changeCapsules(
      context,
      (db) => ownedCapsuleIds(db, userId),
      async (changes, db) => {
        const created_at = new Date(context.clock.now());
        await db
          .insertInto('blocks')
          .values({ blocker_id: userId, blocked_id: blockedId, created_at })
          .onConflict((conflict) => conflict.doNothing())
          .execute();
        // Checked under the lock, so that two owners blocking each other leave one in charge.
        const owned = changes.filter((change) => change.findMember(userId)?.role === 'owner');
        for (const change of owned) {
          const blocked = (await placeHolders(change)).find(
            (holder) => holder.userId === blockedId,
          );
          if (blocked && isAnotherOwner(blocked, userId)) requirePassword(session, +change.now);
          await endMembership(change, blockedId, userId);
        }
      },
    );
    return {};
  },

  listBlocks({ db }, { userId, query }) {
    const rows = db
      .selectFrom('blocks')
      .select(['seq', personAt('blocks.blocked_id').as('person')])
      .where('blocker_id', '=', userId);
    return pageBySequence(rows, ['seq', 'desc'], query, ({ person }) => person);
  },

  async unblock({ db }, { userId, params }) {
    await db
      .deleteFrom('blocks')
      .where('blocker_id', '=', userId)
      .where('blocked_id', '=', params.id)
      .execute();
    return {};
  },
};
