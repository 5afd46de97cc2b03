import { type SelectQueryBuilder, sql } from 'kysely';

import type { Capsule } from '@/domain/api/capsules';
import type { Page } from '@/domain/api/route';
import { LIMITS } from '@/domain/limits';
import type { MemoryKind, Person } from '@/domain/model';
import { mayHoldCapsuleKey } from '@/domain/rules/capsule';
import { isAccountedTo, type MemoryFacts, memoryScope } from '@/domain/rules/visibility';
import { DAY } from '@/domain/time';

import { IS_LOCKED_OUT } from '../accounts/keptGrants';
import type { Context } from '../context';
import { pageBySequence, type PageRequest } from '../http/paging';
import { WAITING_FACES } from '../joining/requestView';
import { OUTSTANDING_ORIGINALS } from '../memories/originals';
import { IS_PENDING, isCommittedVia } from '../memories/visibility';
import { found, personAt } from '../queries';
import type { Row, Tables } from '../tables';
import { bringUpToDate } from './locking';
import { isBehindClock } from './opening';

type Counted = MemoryFacts & { count: number };
type Tally = Counted & { kind: MemoryKind };
type Counts = Capsule['counts'];

interface CapsuleRow extends Row<'capsules'> {
  membership_id: string;
  role: Capsule['role'];
  enc_join_key: string;
  member_grant: string;
  capsule_grant: string;
  cover_id: string | null;
  faces: Person[];
  waiting_faces: Person[];
  people: Pick<Counts, 'members' | 'lockedOut' | 'owners' | 'requests' | 'waitingMemories'>;
  tallies: Tally[] | null;
  originals: Counted[] | null;
  faded: Counted[] | null;
  uploads: Counted[] | null;
  first_fade_at: Date | null;
  first_own_fade_at: Date | null;
}

type CapsuleQuery = SelectQueryBuilder<
  Tables & { mine: Tables['memberships'] },
  'mine' | 'capsules',
  CapsuleRow
>;

/** One statement, whose cost does not depend on how many memories a capsule holds. */
function capsulesOf({ db, clock }: Context, userId: string): CapsuleQuery {
  return db
    .selectFrom('memberships as mine')
    .innerJoin('capsules', 'capsules.id', 'mine.capsule_id')
    .selectAll('capsules')
    .select([
      'mine.id as membership_id',
      'mine.role',
      'mine.enc_join_key',
      'mine.member_grant',
      'mine.capsule_grant',
      WAITING_FACES.as('waiting_faces'),
      sql`(select id from covers where capsule_id = capsules.id)`.as('cover_id'),
      sql`(
        select json_agg(${personAt('first.user_id')}) from (
          select user_id from memberships where capsule_id = capsules.id and status = 'active'
          order by seq limit ${sql.lit(LIMITS.faces)}
        ) first
      )`.as('faces'),
      sql`(
        select json_build_object(
          'members', count(*) filter (where status = 'active'),
          'lockedOut', count(*) filter (where ${IS_LOCKED_OUT}),
          'owners', count(*) filter (where status = 'active' and role = 'owner'),
          'requests', count(*) filter (where status = 'requested'),
          'waitingMemories', (
            select count(*) from memories where capsule_id = capsules.id and phase = 'waiting'
          )
        ) from memberships where capsule_id = capsules.id
      )`.as('people'),
      sql`(
        select json_agg(sort) from (
          select author_id = mine.user_id as "isOwn", is_surprise as "isSurprise", review, kind,
            sum(count) as count
          from memory_tallies where capsule_id = capsules.id group by 1, 2, 3, 4
        ) sort
      )`.as('tallies'),
      sql`(
        select json_agg(sort) from (
          select author_id = mine.user_id as "isOwn", false as "isSurprise", 'left_out' as review,
            sum(count) as count
          from faded_tallies where capsule_id = capsules.id group by 1
        ) sort
      )`.as('faded'),
      sql`(
        select json_agg(sort) from (
          select author_id = mine.user_id as "isOwn", is_surprise as "isSurprise", review, count(*)
          from memories
          where capsule_id = capsules.id and phase = 'draft'
            and submitted_at > ${new Date(clock.now() - DAY)}
          group by 1, 2, 3
        ) sort
      )`.as('uploads'),
      OUTSTANDING_ORIGINALS.as('originals'),
      sql`(
        select fade_at from memories where capsule_id = capsules.id and ${IS_PENDING}
        order by fade_at limit 1
      )`.as('first_fade_at'),
      sql`(
        select fade_at from memories
        where capsule_id = capsules.id and author_id = mine.user_id and review = 'pending'
          and ${isCommittedVia('fading_by_author')}
        order by fade_at limit 1
      )`.as('first_own_fade_at'),
    ])
    .where('mine.user_id', '=', userId)
    .where('mine.status', '=', 'active')
    .$castTo<CapsuleRow>();
}

function countsOf(row: CapsuleRow): Counts {
  const byReview = { pending: 0, approved: 0, left_out: 0 };
  const approvedByKind = { photo: 0, video: 0, voice: 0, letter: 0 };
  for (const tally of row.tallies ?? []) {
    if (!isAccountedTo(row, tally)) continue;
    byReview[tally.review] += tally.count;
    if (tally.review === 'approved') approvedByKind[tally.kind] += tally.count;
  }
  const isOwner = row.role === 'owner';
  const uploads = isOwner && row.state === 'collecting' ? (row.uploads ?? []) : [];
  const accounted = (sorts: typeof uploads): number =>
    sorts.reduce((sum, sort) => sum + (isAccountedTo(row, sort) ? sort.count : 0), 0);
  return {
    ...row.people,
    byReview,
    faded: accounted(row.faded ?? []),
    approvedByKind,
    requests: isOwner ? row.people.requests : 0,
    waitingMemories: isOwner ? row.people.waitingMemories : 0,
    uploading: accounted(uploads),
    outstandingOriginals: accounted(row.originals ?? []),
  };
}

function firstFadeOf(row: CapsuleRow): Date | null {
  const scope = memoryScope(row);
  // A surprise is never pending, so whoever sees others' ordinary memories sees all that can fade.
  if (scope.othersOrdinary) return row.first_fade_at;
  return scope.own ? row.first_own_fade_at : null;
}

function present(row: CapsuleRow): Capsule {
  return {
    id: row.id,
    encTitle: row.enc_title,
    coverMediaId: row.cover_id,
    opensAt: row.opens_at.toISOString(),
    state: row.state,
    createdBy: row.created_by,
    createdAt: row.created_at.toISOString(),
    sealedAt: row.sealed_at?.toISOString() ?? null,
    membershipId: row.membership_id,
    role: row.role,
    keys: {
      encJoinKey: row.enc_join_key,
      memberGrant: row.member_grant,
      capsuleGrant: mayHoldCapsuleKey(row) ? row.capsule_grant : null,
      timeLockPublicKey: row.time_lock_public_key,
      timeLockPrivateKey: row.state === 'open' ? row.time_lock_private_key : null,
    },
    faces: row.faces,
    waitingFaces: row.role === 'owner' ? row.waiting_faces : [],
    counts: countsOf(row),
    firstFadeAt: firstFadeOf(row)?.toISOString() ?? null,
  };
}

async function readUpToDate(
  context: Context,
  read: () => Promise<Page<CapsuleRow>>,
): Promise<Page<Capsule>> {
  for (;;) {
    const { items, nextCursor } = await read();
    const behind = items.filter((row) => isBehindClock(row, context.clock.now()));
    if (behind.length === 0) return { items: items.map(present), nextCursor };
    for (const { id } of behind) await bringUpToDate(context, id);
  }
}

export function listCapsules(
  context: Context,
  userId: string,
  page: PageRequest,
): Promise<Page<Capsule>> {
  return readUpToDate(context, () =>
    pageBySequence(capsulesOf(context, userId), ['capsules.seq', 'desc'], page, (row) => row),
  );
}

export async function readCapsule(context: Context, userId: string, id: string): Promise<Capsule> {
  const { items } = await readUpToDate(context, async () => ({
    items: await capsulesOf(context, userId).where('capsules.id', '=', id).execute(),
    nextCursor: null,
  }));
  return found(items[0]);
}
