import { setTimeout as wait } from 'node:timers/promises';

import { expect, test } from 'vitest';

import type { ReviewState } from '@/domain/model';
import { DAY, MINUTE } from '@/domain/time';
import { allPages } from '@/services/api/apiClient';

import { signUp, type User } from '../../server/test/support/caller';
import { until } from '../../server/test/support/events';
import {
  addMember,
  byId,
  createCapsule,
  decision,
  type Upload,
  uploadSegments,
  newUpload,
} from '../../server/test/support/steps';
import {
  embeddedVariables,
  hasServices,
  NEEDS_SERVICES,
  report,
  seededDice,
  startProcess,
  startServices,
  verifiedObjects,
} from './support/fixtures';
import { expectIntact, expectOpenedOnce, fillForOpening, openingNotices } from './support/stories';

const WRITERS = 3;
/** One more capsule comes due in each round. Upload links outlive this jump of the clock. */
const ROUND_MS = 10 * MINUTE;
const SIZES = [64, 20_000, 300_000, 2_000_000];

/** One memory on its way. `done` moves only when the server has acknowledged the step. */
interface Errand {
  draft: Upload;
  verdict: ReviewState;
  done: 'nothing' | 'added' | 'reviewed';
  wasCutOff?: boolean;
}

/** An acknowledged step is never sent again, so one that the server lost stays lost. */
async function takeNextStep(errand: Errand, author: User, owner: User) {
  if (errand.done === 'nothing') {
    await uploadSegments(author, errand.draft);
    await author.call('commitMemory', byId(errand.draft.id));
    errand.done = 'added';
  } else {
    const body = decision(errand.verdict);
    const outcome = await owner.attempt('reviewMemory', { ...byId(errand.draft.id), body });
    expect(errand.wasCutOff ? ['ok', 'already_decided'] : ['ok']).toContain(outcome);
    errand.done = 'reviewed';
  }
  errand.wasCutOff = false;
}

async function expectEachOnce(owner: User, capsuleId: string, errands: Errand[]) {
  const memories = await allPages((query) =>
    owner.call('listMemories', { ...byId(capsuleId), query }),
  );
  expect(memories.map(({ id, review, revision }) => [id, review, revision]).sort()).toEqual(
    errands.map(({ draft, verdict }) => [draft.id, verdict, 1]).sort(),
  );

  const approved = errands.filter(({ verdict }) => verdict === 'approved').length;
  const byReview = { pending: 0, approved, left_out: errands.length - approved };
  expect((await owner.call('getCapsule', byId(capsuleId))).counts.byReview).toEqual(byReview);
  const events = await allPages((query) =>
    owner.call('listActivity', { ...byId(capsuleId), query }),
  );
  const countOf = (wanted: string) => events.filter(({ type }) => type === wanted).length;
  expect(['memory_added', 'approved', 'left_out'].map(countOf)).toEqual([
    errands.length,
    byReview.approved,
    byReview.left_out,
  ]);
  await expectIntact(
    owner,
    errands.map(({ draft }) => draft),
  );
}

async function killRepeatedly(title: string, variables: Record<string, string>, kills: number) {
  const timing = seededDice('timing');
  const content = seededDice('content');
  const server = await startProcess(variables);
  const [owner, author] = [await signUp(server.api), await signUp(server.api)];
  const busy = await createCapsule(owner);
  await addMember(owner, busy.id, author);
  const openings = [];
  for (let round = 1; round <= kills; round++) {
    const { id, opensAt } = await createCapsule(owner, DAY + round * ROUND_MS);
    await addMember(owner, id, author);
    openings.push({ id, opensAt: Date.parse(opensAt), approved: await fillForOpening(owner, id) });
  }

  const errands: Errand[] = [];
  const inHand: Errand[] = [];
  const counts = { 'adds cut off': 0, 'reviews cut off': 0, 'openings cut off': 0 };
  let acknowledged = 0;
  let isKilled = false;

  function unlessKilled(error: unknown) {
    if (!isKilled || !(error instanceof TypeError)) throw error;
    return null;
  }

  function errandOf(writer: number) {
    if (inHand[writer] && inHand[writer].done !== 'reviewed') return inHand[writer];
    const bytes = SIZES[content(SIZES.length)];
    const draft = newUpload(busy.id, { kind: content(4) ? 'photo' : 'letter', bytes });
    errands.push({ draft, verdict: content(3) ? 'approved' : 'left_out', done: 'nothing' });
    return (inHand[writer] = errands.at(-1)!);
  }

  async function write(writer: number) {
    while (!isKilled) {
      const errand = errandOf(writer);
      if ((await takeNextStep(errand, author, owner).catch(unlessKilled)) !== null) acknowledged++;
      else {
        errand.wasCutOff = true;
        counts[errand.done === 'nothing' ? 'adds cut off' : 'reviews cut off']++;
      }
    }
  }

  await server.setClockOffset(openings[0]!.opensAt - ROUND_MS - Date.now());
  for (const [round, { id, opensAt }] of openings.entries()) {
    isKilled = false;
    const writing = Promise.all(Array.from({ length: WRITERS }, (_, writer) => write(writer)));
    const enough = acknowledged + 1 + timing(8);
    await Promise.race([writing, until(() => acknowledged >= enough)]);
    await server.setClockOffset(opensAt - Date.now());
    const opening = author.call('getCapsule', byId(id)).catch(unlessKilled);
    await Promise.race([opening, wait(timing(200))]);
    isKilled = true;
    await server.kill();
    await writing;
    const seen = await opening;

    // It comes back before the opening time, so a lost opening cannot quietly happen again.
    await server.setClockOffset(opensAt - ROUND_MS - Date.now());
    if (round % 10 === 0) {
      server.launch();
      await wait(300 + timing(900));
      await server.kill();
    }
    await server.start();
    const { state } = await author.call('getCapsule', byId(id));
    if (seen) expect([seen.state, state]).toEqual(['open', 'open']);
    else counts['openings cut off']++;
    expect(await openingNotices(author, id)).toHaveLength(state === 'open' ? 1 : 0);
    await server.setClockOffset(opensAt - Date.now());
  }

  for (const errand of inHand) {
    for (; errand.done !== 'reviewed'; acknowledged++) await takeNextStep(errand, author, owner);
  }
  await expectEachOnce(owner, busy.id, errands);
  for (const { id, approved } of openings) await expectOpenedOnce([owner, author], id, approved);
  report(title, {
    kills,
    'more during start-up': Math.ceil(kills / 10),
    'acknowledged writes, each there once': acknowledged,
    ...counts,
    'capsules opened once': openings.length,
    'objects verified': await verifiedObjects(variables),
  });
}

test('no acknowledged write is lost or doubled by 100 kills of the embedded server', () =>
  killRepeatedly('kill -9, embedded', embeddedVariables(), 100));

test('nor by 20 kills of a server on PostgreSQL and S3', async ({ skip }) => {
  skip(!hasServices, NEEDS_SERVICES);
  await killRepeatedly('kill -9, PostgreSQL and S3', (await startServices()).variables, 20);
});
