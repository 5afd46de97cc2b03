import { type SelectQueryBuilder, sql } from 'kysely';
import { z } from 'zod';

import type { MediaObject } from '@/domain/api/media';
import type { Memory, memoryFilter } from '@/domain/api/memories';
import type { Page } from '@/domain/api/route';
import { id, instant, type Person } from '@/domain/model';
import { refuseIf } from '@/domain/refusals';
import type { MemberAccess } from '@/domain/rules/capsule';
import { memoryScope, whyNotSeeContent } from '@/domain/rules/visibility';

import { type PageRequest, readCursor, toPage } from '../http/paging';
import { WAITING_KEY_WRAPS } from '../joining/waitingMemories';
import { hiddenLimit, isAmong, personAt } from '../queries';
import type { Row, Sql, Tables } from '../tables';
import { PART_HAS_ARRIVED } from './originals';
import { isCommittedVia, isInScope, type MemoryIndex } from './visibility';

export interface Reader {
  capsuleId: string;
  userId: string;
  access: MemberAccess;
}

type Filter = z.output<typeof memoryFilter>;

const COLUMNS = [
  'id',
  'capsule_id',
  'kind',
  'is_surprise',
  'review',
  'has_faded',
  'revision',
  'fade_at',
  'created_at',
  'enc_meta',
  'key_wrap',
  'surprise_key_wrap',
  'former_authors',
] as const;

interface MemoryRow extends Pick<Row<'memories'>, (typeof COLUMNS)[number]> {
  author: Person;
  decider: Person | null;
  media: MediaObject[] | null;
  waiting_key_wraps: string[] | null;
}

const ORDERS = {
  newest: { times: ['created_at'], direction: 'desc', beyond: '<' },
  fading: { times: ['fade_at', 'created_at'], direction: 'asc', beyond: '>' },
} as const;

// PostgreSQL has no year 0.
const cursorTime = instant.refine((text) => !text.startsWith('0000'));

/** The caller adds `isCommittedVia` for the index that suits it. */
function memoriesInScope(
  db: Sql,
  { capsuleId, userId, access }: Reader,
): SelectQueryBuilder<Tables, 'memories', MemoryRow> {
  refuseIf(whyNotSeeContent(access));
  return db
    .selectFrom('memories')
    .select(COLUMNS)
    .select([
      personAt('memories.author_id').as('author'),
      WAITING_KEY_WRAPS.as('waiting_key_wraps'),
      (access.role === 'owner' ? personAt('memories.decided_by') : sql`null`).as('decider'),
      sql`(
        select json_agg(json_build_object('id', id, 'part', part, 'bytes', bytes))
        from media where memory_id = memories.id and ${PART_HAS_ARRIVED}
      )`.as('media'),
    ])
    .where('capsule_id', '=', capsuleId)
    .where(isInScope(access, userId))
    .$castTo<MemoryRow>();
}

function present(row: MemoryRow): Memory {
  return {
    id: row.id,
    capsuleId: row.capsule_id,
    author: row.author,
    kind: row.kind,
    isSurprise: row.is_surprise,
    review: row.review,
    hasFaded: row.has_faded,
    decidedBy: row.decider,
    revision: row.revision,
    fadeAt: row.fade_at.toISOString(),
    createdAt: row.created_at.toISOString(),
    encMeta: row.enc_meta,
    keyWrap: row.key_wrap,
    surpriseKeyWrap: row.surprise_key_wrap,
    formerAuthors: row.former_authors ?? undefined,
    waitingKeyWraps: row.waiting_key_wraps,
    media: row.media ?? [],
  };
}

export async function readMemories(db: Sql, reader: Reader, ids: string[]): Promise<Memory[]> {
  const query = memoriesInScope(db, reader)
    .where(isCommittedVia('primary key'))
    .where(isAmong('id', ids));
  return (await query.execute()).map(present);
}

function indexFor({ access }: Reader, { order, review, authorId, kind }: Filter): MemoryIndex {
  // The narrower indexes for fading serve the review queue, so they need its review state.
  if (order === 'fading' && !review) return order;
  if (authorId || !memoryScope(access).othersOrdinary) return `${order}_by_author`;
  if (kind) return `${order}_by_kind`;
  return review ? `${order}_by_review` : order;
}

export async function listMemories(
  db: Sql,
  reader: Reader,
  { cursor, limit, ...filter }: Filter & PageRequest,
): Promise<Page<Memory>> {
  const { review, faded, authorId, kind, order } = filter;
  const { times, direction, beyond } = ORDERS[order];
  const columns = [...times, 'id'] as const;
  const index = indexFor(reader, filter);
  let query = memoriesInScope(db, reader)
    .where(isCommittedVia(index))
    .limit(index === 'newest' ? hiddenLimit(limit + 1) : limit + 1);
  for (const column of columns) query = query.orderBy(column, direction);
  if (review) query = query.where('review', '=', review);
  if (faded) query = query.where('has_faded', '=', faded === 'only');
  if (authorId) query = query.where('author_id', '=', authorId);
  if (kind) query = query.where('kind', '=', kind);
  if (cursor) {
    const shape = z.tuple([z.array(cursorTime).length(times.length), id]);
    const position = sql.join(readCursor(cursor, shape).flat());
    const key = sql.join(columns.map((column) => sql.ref(column)));
    query = query.where(sql`(${key})`, beyond, sql`(${position})`);
  }
  const positionOf = (row: MemoryRow): unknown => [times.map((column) => row[column]), row.id];
  return toPage(await query.execute(), limit, positionOf, present);
}
