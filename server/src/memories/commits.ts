import type { UploadProgress } from '@/domain/api/uploads';
import { Refusal } from '@/domain/refusals';
import { splitCopies } from '@/domain/rules/copies';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { changeCapsule } from '../capsules/locking';
import type { Context } from '../context';
import { holdForAdmission, requireMayAdd } from '../joining/waitingMemories';
import { found } from '../queries';
import type { Row } from '../tables';
import { memoryEvent } from './activity';
import { UPLOADER_ID, uploaderOf } from './originals';
import { missingFrom, SEGMENTS } from './segments';
import { findMemory, progressOf, submission } from './uploads';

type Memory = Row<'memories'>;

async function update(
  { db }: CapsuleChange,
  memory: Memory,
  values: Partial<Memory>,
): Promise<UploadProgress> {
  await db.updateTable('memories').set(values).where('id', '=', memory.id).execute();
  return progressOf({ ...memory, ...values });
}

async function addToCapsule(
  change: CapsuleChange,
  memory: Memory,
  awaits_original: boolean,
): Promise<UploadProgress> {
  await change.record([memoryEvent('memory_added', memory, memory.author_id)]);
  change.tellMemoriesChanged([memory]);
  return update(change, memory, {
    ...submission(change, memory),
    phase: 'committed',
    created_at: change.now,
    awaits_original,
  });
}

/** Not an add, so neither the capsule's state nor the author's membership matters. */
function takeOriginal(change: CapsuleChange, memory: Memory): Promise<UploadProgress> {
  if (memory.phase === 'committed') change.tellMemoriesChanged([memory]);
  return update(change, memory, { awaits_original: false });
}

/** Checks that the store has what `goal` needs: the small copy to arrive, or every part. */
export async function commitUpload(
  context: Context,
  userId: string,
  id: string,
  goal: 'hasArrived' | 'isCommitted',
): Promise<UploadProgress> {
  const query = context.db
    .selectFrom('memories')
    .select(['capsule_id', 'kind', 'phase', 'awaits_original', 'upload_id'])
    .select(SEGMENTS.as('media'))
    .where('id', '=', id)
    .where(UPLOADER_ID, '=', userId);
  const checked = found(await query.executeTakeFirst());
  if (progressOf(checked)[goal]) return progressOf(checked);
  const { smallCopy, original } = splitCopies(checked);
  const missing = await missingFrom(context.objects, [
    ...(progressOf(checked).hasArrived ? [] : smallCopy),
    ...(goal === 'isCommitted' ? original : []),
  ]);

  return changeCapsule(context, checked.capsule_id, async (change) => {
    const memory = found(await findMemory(change.db, id));
    if (uploaderOf(memory) !== userId) throw new Refusal('not_found');
    const progress = progressOf(memory);
    if (progress[goal]) return progress;
    const request =
      !progress.hasArrived && (await requireMayAdd(change, userId, memory.is_surprise));
    // If it was started afresh since the check, the objects that were checked are no longer its own.
    if (missing.length > 0 || memory.upload_id !== checked.upload_id) {
      throw new Refusal('upload_incomplete');
    }
    if (progress.hasArrived) return takeOriginal(change, memory);
    const awaits_original = goal === 'hasArrived' && original.length > 0;
    if (!request) return addToCapsule(change, memory, awaits_original);
    await holdForAdmission(change, id);
    return update(change, { ...memory, phase: 'waiting' }, { awaits_original });
  });
}
