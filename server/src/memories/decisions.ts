import { sql } from 'kysely';

import type { Decision, DecisionResult, Sighting } from '@/domain/api/memories';
import type { Person } from '@/domain/model';
import { type RefusalCode, refuseIf } from '@/domain/refusals';
import { fadeTime, whyNotReview } from '@/domain/rules/memory';
import {
  type ReviewStatus,
  statusOf,
  whyNotAsSeen,
  whyNotDecide,
  withStatus,
} from '@/domain/rules/review';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { isAmong, personAt, rowSet } from '../queries';
import type { Row } from '../tables';
import { isInScope, TRAITS } from './visibility';

const COLUMNS = [...TRAITS, 'kind', 'phase', 'revision', 'submitted_at', 'fade_at'] as const;

interface Reviewed extends Pick<Row<'memories'>, (typeof COLUMNS)[number]> {
  hasFaded: boolean;
  decidedBy: Person | null;
}

interface Revised {
  before: Reviewed;
  after: Reviewed;
}

function moved(
  change: CapsuleChange,
  memory: Reviewed,
  status: ReviewStatus,
  decidedBy: Person | null,
): Reviewed {
  // Back to pending after its time ran out, it would fade at once and without warning.
  const needsNewTime = status === 'pending' && memory.fade_at <= change.now;
  const submitted_at = needsNewTime ? change.now : memory.submitted_at;
  const fade_at = new Date(fadeTime(+submitted_at, +change.capsule.opens_at));
  return { ...memory, ...withStatus(status), decidedBy, submitted_at, fade_at };
}

function present(memory: Reviewed): DecisionResult['standing'] {
  const { review, hasFaded, decidedBy, revision } = memory;
  return { review, hasFaded, decidedBy, revision, fadeAt: memory.fade_at.toISOString() };
}

async function store(change: CapsuleChange, memories: Reviewed[]): Promise<void> {
  if (memories.length === 0) return;
  const rows = memories.map(({ id, review, hasFaded, decidedBy, submitted_at, fade_at }) => {
    return { id, review, has_faded: hasFaded, decided_by: decidedBy?.id, submitted_at, fade_at };
  });
  const columns =
    'id uuid, review text, has_faded boolean, decided_by uuid, submitted_at timestamptz, fade_at timestamptz';
  await sql`
    update memories
    set review = given.review, has_faded = given.has_faded, decided_by = given.decided_by,
      submitted_at = given.submitted_at, fade_at = given.fade_at
    from ${rowSet(rows, columns)} where memories.id = given.id
  `.execute(change.db);
  change.tellMemoriesChanged(memories);
}

/** Answers each request in turn, in the same few statements for one as for thousands. */
async function reviseEach<Request extends { memoryId: string }>(
  change: CapsuleChange,
  userId: string,
  requests: Request[],
  revise: (memory: Reviewed, request: Request) => Reviewed | RefusalCode,
): Promise<{ results: DecisionResult[]; revised: Revised[] }> {
  const access = change.accessOf(userId);
  refuseIf(whyNotReview(access));
  const ids = requests.map(({ memoryId }) => memoryId);
  const rows: Reviewed[] = await change.db
    .selectFrom('memories')
    .select([...COLUMNS, 'has_faded as hasFaded'])
    .select(personAt<Person | null>('memories.decided_by').as('decidedBy'))
    .where(isAmong('id', ids))
    .where('capsule_id', '=', change.capsule.id)
    .where('revision', '>', 0)
    .where(isInScope(access, userId))
    .execute();

  const memories = new Map(rows.map((row) => [row.id, { before: row, after: row }]));
  const results = requests.map((request): DecisionResult => {
    const { memoryId } = request;
    const memory = memories.get(memoryId);
    if (memory?.before.phase !== 'committed') {
      return { memoryId, refusal: memory ? 'memory_deleted' : 'not_found', standing: null };
    }
    const answer = revise(memory.after, request);
    if (typeof answer !== 'string') memory.after = answer;
    const refusal = typeof answer === 'string' ? answer : null;
    return { memoryId, refusal, standing: present(memory.after) };
  });
  const revised = [...memories.values()].filter(({ before, after }) => before !== after);
  await store(
    change,
    revised.map(({ after }) => after),
  );
  return { results, revised };
}

/** Each event keeps what its decision replaced, for Undo. Like ones lie together, to read as one. */
async function recordDecisions(change: CapsuleChange, decided: Revised[]): Promise<void> {
  const rows = decided
    .filter(({ after }) => after.decidedBy)
    .map(({ before, after: { id, review, author_id, kind, revision, decidedBy } }) => ({
      ...{ id, review, author_id, kind, revision, decider: decidedBy?.id },
      replaced_status: statusOf(before),
      replaced_decider: before.decidedBy?.id,
    }));
  if (rows.length === 0) return;
  const columns =
    'id uuid, review text, author_id uuid, kind text, revision int, decider uuid, replaced_status text, replaced_decider uuid';
  await sql`
    insert into activity (capsule_id, at, type, actor_id, subject_id, memory_id, revision,
      replaced_status, replaced_decider)
    select ${change.capsule.id}::uuid, ${change.now}::timestamptz, review, decider, author_id, id,
      revision, replaced_status, replaced_decider
    from ${rowSet(rows, columns)} order by review, author_id, kind
  `.execute(change.db);
}

export async function decide(
  change: CapsuleChange,
  userId: string,
  decisions: (Decision & { memoryId: string })[],
): Promise<DecisionResult[]> {
  const owner = await change.db
    .selectFrom('users')
    .select(['id', 'display_name as displayName'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  const { results, revised } = await reviseEach(change, userId, decisions, (memory, decision) => {
    const { review } = decision;
    const refusal = whyNotDecide({ ...memory, isSurprise: memory.is_surprise }, decision);
    if (refusal || review === statusOf(memory)) return refusal ?? memory;
    return moved(change, memory, review, review === 'pending' ? null : owner);
  });
  await recordDecisions(change, revised);
  return results;
}

/** Puts back what the caller's own decisions replaced, and takes them out of Activity. */
export async function undoDecisions(
  change: CapsuleChange,
  userId: string,
  sightings: (Sighting & { memoryId: string })[],
): Promise<DecisionResult[]> {
  const ids = sightings.map(({ memoryId }) => memoryId);
  const events = await change.db
    .selectFrom('activity')
    .distinctOn('memory_id')
    .selectAll()
    .select(personAt<Person | null>('activity.replaced_decider').as('earlier_decider'))
    .where(isAmong('memory_id', ids))
    .where('revision', 'is not', null)
    .orderBy('memory_id')
    .orderBy('seq', 'desc')
    .execute();
  const latest = new Map(events.map((event) => [event.memory_id, event]));

  const { results, revised } = await reviseEach(change, userId, sightings, (memory, sighting) => {
    const event = latest.get(memory.id);
    const refusal = whyNotAsSeen(memory, sighting);
    if (refusal) return refusal;
    const isInForce = event?.revision === memory.revision && event.type === memory.review;
    return isInForce && event.replaced_status && memory.decidedBy?.id === userId
      ? moved(change, memory, event.replaced_status, event.earlier_decider)
      : 'already_decided';
  });
  const undone = revised.flatMap(({ after }) => latest.get(after.id)?.id ?? []);
  await change.db.deleteFrom('activity').where(isAmong('id', undone)).execute();
  return results;
}
