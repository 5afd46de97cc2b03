import { sql } from 'kysely';

import type { Decision, DecisionResult } from '@/domain/api/memories';
import type { Person } from '@/domain/model';
import { refuseIf } from '@/domain/refusals';
import { fadeTime, whyNotDecide, whyNotReview } from '@/domain/rules/memory';

import type { CapsuleChange } from '../capsules/capsuleChange';
import { isAmong, personAt, rowSet } from '../queries';
import type { Row } from '../tables';
import { memoryEvent } from './activity';
import { isInScope, TRAITS } from './visibility';

const COLUMNS = [...TRAITS, 'phase', 'revision', 'has_faded', 'submitted_at', 'fade_at'] as const;

type Reviewed = Pick<Row<'memories'>, (typeof COLUMNS)[number]> & { decider: Person | null };

function applied(change: CapsuleChange, memory: Reviewed, to: Decision, owner: Person): Reviewed {
  const isUndecided = to.review === 'pending';
  // Back to pending after its time ran out, it would fade at once and without warning.
  const submitted_at =
    isUndecided && memory.fade_at <= change.now ? change.now : memory.submitted_at;
  return {
    ...memory,
    review: to.review,
    has_faded: false,
    decider: isUndecided ? null : owner,
    submitted_at,
    fade_at: new Date(fadeTime(+submitted_at, +change.capsule.opens_at)),
  };
}

function reviewStatusOf(memory: Reviewed): DecisionResult['standing'] {
  return {
    review: memory.review,
    hasFaded: memory.has_faded,
    decidedBy: memory.decider,
    revision: memory.revision,
    fadeAt: memory.fade_at.toISOString(),
  };
}

async function store(change: CapsuleChange, decided: Reviewed[], ownerId: string): Promise<void> {
  if (decided.length === 0) return;
  const rows = decided.map(({ id, review, decider, submitted_at, fade_at }) => {
    return { id, review, decided_by: decider?.id, submitted_at, fade_at };
  });
  const columns =
    'id uuid, review text, decided_by uuid, submitted_at timestamptz, fade_at timestamptz';
  await sql`
    update memories
    set review = given.review, has_faded = false, decided_by = given.decided_by,
      submitted_at = given.submitted_at, fade_at = given.fade_at
    from ${rowSet(rows, columns)} where memories.id = given.id
  `.execute(change.db);
  await change.record(
    decided.flatMap((memory) =>
      memory.review === 'pending' ? [] : memoryEvent(memory.review, memory, ownerId),
    ),
  );
  change.tellMemoriesChanged(decided);
}

/** Takes the same few statements for one decision as for thousands. */
export async function decide(
  change: CapsuleChange,
  userId: string,
  decisions: (Decision & { memoryId: string })[],
): Promise<DecisionResult[]> {
  const access = change.accessOf(userId);
  refuseIf(whyNotReview(access));
  const owner = await change.db
    .selectFrom('users')
    .select(['id', 'display_name as displayName'])
    .where('id', '=', userId)
    .executeTakeFirstOrThrow();
  const ids = decisions.map(({ memoryId }) => memoryId);
  const rows: Reviewed[] = await change.db
    .selectFrom('memories')
    .select([...COLUMNS, personAt<Person | null>('memories.decided_by').as('decider')])
    .where(isAmong('id', ids))
    .where('capsule_id', '=', change.capsule.id)
    .where('revision', '>', 0)
    .where(isInScope(access, userId))
    .execute();

  const memories = new Map(rows.map((row) => [row.id, row]));
  const decided = new Map<string, Reviewed>();
  const results = decisions.map(({ memoryId, ...decision }): DecisionResult => {
    const memory = decided.get(memoryId) ?? memories.get(memoryId);
    if (memory?.phase !== 'committed') {
      return { memoryId, refusal: memory ? 'memory_deleted' : 'not_found', standing: null };
    }
    const refusal = whyNotDecide({ ...memory, isSurprise: memory.is_surprise }, decision);
    if (!refusal && decision.review !== memory.review) {
      decided.set(memoryId, applied(change, memory, decision, owner));
    }
    return { memoryId, refusal, standing: reviewStatusOf(decided.get(memoryId) ?? memory) };
  });
  await store(change, [...decided.values()], userId);
  return results;
}
