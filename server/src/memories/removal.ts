import { sql } from 'kysely';

import { refuseIf } from '@/domain/refusals';
import { whyNotReview } from '@/domain/rules/memory';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { isAmong } from '../queries';
import type { Sql } from '../tables';
import { memoryEvent } from './activity';
import { isCommittedVia, isInScope, TRAITS } from './visibility';

const EMPTIED = {
  enc_meta: '',
  key_wrap: '',
  surprise_key_wrap: null,
  media_digest: '',
  media_bytes: 0,
  awaits_original: false,
};

/** A trigger queues the objects for removal, in the same transaction. */
async function dropMedia(db: Sql, memories: { id: string }[]): Promise<void> {
  if (memories.length === 0) return;
  const ids = memories.map(({ id }) => id);
  await db.deleteFrom('media').where(isAmong('memory_id', ids)).execute();
}

/** Deletes all of an author's committed memories in the capsule, or one memory or draft. */
export async function deleteMemories(
  change: CapsuleChange,
  authorId: string,
  onlyId?: string,
): Promise<void> {
  const deleted = await change.db
    .updateTable('memories')
    .set({ ...EMPTIED, phase: 'deleted', deleted_at: change.now })
    .where('capsule_id', '=', change.capsule.id)
    .where('author_id', '=', authorId)
    .where(onlyId ? sql<boolean>`id = ${onlyId}` : isCommittedVia('newest_by_author'))
    .returning([...TRAITS, 'revision'])
    .execute();
  await dropMedia(change.db, deleted);
  const onceCommitted = deleted.filter(({ revision }) => revision > 0);
  await change.record(onceCommitted.map((memory) => memoryEvent('deleted', memory, authorId)));
  change.tellMemoriesChanged(onceCommitted);
}

export async function purgeLeftOut({ db, capsule, now }: CapsuleChange): Promise<void> {
  const purged = await db
    .updateTable('memories')
    .set({ ...EMPTIED, phase: 'purged', deleted_at: now })
    .where('capsule_id', '=', capsule.id)
    .where(isCommittedVia('newest_by_review'))
    .where('review', '=', 'left_out')
    .returning('id')
    .execute();
  await dropMedia(db, purged);
}

/** Frees their room ahead of the opening. A faded memory stays, since nobody has decided on it. */
export async function eraseLeftOut(
  change: CapsuleChange,
  ownerId: string,
  ids: string[],
): Promise<void> {
  const access = change.accessOf(ownerId);
  refuseIf(whyNotReview(access));
  const erased = await change.db
    .updateTable('memories')
    .set({ ...EMPTIED, phase: 'purged', deleted_at: change.now })
    .where(isAmong('id', ids))
    .where('capsule_id', '=', change.capsule.id)
    .where(isCommittedVia('primary key'))
    .where('review', '=', 'left_out')
    .where('has_faded', '=', false)
    .where(isInScope(access, ownerId))
    .returning(TRAITS)
    .execute();
  await dropMedia(change.db, erased);
  await change.record(erased.map((memory) => memoryEvent('deleted', memory, ownerId)));
  change.tellMemoriesChanged(erased);
}

/** Only for a capsule that is itself being deleted. */
export async function deleteEveryMemory({ db, capsule }: CapsuleChange): Promise<void> {
  await db.deleteFrom('memories').where('capsule_id', '=', capsule.id).execute();
}
