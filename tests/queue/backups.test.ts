import { expect, onTestFinished, test } from 'vitest';

import { isOriginalOutstanding } from '@/domain/rules/copies';

import { backUp, restore, verify } from '../../server/src/backup';
import { readSettings } from '../../server/src/settings';
import { temporaryFolder } from '../../server/test/hosting/folders';
import { seededBytes } from '../../tools/support/sampleMemories';
import { startTestServer } from '../support/server';
import { startWorld } from '../support/world';
import { photo } from './support';

const quietly = () => undefined;

test('a backup is sound without an outstanding original, and the device completes a restored one', async () => {
  const [dataDir, backup, restoredDir] = [temporaryFolder(), temporaryFolder(), temporaryFolder()];
  const world = await startWorld({ dataDir });
  onTestFinished(world.close);
  const ada = await world.person('Ada');
  const capsuleId = await ada.createCapsule();
  ada.device.setOnline(true, { isOnWifi: false });
  await ada.client.queue.holdOriginalsForWifi(true);
  const ids = [];
  for (const seed of [0, 1]) {
    ids.push(await ada.enqueue(capsuleId, photo(seed)));
    await ada.client.queue.drain();
    if (seed === 0)
      expect((await backUp(world.server.settings, backup, quietly)).damage).toEqual([]);
  }
  expect((await ada.memories(capsuleId)).map(isOriginalOutstanding)).toEqual([true, true]);
  expect((await verify(world.server.settings, undefined, quietly)).damage).toEqual([]);

  await restore(readSettings({ DATA_DIR: restoredDir }), backup, quietly);
  const restored = await startTestServer({ dataDir: restoredDir });
  onTestFinished(restored.close);
  ada.device.serverUrl = restored.url;
  ada.device.setOnline(true);
  expect(await ada.settled()).toEqual([]);
  await ada.restart();
  await ada.memories(capsuleId);
  for (const [seed, id] of ids.entries()) {
    expect(await ada.client.media.bytes(id, 'full')).toEqual(seededBytes(seed, 5000));
  }
});
