import { sql } from 'kysely';

import type { mediaRoutes } from '@/domain/api/media';
import { refuseIf } from '@/domain/refusals';
import { whyNotSeeContent } from '@/domain/rules/visibility';

import { readAccess } from '../capsules/locking';
import type { Context } from '../context';
import type { Handlers } from '../http/endpoints';
import type { Reader } from '../memories/memoryView';
import { PART_HAS_ARRIVED } from '../memories/originals';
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
          and ${isInScope(access, userId)} and ${PART_HAS_ARRIVED}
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
