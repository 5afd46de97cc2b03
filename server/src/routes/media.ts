import { sql } from 'kysely';

import type { mediaRoutes } from '@/domain/api/media';
import { refuseIf } from '@/domain/refusals';
import { whyNotAdd } from '@/domain/rules/memory';
import { whyNotSeeContent } from '@/domain/rules/visibility';

import { changeCapsule, readAccess } from '../capsules/locking';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import type { Reader } from '../memories/memoryView';
import { uploadTargetOf } from '../memories/segments';
import { isCommittedVia, isInScope } from '../memories/visibility';
import { found, isAmong } from '../queries';

interface StoredMedia {
  id: string;
  keys: string[];
}

function accountedMedia(
  { db }: Context,
  { capsuleId, userId, access }: Reader,
  mediaIds: string[],
): Promise<StoredMedia[]> {
  return db
    .selectFrom('media')
    .select([
      'id',
      sql<string[]>`(
        select json_agg(object_key order by position) from segments where media_id = media.id
      )`.as('keys'),
    ])
    .where(isAmong('id', mediaIds))
    .where(
      // A subquery for each row, so that the plan starts from the ids and never from the capsule.
      sql<boolean>`(
        select capsule_id = ${capsuleId} and ${isCommittedVia('primary key')}
          and ${isInScope(access, userId)}
        from memories where id = media.memory_id
      )`,
    )
    .execute();
}

async function download(
  { objects }: Context,
  { id, keys }: StoredMedia,
): Promise<{ mediaId: string; urls: string[] }> {
  return { mediaId: id, urls: await Promise.all(keys.map((key) => objects.downloadUrl(key))) };
}

export const mediaHandlers: Handlers<typeof mediaRoutes> = {
  async getUploadUrl(context, { userId, body }) {
    const row = await context.db
      .selectFrom('segments')
      .innerJoin('media', 'media.id', 'media_id')
      .innerJoin('memories', 'memories.id', 'memory_id')
      .selectAll('segments')
      .select(['memory_id', 'capsule_id', 'is_surprise'])
      .where('media_id', '=', body.mediaId)
      .where('position', '=', body.segment)
      .where('author_id', '=', userId)
      .where('phase', '=', 'draft')
      .executeTakeFirst();
    const segment = found(row);
    await changeCapsule(context, segment.capsule_id, async (change) => {
      refuseIf(whyNotAdd(change.accessOf(userId), segment.is_surprise));
      await change.db
        .updateTable('memories')
        .set({ submitted_at: change.now })
        .where('id', '=', segment.memory_id)
        .where('phase', '=', 'draft')
        .execute();
    });
    return uploadTargetOf(context.objects, segment);
  },

  async getDownloadUrl(context, { userId, params }) {
    const place = await context.db
      .selectFrom('media')
      .innerJoin('memories', 'memories.id', 'memory_id')
      .select('capsule_id')
      .where('media.id', '=', params.id)
      .executeTakeFirst();
    const capsuleId = found(place).capsule_id;
    const access = await readAccess(context, capsuleId, userId);
    const [accounted] = await accountedMedia(context, { capsuleId, userId, access }, [params.id]);
    const media = found(accounted);
    refuseIf(whyNotSeeContent(access));
    return download(context, media);
  },

  async getDownloadUrls(context, { userId, params, body }) {
    const access = await readAccess(context, params.id, userId);
    refuseIf(whyNotSeeContent(access));
    const reader = { capsuleId: params.id, userId, access };
    const media = await accountedMedia(context, reader, body.mediaIds);
    return { items: await Promise.all(media.map((one) => download(context, one))) };
  },
};
