import { describe, expect, test } from 'vitest';

import { LIMITS } from '@/domain/limits';
import { DAY, HOUR, MINUTE } from '@/domain/time';

import { ciphertext } from './support/caller';
import { serverForFile } from './support/serverForFile';
import {
  activityOf,
  addMemory,
  byId,
  decision,
  family,
  memoriesOf,
  noticesOf,
  plantLetters,
  review,
} from './support/steps';

const server = await serverForFile();
const LETTER = { kind: 'letter' } as const;

describe('decisions', () => {
  test('of two owners deciding at once, one is told what the other did', async () => {
    const { id, owner, coOwner, contributor } = await family(server);
    const { id: memoryId } = await addMemory(contributor, id, LETTER);
    const answers = await Promise.all(
      (
        [
          [owner, 'approved'],
          [coOwner, 'left_out'],
        ] as const
      ).map(([who, verdict]) =>
        who.call('reviewMemories', {
          ...byId(id),
          body: { decisions: [{ memoryId, ...decision(verdict) }] },
        }),
      ),
    );
    const results = answers.map((answer) => answer.results[0]!);
    expect(new Set(results.map(({ refusal }) => refusal))).toEqual(
      new Set([null, 'already_decided']),
    );
    expect(results[0]!.standing).toEqual(results[1]!.standing);
    const winner = results[0]!.refusal ? coOwner : owner;
    expect(await memoriesOf(owner, id)).toMatchObject([{ decidedBy: { id: winner.id } }]);
    expect(await memoriesOf(contributor, id)).toMatchObject([{ decidedBy: null }]);
  });

  test('an edit returns a memory to pending for 30 new days, and voids what the owner saw', async () => {
    const { id, owner, contributor } = await family(server);
    const letter = await addMemory(contributor, id, LETTER);
    const approved = await review(owner, letter, 'approved');
    server.clock.advance(10 * DAY);
    const edit = { ...byId(letter.id), body: { seenRevision: 1, encMeta: ciphertext() } };
    const edited = await contributor.call('editMemory', edit);
    expect(edited).toMatchObject({ review: 'pending', revision: 2, createdAt: approved.createdAt });
    expect(Date.parse(edited.fadeAt) - Date.parse(approved.fadeAt)).toBeGreaterThanOrEqual(
      10 * DAY,
    );

    expect(await contributor.call('editMemory', edit)).toEqual(edited);
    const stale = { ...edit, body: { seenRevision: 1, encMeta: ciphertext() } };
    expect(await contributor.attempt('editMemory', stale)).toBe('memory_edited');
    await expect(review(owner, letter, 'approved')).rejects.toThrow('memory_edited');
    await contributor.call('deleteMemory', byId(letter.id));
    await expect(review(owner, letter, 'approved', 'pending', 2)).rejects.toThrow('memory_deleted');
  });

  test('a surprise arrives approved, never fades and cannot be made pending', async () => {
    const { id, owner, coOwner } = await family(server);
    const surprise = await addMemory(owner, id, { isSurprise: true });
    server.clock.advance(40 * DAY);
    expect(await memoriesOf(owner, id)).toMatchObject([{ review: 'approved', hasFaded: false }]);
    await expect(review(owner, surprise, 'pending', 'approved')).rejects.toThrow(
      'surprise_needs_decision',
    );
    expect(await coOwner.attempt('sealCapsule', byId(id))).toBe('ok');
  });

  test('5,000 decisions go in one request, cover only what they name, and can be undone', async () => {
    const { id, owner, contributor } = await family(server);
    const ids = await plantLetters(id, [contributor], LIMITS.decisionsPerRequest);
    await addMemory(contributor, id, LETTER);
    const decideAll = async (...args: Parameters<typeof decision>) => {
      const decisions = ids.map((memoryId) => ({ memoryId, ...decision(...args) }));
      const { results } = await owner.call('reviewMemories', { ...byId(id), body: { decisions } });
      expect(results.map(({ memoryId, refusal }) => refusal ?? memoryId)).toEqual(ids);
      return (await owner.call('getCapsule', byId(id))).counts.byReview;
    };
    expect(await decideAll('approved')).toEqual({ pending: 1, approved: 5000, left_out: 0 });
    expect(await decideAll('pending', 'approved')).toEqual({
      pending: 5001,
      approved: 0,
      left_out: 0,
    });
    await server.database.sql.deleteFrom('memories').where('capsule_id', '=', id).execute();
  });
});

test('sealing names the counts that its owner saw, which leave out a surprise of the other', async () => {
  const { id, owner, coOwner, contributor } = await family(server);
  const letter = await addMemory(contributor, id, LETTER);
  await addMemory(coOwner, id, { isSurprise: true });
  await review(owner, letter, 'approved');
  const seal = { ...byId(id), query: { approved: 1, left_out: 0, faded: 0 } };

  await review(coOwner, letter, 'left_out', 'approved');
  expect(await owner.attempt('sealCapsule', seal)).toBe('counts_changed');
  await review(coOwner, letter, 'approved', 'left_out');
  expect(await owner.attempt('sealCapsule', seal)).toBe('ok');
});

test('erasing frees the room of what was left out, and of nothing else', async () => {
  const { id, owner, coOwner, contributor } = await family(server);
  const faded = await addMemory(contributor, id);
  server.clock.advance(31 * DAY);
  const [leftOut, approved] = [await addMemory(contributor, id), await addMemory(contributor, id)];
  const surprise = await addMemory(coOwner, id, { isSurprise: true });
  await review(owner, leftOut, 'left_out');
  await review(owner, approved, 'approved');
  await review(coOwner, surprise, 'left_out', 'approved');
  const capsule = server.database.sql
    .selectFrom('capsules')
    .select('used_bytes')
    .where('id', '=', id);
  const before = await capsule.executeTakeFirstOrThrow();

  const memoryIds = [faded, leftOut, approved, surprise].map((memory) => memory.id);
  await owner.call('eraseLeftOut', { ...byId(id), body: { memoryIds } });
  const kept = (await memoriesOf(coOwner, id)).map((memory) => memory.id);
  expect(kept.toSorted()).toEqual(memoryIds.toSpliced(1, 1).toSorted());
  const freed = before.used_bytes - (await capsule.executeTakeFirstOrThrow()).used_bytes;
  expect(freed).toBeGreaterThan(leftOut.content.length);
  const edit = { ...byId(leftOut.id), body: { seenRevision: 1, encMeta: ciphertext() } };
  expect(await contributor.attempt('editMemory', edit)).toBe('memory_deleted');
});

describe('fading', () => {
  test('a pending memory has faded as soon as it is read, and can still be approved', async () => {
    const { id, owner, contributor } = await family(server);
    const letter = await addMemory(contributor, id, LETTER);
    const { firstFadeAt } = await owner.call('getCapsule', byId(id));
    server.clock.set(Date.parse(firstFadeAt!) - HOUR);
    expect(await memoriesOf(contributor, id)).toMatchObject([
      { review: 'pending', fadeAt: firstFadeAt },
    ]);
    server.clock.advance(HOUR);
    expect(await memoriesOf(contributor, id)).toMatchObject([
      { review: 'left_out', hasFaded: true },
    ]);
    const [event] = await activityOf(owner, id);
    expect(event).toMatchObject({ type: 'left_out', actor: null, at: firstFadeAt });

    await expect(review(owner, letter, 'approved')).rejects.toThrow('already_decided');
    expect(await review(owner, letter, 'approved', 'left_out')).toMatchObject({ hasFaded: false });
  });

  test('a decision undone after the fade day gets new time instead of fading at once', async () => {
    const { id, owner } = await family(server);
    const letter = await addMemory(owner, id, LETTER);
    await review(owner, letter, 'approved');
    server.clock.advance(31 * DAY);
    await review(owner, letter, 'pending', 'approved');
    server.clock.advance(29 * DAY);
    expect(await memoriesOf(owner, id)).toMatchObject([{ review: 'pending' }]);
  });

  test('owners are reminded 7 days and 1 day ahead, once for all that fade together', async () => {
    const { id, owner, coOwner, contributor } = await family(server);
    const start = server.clock.now();
    for (let count = 0; count < 4; count++) {
      await addMemory(contributor, id, LETTER);
      server.clock.advance(HOUR);
    }
    const { firstFadeAt } = await owner.call('getCapsule', byId(id));
    const remindedAt: number[] = [];
    for (let hour = 22 * 24; hour < 31 * 24; hour += 2) {
      server.clock.set(start + hour * HOUR + 30 * MINUTE);
      await Promise.all([server.runJobs(), server.runJobs()]);
      if ((await noticesOf(owner, 'fading_soon')).length > remindedAt.length)
        remindedAt.push(hour / 24);
    }
    expect(remindedAt).toEqual([23, 29]);
    const reminder = { capsuleId: id, memoryCount: 4, dueAt: firstFadeAt };
    expect(await noticesOf(coOwner, 'fading_soon')).toMatchObject([reminder, reminder]);
    expect(await noticesOf(contributor, 'fading_soon')).toEqual([]);
  });

  test('a memory added or edited in the quiet time before the opening gets a last call', async () => {
    const { id, owner, contributor } = await family(server, 5 * HOUR);
    const toldAfter = async (ms: number) => {
      server.clock.advance(ms);
      await server.runJobs();
      return (await noticesOf(owner, 'fading_soon')).map(({ memoryCount }) => memoryCount);
    };
    const first = await addMemory(contributor, id, LETTER);
    expect(await toldAfter(0)).toEqual([1]);
    await review(owner, first, 'approved');

    await addMemory(contributor, id, LETTER);
    expect(await toldAfter(2 * HOUR)).toEqual([1]);
    expect(await toldAfter(HOUR)).toEqual([1, 1]);
    expect(await toldAfter(HOUR + MINUTE)).toEqual([1, 1]);

    const body = { seenRevision: 1, encMeta: ciphertext() };
    await contributor.call('editMemory', { ...byId(first.id), body });
    expect(await toldAfter(MINUTE)).toEqual([1, 1, 2]);
  });

  test('faded memories are counted apart until decided, and owners are called before the purge', async () => {
    const { id, owner, coOwner, contributor } = await family(server, 400 * DAY);
    const letters = [];
    for (const author of [contributor, contributor, coOwner])
      letters.push(await addMemory(author, id, LETTER));
    const fadedFor = async (who) => (await who.call('getCapsule', byId(id))).counts.faded;
    server.clock.advance(365 * DAY);
    await server.runJobs();
    expect([await fadedFor(owner), await fadedFor(contributor)]).toEqual([3, 2]);
    expect(await noticesOf(owner, 'faded_unseen')).toEqual([]);

    const decided = await review(owner, letters[0], 'left_out', 'faded');
    expect(decided).toMatchObject({ hasFaded: false, decidedBy: { id: owner.id } });
    await expect(review(coOwner, letters[0], 'approved', 'faded')).rejects.toThrow(
      'already_decided',
    );
    await contributor.call('deleteMemory', byId(letters[1].id));
    expect([await fadedFor(owner), await fadedFor(contributor)]).toEqual([1, 0]);

    server.clock.advance(33 * DAY);
    await Promise.all([server.runJobs(), server.runJobs()]);
    expect(await noticesOf(owner, 'faded_unseen')).toMatchObject([{ memoryCount: 1 }]);
    expect(await noticesOf(contributor, 'faded_unseen')).toEqual([]);
  });

  test('in the last week, a stream of new memories brings one reminder a day', async () => {
    const { id, owner, contributor } = await family(server, 6 * DAY);
    for (let count = 0; count < 12; count++) {
      await addMemory(contributor, id, LETTER);
      await server.runJobs();
      server.clock.advance(3 * HOUR);
    }
    expect(await noticesOf(owner, 'fading_soon')).toMatchObject([
      { memoryCount: 1 },
      { memoryCount: 9 },
    ]);
  });
});
