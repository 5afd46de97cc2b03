import { describe, expect, test } from 'vitest';

import { DAY } from '@/domain/time';
import { readPastRun, wholeEntries } from '@/services/capsule/timeline';
import { movesTo } from '@/services/review/moves';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { backfill } from '../support/wedding';
import { type couple, holdNext, recordRequests, until } from './support';

const reviewsOf = (memories) => memories.map((memory) => memory?.review);
const changesIn = ({ conflicts }) => conflicts.map(({ change }) => change);

export function decisionCases(setting: ReturnType<typeof couple>) {
  const { cast, capsuleWith, sitDown, onServer, edit, deafen } = setting;

  describe('decisions', () => {
    test('show at once, and are taken back step by step', async () => {
      const { capsuleId, ids } = await capsuleWith(2);
      const { reviewDecisions, seen } = await sitDown(cast.ada, capsuleId);
      reviewDecisions.decide(movesTo('approved', seen([ids[0]])));
      reviewDecisions.decide(movesTo('left_out', seen([ids[1]])));
      reviewDecisions.decide(movesTo('left_out', seen([ids[0]])));
      expect(reviewsOf(seen(ids))).toEqual(['left_out', 'left_out']);

      for (const expected of [
        ['approved', 'left_out'],
        ['approved', 'pending'],
        ['pending', 'pending'],
      ]) {
        const { outcome } = reviewDecisions.undo();
        expect(reviewsOf(seen(ids))).toEqual(expected);
        expect((await outcome).conflicts).toEqual([]);
        expect(await onServer(capsuleId, ids)).toEqual(expected);
      }
      expect(reviewDecisions.undo()).toBeNull();
    });

    test("are not read back, though another owner's later change is", async () => {
      const { ada, bo } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      // Events keep their order, so once this one has arrived, none from the uploads is left.
      await bo.decide(capsuleId, [ids[1]], 'approved');
      await until(() => expect(reviewsOf(seen(ids))).toEqual(['pending', 'approved']));
      const requests = recordRequests(ada);
      await reviewDecisions.decide(movesTo('left_out', seen(ids))).outcome;

      await bo.decide(capsuleId, [ids[1]], 'approved');
      await until(() => expect(reviewsOf(seen(ids))).toEqual(['left_out', 'approved']));
      expect(requests('lookup').filter(({ body }) => body.includes(ids[0]))).toEqual([]);
    });

    test('on many take one request, touch only what was seen, and explain the rest', async () => {
      const { ada, bo, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(5);
      const { reviewDecisions, cache, seen } = await sitDown(ada, capsuleId);
      const selection = seen(ids);
      deafen();
      await bo.decide(capsuleId, [ids[0]], 'left_out');
      await edit(capsuleId, ids[1], 'Unseen');
      await guest.client.memories.delete(ids[2]);
      const late = await guest.add(capsuleId, sampleLetter('Late'));
      const requests = recordRequests(ada);

      const outcome = await reviewDecisions.decide(movesTo('approved', selection)).outcome;
      expect(requests('/reviews')).toHaveLength(1);
      expect(changesIn(outcome)).toEqual([
        { kind: 'decided', review: 'left_out', owner: { id: bo.id, displayName: 'Bo' } },
        { kind: 'edited' },
        { kind: 'deleted' },
      ]);
      const stands = ['left_out', 'pending', undefined, 'approved', 'approved'];
      expect(reviewsOf(seen(ids))).toEqual(stands);
      expect(await onServer(capsuleId, [...ids, late])).toEqual([...stands, 'pending']);
      await until(() => expect(cache.find(ids[1]).details.caption).toBe('Unseen'));

      await reviewDecisions.undo().outcome;
      expect(await onServer(capsuleId, ids)).toEqual([...stands.slice(0, 3), 'pending', 'pending']);
    });

    test("are undone on their way without touching another owner's same decision", async () => {
      const { ada, bo } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      const request = holdNext(ada, /reviews/, 'request');
      reviewDecisions.decide(movesTo('approved', seen(ids)));
      await request.reached;
      const undoing = reviewDecisions.undo();
      await bo.decide(capsuleId, [ids[0]], 'approved');

      request.release();
      await undoing.outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['approved', 'pending']);
      await until(() => expect(reviewsOf(seen(ids))).toEqual(['approved', 'pending']));
    });

    test('are not undone once another owner has made them their own', async () => {
      const { ada, bo } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const { reviewDecisions, cache, seen } = await sitDown(ada, capsuleId);
      await reviewDecisions.decide(movesTo('approved', seen(ids))).outcome;
      await bo.decide(capsuleId, ids, 'left_out');
      await bo.decide(capsuleId, ids, 'approved');
      await until(() =>
        expect(cache.find(ids[0])).toMatchObject({ review: 'approved', decidedBy: { id: bo.id } }),
      );

      expect(changesIn(await reviewDecisions.undo().outcome)).toMatchObject([{ kind: 'decided' }]);
      expect(await onServer(capsuleId, ids)).toEqual(['approved']);
    });

    test('survive a lost reply, and can still be undone', async () => {
      const { capsuleId, ids } = await capsuleWith(1);
      const { reviewDecisions, seen } = await sitDown(cast.ada, capsuleId);
      const reply = holdNext(cast.ada, /reviews/, 'reply');
      const { outcome } = reviewDecisions.decide(movesTo('approved', seen(ids)));
      await reply.reached;
      reply.release(new TypeError('Connection reset'));

      expect(await outcome).toMatchObject({ done: [{ to: 'approved' }], conflicts: [] });
      await reviewDecisions.undo().outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['pending']);
    });

    test('fail at once offline, and a failed undo can be tried again', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      await reviewDecisions.decide(movesTo('approved', seen([ids[0]]))).outcome;
      const { outcome } = reviewDecisions.undo();
      ada.device.setOnline(false);
      await expect(outcome).rejects.toMatchObject({ code: 'offline' });
      expect(() => reviewDecisions.decide(movesTo('approved', seen([ids[1]])))).toThrow('offline');
      expect(reviewsOf(seen(ids))).toEqual(['approved', 'pending']);

      ada.device.setOnline(true);
      await reviewDecisions.undo().outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['pending', 'pending']);
    });

    test('touch nothing that was not shown, and approve nothing that failed to play', async () => {
      const { capsuleId, ids } = await capsuleWith(3);
      const { reviewDecisions, cache, seen } = await sitDown(cast.ada, capsuleId);
      const [, broken] = seen(ids.slice(0, 2));
      reviewDecisions.shown.note(broken, 'large', 'failed');

      const all = cache.lists.pending.state.memories;
      const outcome = await reviewDecisions.decide(movesTo('approved', all)).outcome;
      expect(changesIn(outcome)).toEqual([{ kind: 'unseen' }, { kind: 'unseen' }]);
      await reviewDecisions.decide(movesTo('left_out', all.slice(1))).outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['approved', 'left_out', 'pending']);
    });

    test('are undone to exactly what was there, and leave no trace in Activity', async () => {
      const { ada, bo, guest, world } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      await bo.decide(capsuleId, [ids[1]], 'approved');
      world.server.clock.advance(31 * DAY);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      const activity = () =>
        guest.client.api.call('listActivity', { params: { id: capsuleId }, query: {} });
      const before = [await bo.memories(capsuleId), await activity()];
      const wasThere = [
        { hasFaded: true, decidedBy: null },
        { review: 'approved', decidedBy: { id: bo.id } },
      ];
      expect(seen(ids)).toMatchObject(wasThere);

      reviewDecisions.decide(movesTo('left_out', seen(ids)));
      await reviewDecisions.decide(movesTo('approved', seen(ids))).outcome;
      reviewDecisions.undo();
      const { outcome } = reviewDecisions.undo();
      expect(seen(ids)).toMatchObject(wasThere);
      expect((await outcome).conflicts).toEqual([]);
      expect([await bo.memories(capsuleId), await activity()]).toEqual(before);
    });

    test('on 210 memories read as 210 in Activity', async () => {
      const { ada, guest, world } = cast;
      const { capsuleId } = await capsuleWith(0);
      await backfill(world, [guest], capsuleId, 210);
      await ada.decide(
        capsuleId,
        (await ada.memories(capsuleId)).map(({ id }) => id),
        'approved',
      );
      const read = (cursor) =>
        ada.client.api.call('listActivity', {
          params: { id: capsuleId },
          query: { cursor, limit: 200 },
        });

      expect(wholeEntries([await read(undefined)])).toEqual([]);
      const [latest] = wholeEntries([await readPastRun(read)]);
      expect(latest).toMatchObject({ happening: 'approved', count: 210 });
    });

    test('that wait on a dead link roll back together, and are counted until made again', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(5);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      const { unsaved } = reviewDecisions;
      let tries = 0;
      ada.device.fetch = async (url, init) => {
        if (!String(url).includes('/reviews')) return fetch(url, init);
        tries++;
        throw new TypeError('Timed out');
      };
      const outcomes = ids.map(
        (id) => reviewDecisions.decide(movesTo('approved', seen([id]))).outcome,
      );
      expect(unsaved.savingCount).toBe(5);

      await Promise.allSettled(outcomes);
      expect(tries).toBe(2);
      expect(reviewsOf(seen(ids))).toEqual(Array(5).fill('pending'));
      expect([unsaved.savingCount, unsaved.lostCount, reviewDecisions.lastStep]).toEqual([
        0,
        5,
        undefined,
      ]);

      ada.device.fetch = fetch;
      await until(() => expect(ada.client.api.isOnline).toBe(true));
      await reviewDecisions.decide(movesTo('left_out', seen(ids.slice(3)))).outcome;
      expect(unsaved.lostCount).toBe(3);
    });

    test('that were on their way at a restart are reported, unless they arrived', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(3);
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);
      const reply = holdNext(ada, /reviews/, 'reply');
      for (const id of ids) reviewDecisions.decide(movesTo('approved', seen([id])));
      await reply.reached;

      const { unsaved } = (await sitDown(ada, capsuleId)).reviewDecisions;
      await unsaved.restore();
      expect(unsaved.lostCount).toBe(2);
      reply.release();
      await reviewDecisions.whenSaved();
      await until(() => expect(unsaved.lostCount).toBe(0));
    });

    test('never approve what cannot be decrypted, but can leave it out', async () => {
      const { ada, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const body = { seenRevision: 1, encMeta: Buffer.alloc(80, 1).toString('base64') };
      await guest.client.api.call('editMemory', { params: { id: ids[0] }, body });
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);

      const refused = await reviewDecisions.decide(movesTo('approved', seen(ids))).outcome;
      expect(changesIn(refused)).toEqual([{ kind: 'unseen' }]);
      await reviewDecisions.decide(movesTo('left_out', seen(ids))).outcome;
      expect((await ada.client.capsules.seal(capsuleId)).state).toBe('sealed');
    });
  });
}
