import { createHash } from 'node:crypto';
import { mkdtempSync, readdirSync, readFileSync, rmSync, statSync, writeFileSync } from 'node:fs';
import { tmpdir } from 'node:os';
import { join } from 'node:path';
import { brotliDecompressSync } from 'node:zlib';

import { afterAll, beforeAll, expect, onTestFinished, test } from 'vitest';

import { backUp, restore, verify } from '../../server/src/backup';
import { readSettings } from '../../server/src/settings';
import { temporaryFolder } from '../../server/test/hosting/folders';
import { Actor } from '../../tools/support/actor';
import { createTestClock } from '../support/server';
import { startWorld } from '../support/world';
import { thawDevice, unzipInto } from './thaw';

const frozen = (name) => readFileSync(join('tests/frozen/v1', name));
const { frozenAt, owner, guest, capsuleId, uploaded, queued, draft, device } = JSON.parse(
  frozen('stored.json'),
);
const dataDir = mkdtempSync(join(tmpdir(), 'capsule-frozen-'));
let world;

const unpackInto = (folder) => unzipInto(folder, brotliDecompressSync(frozen('data.zip.br')));

beforeAll(async () => {
  unpackInto(dataDir);
  const clock = createTestClock();
  clock.set(frozenAt);
  world = await startWorld({ dataDir, clock });
});

afterAll(async () => {
  await world.close();
  rmSync(dataDir, { recursive: true });
});

async function fullHash({ client: { media } }, id) {
  if (!media.has(id, 'full')) return null;
  return createHash('sha256')
    .update(await media.bytes(id, 'full'))
    .digest('hex');
}

test("version 1's server data and device queue open whole, and the capsule's life goes on", async () => {
  const phone = thawDevice(world.server.url, device);
  const sender = world.keep(await Actor.on(phone, guest));
  expect(await sender.settled()).toEqual([]);
  expect(sender.client.queue.state().damagedIds).toEqual([]);
  expect(await sender.client.staging.list()).toMatchObject([{ memoryId: draft.id }]);
  expect(await fullHash(sender, draft.id)).toBe(draft.sha256);

  const host = await world.restored({ credentials: owner });
  await host.decide(
    capsuleId,
    queued.map(({ id }) => id),
    'approved',
  );
  await world.reachOpening(host, capsuleId);

  const revealed = await sender.memories(capsuleId);
  expect(revealed).toHaveLength(uploaded.length + queued.length);
  for (const { id, details, sha256 } of [...uploaded, ...queued]) {
    expect(revealed.find((memory) => memory.id === id).details).toMatchObject(details);
    expect(await fullHash(sender, id)).toBe(sha256);
  }
});

test("version 1's backup, which is its data directory with a list of hashes, restores and takes new snapshots", async () => {
  const [backup, restoredDir] = [temporaryFolder(), temporaryFolder()];
  const label = {
    format: 1,
    createdAt: '2027-01-01T04:00:00.000Z',
    databaseFiles: {},
    databaseFolders: [],
  };
  unpackInto(backup);
  for (const name of readdirSync(join(backup, 'database'), { recursive: true })) {
    const path = join(backup, 'database', name);
    if (statSync(path).isDirectory()) label.databaseFolders.push(name);
    else label.databaseFiles[name] = createHash('sha256').update(readFileSync(path)).digest('hex');
  }
  writeFileSync(join(backup, 'backup.json'), JSON.stringify(label));
  // As sync tools and archives often do.
  rmSync(join(backup, 'database/pg_notify'), { recursive: true });
  const quietly = () => undefined;

  const findings = await restore(readSettings({ DATA_DIR: restoredDir }), backup, quietly);
  const restored = await startWorld({ dataDir: restoredDir, clock: world.server.clock });
  onTestFinished(restored.close);
  const reader = await restored.restored({ credentials: owner });
  await reader.memories(capsuleId);
  for (const { id, sha256 } of uploaded) expect(await fullHash(reader, id)).toBe(sha256);

  await backUp(world.server.settings, backup, quietly);
  expect(await verify(world.server.settings, backup, quietly, '2027-01-01')).toEqual(findings);
});
