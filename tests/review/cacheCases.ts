import { describe, expect, test } from 'vitest';

import { DAY } from '@/domain/time';
import { MemoryCache } from '@/services/memories/memoryCache';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { backfill } from '../support/wedding';
import { type couple, holdNext, recordRequests, until } from './support';

const idsIn = (list) => list.state.memories.map(({ id }) => id);

export function cacheCases({
  cast,
  capsuleWith,
  cacheOf,
  edit,
  deafen,
}: ReturnType<typeof couple>) {
  describe('the cache', () => {
    test('follows adds, edits, decisions and deletions in every list', async () => {
      const { ada, bo, guest, world } = cast;
      const { capsuleId, ids } = await capsuleWith(3);
      const cache = cacheOf(ada, capsuleId);
      await Promise.all(Object.values(cache.lists).map((list) => list.start()));

      await bo.decide(capsuleId, [ids[1]], 'approved');
      await guest.client.memories.delete(ids[2]);
      const added = await guest.add(capsuleId, sampleLetter('New'));
      world.server.clock.advance(1);
      await edit(capsuleId, ids[0], 'Edited');

      await until(() => expect(idsIn(cache.lists.pending)).toEqual([added, ids[0]]));
      expect(idsIn(cache.lists.all)).toEqual([added, ids[1], ids[0]]);
      expect(idsIn(cache.lists.approved)).toEqual([ids[1]]);
      expect(cache.find(ids[0]).details.caption).toBe('Edited');
    });

    test('lets no slow page undo a live update or bring back a deleted memory', async () => {
      const { ada, bo, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      const cache = cacheOf(ada, capsuleId);
      const page = holdNext(ada, /memories\?/, 'reply');
      const loading = cache.lists.all.start();
      await page.reached;

      await bo.decide(capsuleId, [ids[0]], 'approved');
      await guest.client.memories.delete(ids[1]);
      await until(() => expect(cache.find(ids[0])?.review).toBe('approved'));
      await until(() => expect(cache.knows(ids[1]) && !cache.find(ids[1])).toBe(true));
      page.release();
      await loading;

      expect(cache.lists.all.state.memories).toMatchObject([{ id: ids[0], review: 'approved' }]);
    });

    test('catches up on what it missed while it was not connected', async () => {
      const { ada, bo, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(3);
      const cache = cacheOf(ada, capsuleId);
      await cache.lists.pending.start();
      deafen();
      await bo.decide(capsuleId, [ids[0]], 'left_out');
      await guest.client.memories.delete(ids[1]);
      const added = await guest.add(capsuleId, sampleLetter('New'));

      ada.client.wake();
      await until(() => expect(idsIn(cache.lists.pending)).toEqual([ids[2], added]));
    });

    test('reads a page at a time, also when hundreds are decided elsewhere', async () => {
      const { ada, bo, guest, world } = cast;
      const { capsuleId } = await capsuleWith(0);
      await backfill(world, [guest], capsuleId, 700);
      const everyId = (await bo.memories(capsuleId)).map(({ id }) => id);
      const cache = cacheOf(ada, capsuleId);
      const { all } = cache.lists;
      await all.start();
      const firstPage = idsIn(all);
      expect(firstPage).toEqual(everyId.slice(0, 48));

      await bo.decide(capsuleId, everyId, 'approved');
      await until(() =>
        expect(all.state.memories.every((m) => m.review === 'approved')).toBe(true),
      );
      expect(idsIn(all)).toEqual(firstPage);
      expect(everyId.filter((id) => cache.knows(id)).length).toBeLessThan(everyId.length);

      await all.loadAll();
      expect(idsIn(all)).toEqual(everyId);
    });

    test('follows the fade days when the opening moves', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const cache = cacheOf(ada, capsuleId);
      await cache.lists.all.start();
      cache.followOpening((await ada.client.capsules.get(capsuleId)).opensAt);

      const soon = ada.client.clock.now() + 3 * DAY;
      const { opensAt } = await ada.client.capsules.update(capsuleId, { opensAt: soon });
      cache.followOpening(opensAt);
      await until(() => expect(cache.find(ids[0]).fadeAt).toBe(opensAt));
    });

    test('reports a failed page, and reads it when the connection returns', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const { all } = cacheOf(ada, capsuleId).lists;
      ada.device.setOnline(false);
      await all.start();
      expect(all.state).toMatchObject({ isLoaded: false, error: { code: 'offline' } });
      const failed = all.state;
      await all.loadMore();
      expect(all.state).toBe(failed);

      ada.device.setOnline(true);
      await until(() => expect(idsIn(all)).toEqual(ids));
      expect(all.state.error).toBeNull();
    });

    test('keeps nothing once it is let go, not even a page that was on its way', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const cache = new MemoryCache(ada.client, capsuleId);
      const letGo = cache.hold();
      await cache.lists.all.start();
      const page = holdNext(ada, /memories\?/, 'reply');
      const loading = cache.lists.pending.start();
      await page.reached;

      letGo();
      page.release();
      await loading;
      const requests = recordRequests(ada);
      cache.refresh(ids);

      expect(cache.knows(ids[0])).toBe(false);
      expect([...idsIn(cache.lists.all), ...idsIn(cache.lists.pending)]).toEqual([]);
      expect(requests('lookup')).toEqual([]);
    });

    test('empties itself when the server says that the capsule is sealed', async () => {
      const { ada, bo } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      await bo.decide(capsuleId, ids, 'approved');
      const cache = cacheOf(ada, capsuleId);
      await cache.lists.all.start();

      await bo.client.capsules.seal(capsuleId);
      cache.refresh(ids);
      await until(() => expect(idsIn(cache.lists.all)).toEqual([]));
    });
  });
}
