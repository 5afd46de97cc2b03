import { afterAll, vi } from 'vitest';

import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

export const eventually = (check) => vi.waitFor(check, { timeout: 60_000 });
export const photo = (seed, length = 5000) => photoOf(seededBytes(seed, length));
export const unsentFiles = ({ device }) =>
  [...device.disk.keys()].filter((path) => /\/(staged|queue)\//.test(path));

export async function worldForFile() {
  const world = await startWorld();
  afterAll(() => world.close());
  const owner = await world.person('Olga');
  return {
    world,
    owner,
    idsIn: async (capsuleId) => (await owner.memories(capsuleId)).map(({ id }) => id),

    async guestInCapsule() {
      const guest = await world.person('Gus');
      const capsuleId = await owner.createCapsule();
      const membership = await owner.bringIn(capsuleId, guest);
      await guest.client.capsules.list();
      return { guest, capsuleId, membership };
    },
  };
}
