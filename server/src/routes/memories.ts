import type { Memory, memoryRoutes } from '@/domain/api/memories';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotDelete, whyNotEdit } from '@/domain/rules/memory';
import { isAccountedTo } from '@/domain/rules/visibility';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { changeCapsule, changeCapsuleOf, readAccess } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { decide, undoDecisions } from '../memories/decisions';
import { listMemories, readMemories } from '../memories/memoryView';
import { requireRoom } from '../memories/quota';
import { deleteMemories, eraseLeftOut } from '../memories/removal';
import { findMemory, submission } from '../memories/uploads';
import { factsFor } from '../memories/visibility';
import { found } from '../queries';
import type { Row } from '../tables';

/** No refusal may give away a memory that is hidden from the caller. Authors know their own. */
function requireKnown(change: CapsuleChange, userId: string, memory: Row<'memories'>): void {
  const access = change.accessOf(userId);
  const facts = factsFor(userId, memory);
  const isRevealed = access.state !== 'open' || memory.phase === 'committed';
  const isKnown = facts.isOwn || (isRevealed && isAccountedTo(access, facts));
  if (memory.revision === 0 || !isKnown) throw new Refusal('not_found');
  if (memory.deleted_at) throw new Refusal('memory_deleted');
}

async function readBack(change: CapsuleChange, userId: string, id: string): Promise<Memory> {
  const reader = { capsuleId: change.capsule.id, userId, access: change.accessOf(userId) };
  return found((await readMemories(change.db, reader, [id]))[0]);
}

export const memoryHandlers: Handlers<typeof memoryRoutes> = {
  async listMemories(context, { userId, params, query }) {
    const access = await readAccess(context, params.id, userId);
    return listMemories(context.db, { capsuleId: params.id, userId, access }, query);
  },

  async lookUpMemories(context, { userId, params, body }) {
    const access = await readAccess(context, params.id, userId);
    const reader = { capsuleId: params.id, userId, access };
    return { items: await readMemories(context.db, reader, body.memoryIds) };
  },

  editMemory: (context, { userId, params: { id }, body }) =>
    changeCapsuleOf(context, ['memories', id], async (change) => {
      const memory = found(await findMemory(change.db, id));
      requireKnown(change, userId, memory);
      refuseIf(whyNotEdit(change.accessOf(userId), factsFor(userId, memory)));
      const isRepeat =
        memory.revision === body.seenRevision + 1 && memory.enc_meta === body.encMeta;
      if (!isRepeat) {
        if (memory.revision !== body.seenRevision) throw new Refusal('memory_edited');
        await requireRoom(context, change, body.encMeta.length - memory.enc_meta.length);
        await change.db
          .updateTable('memories')
          .set({ ...submission(change, memory), enc_meta: body.encMeta })
          .where('id', '=', id)
          .execute();
        change.tellMemoriesChanged([memory]);
      }
      return readBack(change, userId, id);
    }),

  deleteMemory: (context, { userId, params: { id } }) =>
    changeCapsuleOf(context, ['memories', id], async (change) => {
      const memory = found(await findMemory(change.db, id));
      const facts = factsFor(userId, memory);
      if (facts.isOwn && memory.phase === 'deleted') return {};
      if (!facts.isOwn || memory.revision > 0) {
        requireKnown(change, userId, memory);
        refuseIf(whyNotDelete(change.accessOf(userId), facts));
      }
      await deleteMemories(change, userId, id);
      if (memory.phase === 'waiting') change.tellCapsuleChanged(change.owners);
      return {};
    }),

  reviewMemory: (context, { userId, params: { id }, body }) =>
    changeCapsuleOf(context, ['memories', id], async (change) => {
      requireKnown(change, userId, found(await findMemory(change.db, id)));
      const [result] = await decide(change, userId, [{ ...body, memoryId: id }]);
      refuseIf(found(result).refusal);
      return readBack(change, userId, id);
    }),

  reviewMemories: (context, { userId, params, body }) =>
    changeCapsule(context, params.id, async (change) => ({
      results: await decide(change, userId, body.decisions),
    })),

  undoReviews: (context, { userId, params, body }) =>
    changeCapsule(context, params.id, async (change) => ({
      results: await undoDecisions(change, userId, body.decisions),
    })),

  async eraseLeftOut(context, { userId, params, body }) {
    await changeCapsule(context, params.id, (change) =>
      eraseLeftOut(change, userId, body.memoryIds),
    );
    return {};
  },
};
