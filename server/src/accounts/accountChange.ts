import type { CapsuleChange } from '../capsules/capsuleChange';
import { changeCapsules } from '../capsules/locking';
import type { Context } from '../context';
import type { Sql } from '../tables';
import { holdAccount } from './sessions';
import type { User } from './users';

/** One transaction that holds an account, and every capsule that it ever asked to join. */
export interface AccountChange {
  db: Sql;
  user: User;
  capsules: CapsuleChange[];
  now: Date;
}

export function changeAccountEverywhere<Result>(
  context: Context,
  userId: string,
  work: (change: AccountChange) => Promise<Result>,
): Promise<Result> {
  let user: User;

  async function capsulesEverJoined(db: Sql): Promise<string[]> {
    user = await holdAccount(db, userId);
    const rows = await db
      .selectFrom('memberships')
      .select('capsule_id')
      .where('user_id', '=', userId)
      .execute();
    return rows.map((row) => row.capsule_id);
  }

  return changeCapsules(context, capsulesEverJoined, (capsules, db) =>
    work({ db, user, capsules, now: new Date(context.clock.now()) }),
  );
}
