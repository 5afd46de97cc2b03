import { createHash } from 'node:crypto';
import { readFileSync } from 'node:fs';

import { expect, onTestFinished, test } from 'vitest';

import { Drafts } from '@/services/adding/drafts';

import { restore } from '../../server/src/backup';
import { readSettings } from '../../server/src/settings';
import { temporaryFolder } from '../../server/test/hosting/folders';
import { Actor } from '../../tools/support/actor';
import { createTestClock } from '../support/server';
import { startWorld } from '../support/world';
import { thawDevice, unzipInto } from './thaw';

const { frozenAt, owner, capsuleId, card, memories, letter, device } = JSON.parse(
  readFileSync('tests/frozen/v2/stored.json'),
);

test("version 2's backup, table card, waiting memories, queue and draft open whole", async () => {
  const [backup, dataDir, clock] = [temporaryFolder(), temporaryFolder(), createTestClock()];
  unzipInto(backup, readFileSync('tests/frozen/v2/backup.zip'));
  await restore(readSettings({ DATA_DIR: dataDir }), backup, () => undefined);
  clock.set(frozenAt);
  const world = await startWorld({ dataDir, clock });
  onTestFinished(world.close);

  const guest = world.keep(await Actor.on(thawDevice(world.server.url, device), null));
  expect(await guest.settled()).toEqual([]);
  const drafts = new Drafts(guest.client);
  await drafts.load();
  expect(drafts.inTab('letter', capsuleId).saved.value).toMatchObject({ letter });

  const [host, latecomer] = [
    await world.restored({ credentials: owner }),
    await world.guest('Lea'),
  ];
  await latecomer.client.joining.join(card.secret, card.pin);
  const people = await host.client.people.memberships(capsuleId);
  await host.client.people.admitAll(people.filter(({ request }) => request));
  await host.decide(
    capsuleId,
    memories.map(({ id }) => id),
    'approved',
  );
  await world.reachOpening(host, capsuleId);

  const revealed = await latecomer.memories(capsuleId);
  expect(revealed).toHaveLength(memories.length);
  for (const { id, author, details, parts } of memories) {
    expect(revealed.find((memory) => memory.id === id)).toMatchObject({
      author: { displayName: author },
      details,
    });
    for (const [part, sha256] of Object.entries(parts)) {
      const bytes = await latecomer.client.media.bytes(id, part);
      expect(createHash('sha256').update(bytes).digest('hex')).toBe(sha256);
    }
  }
});
