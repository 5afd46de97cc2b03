import { DAY } from '@/domain/time';

import type { Context } from '../context';

const READ_NOTICE_LIFETIME_MS = 365 * DAY;

export async function clearOldNotices({ db, clock }: Context): Promise<void> {
  const cutoff = new Date(clock.now() - READ_NOTICE_LIFETIME_MS);
  await db.deleteFrom('notices').where('read_at', '<=', cutoff).execute();
}
