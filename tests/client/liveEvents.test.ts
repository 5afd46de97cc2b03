import { expect, it, onTestFinished, vi } from 'vitest';

import { startWorld } from '../support/world';

it('hands on each event of the stream once', async () => {
  const world = await startWorld();
  onTestFinished(world.close);
  const ada = await world.person('Ada');
  const [first, second] = [await ada.createCapsule(), await ada.createCapsule()];
  const heard = [];
  ada.client.live.connect();
  ada.client.live.listen((event) => heard.push(event.capsuleId ?? event.type));
  const hears = (what: string) => vi.waitUntil(() => heard.includes(what), 60_000);

  await hears('ready');
  for (const id of [first, second]) {
    await ada.client.capsules.update(id, { title: 'Renamed' });
    await hears(id);
  }
  expect(heard).toEqual(['ready', first, second]);
});
