import type { uploadRoutes } from '@/domain/api/uploads';
import { refuseIf } from '@/domain/refusals';
import { whyNotThisPiece } from '@/domain/rules/pieces';

import { changeCapsule } from '../capsules/locking';
import type { Handlers } from '../http/endpoints';
import { requireMayAdd } from '../joining/waitingMemories';
import { commitUpload } from '../memories/commits';
import { PART_HAS_ARRIVED, UPLOADER_ID } from '../memories/originals';
import { uploadTargetOf } from '../memories/segments';
import { startUpload } from '../memories/uploads';
import { found } from '../queries';

export const uploadHandlers: Handlers<typeof uploadRoutes> = {
  draftMemory: (context, { userId, body }) => startUpload(context, userId, body),

  async getUploadUrl(context, { userId, body }) {
    const row = await context.db
      .selectFrom('segments')
      .innerJoin('media', 'media.id', 'media_id')
      .innerJoin('memories', 'memories.id', 'memory_id')
      .selectAll('segments')
      .select(['memory_id', 'capsule_id', 'is_surprise', 'phase'])
      .where('media_id', '=', body.mediaId)
      .where('position', '=', body.segment)
      .where(UPLOADER_ID, '=', userId)
      .where((is) => is.or([is('phase', '=', 'draft'), is.not(PART_HAS_ARRIVED)]))
      .executeTakeFirst();
    const segment = found(row);
    if (body.piece) refuseIf(whyNotThisPiece(segment.bytes, body.piece));
    if (segment.phase === 'draft') {
      await changeCapsule(context, segment.capsule_id, async (change) => {
        await requireMayAdd(change, userId, segment.is_surprise);
        await change.db
          .updateTable('memories')
          .set({ submitted_at: change.now })
          .where('id', '=', segment.memory_id)
          .where('phase', '=', 'draft')
          .execute();
      });
    }
    return uploadTargetOf(context.objects, segment, body.piece);
  },

  commitSmallCopy: (context, { userId, params }) =>
    commitUpload(context, userId, params.id, 'hasArrived'),

  commitMemory: (context, { userId, params }) =>
    commitUpload(context, userId, params.id, 'isCommitted'),
};
