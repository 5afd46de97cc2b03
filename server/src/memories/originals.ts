import { sql } from 'kysely';

import type { Row } from '../tables';
import { isCommittedVia } from './visibility';

/** Of a row of `media` beside its row of `memories`. An outstanding original is served to nobody. */
export const PART_HAS_ARRIVED = sql<boolean>`not (memories.awaits_original and media.part = 'full')`;

/** Of a row of `capsules`: how many memories of each sort still lack their original. */
export const OUTSTANDING_ORIGINALS = sql`(
  select json_agg(sort) from (
    select author_id = mine.user_id as "isOwn", is_surprise as "isSurprise", review, count(*)
    from memories
    where capsule_id = capsules.id and awaits_original and review <> 'left_out'
      and ${isCommittedVia('primary key')}
    group by 1, 2, 3
  ) sort
)`;

/** Whose device holds the original: the first author, also once their place was handed on. */
export const UPLOADER_ID = sql<string>`coalesce((former_authors -> -1 ->> 'id')::uuid, author_id)`;

export function uploaderOf(memory: Pick<Row<'memories'>, 'author_id' | 'former_authors'>): string {
  return memory.former_authors?.at(-1)?.id ?? memory.author_id;
}
