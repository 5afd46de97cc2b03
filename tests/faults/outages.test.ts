import { beforeEach, expect, test } from 'vitest';

import { follow, until } from '../../server/test/support/events';
import {
  addMemory,
  byId,
  type Upload,
  uploadSegments,
  family,
  idsOf,
  memoriesOf,
  newUpload,
  review,
} from '../../server/test/support/steps';
import {
  hasServices,
  NEEDS_SERVICES,
  report,
  seededDice,
  startGate,
  startProcess,
  startServices,
  verifiedObjects,
} from './support/fixtures';
import { expectIntact } from './support/stories';

const RESTARTS = 5;

beforeEach(({ skip }) => skip(!hasServices, NEEDS_SERVICES));

test('PostgreSQL crashes under a running server, which says so and carries on', async () => {
  const random = seededDice('crashes');
  const { postgres, variables } = await startServices();
  const server = await startProcess(variables);
  const { id, owner, contributor } = await family(server.api);
  const added: Upload[] = [];
  let interrupted = 0;

  async function add(draft: Upload) {
    await uploadSegments(contributor, draft);
    await contributor.call('commitMemory', byId(draft.id));
    added.push(draft);
  }

  async function addUntilRefused() {
    for (;;) {
      const draft = newUpload(id);
      const error = await add(draft).catch((refusal: Error) => refusal);
      if (!error) continue;
      expect(error.message).toContain('"code":"unavailable"');
      return draft;
    }
  }

  for (let restart = 0; restart < RESTARTS; restart++) {
    const before = await follow(owner);
    const adding = Promise.all([addUntilRefused(), addUntilRefused(), addUntilRefused()]);
    const enough = added.length + 1 + random(6);
    await until(() => added.length >= enough);
    await postgres.crash();
    const refused = await adding;
    interrupted += refused.length;
    expect(await owner.attempt('health')).toBe('unavailable');

    await postgres.restart();
    // Events may have been missed, so the stream ends and the app reads everything again.
    await before.ended;
    const after = await follow(owner);
    for (const draft of refused) await add(draft);
    await add(newUpload(id));
    await until(() => after.memoryIds().includes(added.at(-1)!.id));
  }

  expect(idsOf(await memoriesOf(owner, id))).toEqual(idsOf(added));
  await expectIntact(owner, added);
  report('database restart', {
    crashes: RESTARTS,
    'adds refused as unavailable and added later': interrupted,
    'memories, each there once': added.length,
    'objects verified': await verifiedObjects(variables),
  });
  expect(await server.stop()).toBe(0);
});

test('the object store drops connections, then hangs, then comes back', async () => {
  const { variables } = await startServices();
  const gate = await startGate(variables.S3_ENDPOINT);
  const server = await startProcess({ ...variables, S3_ENDPOINT: gate.url });
  const { id, owner, contributor } = await family(server.api);
  const added = [await addMemory(contributor, id)];

  for (const outage of ['dropping', 'silent'] as const) {
    const waiting = await uploadSegments(contributor, newUpload(id));
    gate.set(outage);
    expect(await contributor.attempt('commitMemory', byId(waiting.id))).toBe('unavailable');
    // What needs no media goes on.
    const letter = await addMemory(contributor, id, { kind: 'letter' });
    await review(owner, letter, 'approved');
    expect(idsOf(await memoriesOf(owner, id))).toEqual(idsOf([...added, letter]));

    gate.set('open');
    await contributor.call('commitMemory', byId(waiting.id));
    added.push(letter, waiting);
  }

  expect(idsOf(await memoriesOf(owner, id))).toEqual(idsOf(added));
  await expectIntact(owner, added);
  report('unreachable object store', {
    outages: 2,
    'memories, each there once': added.length,
    'objects verified': await verifiedObjects(variables),
  });
});
