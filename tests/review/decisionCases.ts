import { describe, expect, test } from 'vitest';

import { groupDuplicates, keepOne } from '@/services/review/duplicates';
import { movesTo } from '@/services/review/moves';

import { photoOf, sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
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

    test('never approve what cannot be decrypted, but can leave it out', async () => {
      const { ada, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(1);
      const body = { seenRevision: 1, encMeta: Buffer.alloc(80, 1).toString('base64') };
      await guest.client.api.call('editMemory', { params: { id: ids[0] }, body });
      const { reviewDecisions, seen } = await sitDown(ada, capsuleId);

      const refused = await reviewDecisions.decide(movesTo('approved', seen(ids))).outcome;
      expect(changesIn(refused)).toEqual([{ kind: 'unreadable' }]);
      await reviewDecisions.decide(movesTo('left_out', seen(ids))).outcome;
      expect((await ada.client.capsules.seal(capsuleId)).state).toBe('sealed');
    });
  });

  describe('keeping one of identical photos', () => {
    async function triplets() {
      const { ada, bo, guest } = cast;
      const { capsuleId } = await capsuleWith(1);
      const photo = photoOf(seededBytes('same', 3000));
      const ids = [];
      for (const author of [guest, bo, ada]) ids.push(await author.add(capsuleId, photo));
      await ada.add(capsuleId, photo, { isSurprise: true });
      await guest.add(capsuleId, photoOf(seededBytes('other', 3000)));
      const sitting = await sitDown(ada, capsuleId);
      const { pending, approved } = sitting.cache.lists;
      const groups = () => groupDuplicates(pending.state.memories, approved.state.memories);
      return { ...sitting, capsuleId, ids, groups };
    }

    test('approves the chosen copy, leaves out the others, and is one undo', async () => {
      const { capsuleId, ids, reviewDecisions, groups } = await triplets();
      expect(groups().map(({ copies }) => copies.map(({ id }) => id))).toEqual([ids]);

      await reviewDecisions.decide(keepOne(groups()[0], ids[1])).outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['left_out', 'approved', 'left_out']);
      expect(groups()).toEqual([]);
      await reviewDecisions.undo().outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['pending', 'pending', 'pending']);
    });

    test('keeps the copy that is already approved', async () => {
      const { capsuleId, ids, reviewDecisions, groups, seen } = await triplets();
      await reviewDecisions.decide(movesTo('approved', seen([ids[2]]))).outcome;
      await reviewDecisions.decide(keepOne(groups()[0])).outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['left_out', 'left_out', 'approved']);
    });

    test('leaves none out when the chosen copy has just been deleted', async () => {
      const { capsuleId, ids, reviewDecisions, groups } = await triplets();
      const moves = keepOne(groups()[0]);
      deafen();
      await cast.guest.client.memories.delete(ids[0]);

      const outcome = await reviewDecisions.decide(moves).outcome;
      expect(outcome).toMatchObject({ done: [], conflicts: [{ change: { kind: 'deleted' } }] });
      expect(await onServer(capsuleId, ids)).toEqual([undefined, 'pending', 'pending']);
      expect(reviewDecisions.lastStep).toBeUndefined();
    });
  });
}
