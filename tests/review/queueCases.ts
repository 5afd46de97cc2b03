import { describe, expect, test } from 'vitest';

import { DAY } from '@/domain/time';
import type { ReviewQueue } from '@/services/review/reviewQueue';

import { photoOf, sampleLetter, seededBytes } from '../../tools/support/sampleMemories';
import { backfill } from '../support/wedding';
import { type couple, holdNext, until } from './support';

const approve = (reviewQueue: ReviewQueue, turn = reviewQueue.state.card.turn) =>
  reviewQueue.decide(turn, 'approved');

const shown = ({ state: { card, position, total } }: ReviewQueue) => [
  card?.memory.id,
  position,
  total,
];

export function queueCases({
  cast,
  capsuleWith,
  sitDown,
  onServer,
  edit,
}: ReturnType<typeof couple>) {
  describe('one at a time', () => {
    test('deals the soonest to fade first, counts, and comes back to what was skipped', async () => {
      const { capsuleId, ids } = await capsuleWith(3);
      const reviewQueue = (await sitDown(cast.ada, capsuleId)).openReviewQueue();
      expect(shown(reviewQueue)).toEqual([ids[0], 1, 3]);
      reviewQueue.skip(reviewQueue.state.card.turn);
      expect(shown(reviewQueue)).toEqual([ids[1], 1, 3]);
      approve(reviewQueue);
      expect(shown(reviewQueue)).toEqual([ids[2], 2, 3]);
      approve(reviewQueue);
      expect(shown(reviewQueue)).toEqual([ids[0], 3, 3]);
      approve(reviewQueue);
      expect(reviewQueue.state.card).toBeNull();

      reviewQueue.undo();
      await reviewQueue.undo().outcome;
      expect(shown(reviewQueue)).toEqual([ids[2], 2, 3]);
      expect(await onServer(capsuleId, ids)).toEqual(['pending', 'approved', 'pending']);
    });

    test('does not let a second tap decide the next card', async () => {
      const { capsuleId, ids } = await capsuleWith(2);
      const reviewQueue = (await sitDown(cast.ada, capsuleId)).openReviewQueue();
      const { turn } = reviewQueue.state.card;
      const first = approve(reviewQueue, turn);
      expect(approve(reviewQueue, turn)).toBeNull();
      await first.outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['approved', 'pending']);
    });

    test('takes no decision before its card is drawn, and no approval if that failed', async () => {
      const { capsuleId, ids } = await capsuleWith(1);
      const { reviewDecisions, openReviewQueue, seen } = await sitDown(cast.ada, capsuleId);
      const reviewQueue = openReviewQueue({}, { drawsCards: false });
      const { turn } = reviewQueue.state.card;
      const [asTile] = seen(ids);
      expect([approve(reviewQueue), reviewQueue.decide(turn, 'left_out')]).toEqual([null, null]);

      reviewDecisions.shown.note(asTile, 'large', 'failed');
      expect(approve(reviewQueue)).toBeNull();
      await reviewQueue.decide(turn, 'left_out').outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['left_out']);
    });

    test("deals one person's memories in the order taken", async () => {
      const { ada, bo, guest } = cast;
      const { capsuleId } = await capsuleWith(0);
      const add = (author, takenTime) =>
        author.add(capsuleId, sampleLetter(takenTime), { takenDay: '2026-06-20', takenTime });
      const [late, , early] = [
        await add(guest, '21:00:00'),
        await add(bo, '09:00:00'),
        await add(guest, '14:00:00'),
      ];
      const reviewQueue = (await sitDown(ada, capsuleId)).openReviewQueue({
        authorId: guest.id,
        order: 'taken',
      });

      expect(shown(reviewQueue)).toEqual([early, 1, 2]);
      await approve(reviewQueue).outcome;
      expect(shown(reviewQueue)).toEqual([late, 2, 2]);
    });

    test('deals what faded until each has a real decision', async () => {
      const { ada, world } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      world.server.clock.advance(31 * DAY);
      const reviewQueue = (await sitDown(ada, capsuleId)).openReviewQueue({ status: 'faded' });
      expect(shown(reviewQueue)).toEqual([ids[0], 1, 2]);

      reviewQueue.decide(reviewQueue.state.card.turn, 'left_out');
      await approve(reviewQueue).outcome;
      expect(reviewQueue.state.card).toBeNull();
      const { counts } = await ada.client.capsules.get(capsuleId);
      expect(counts).toMatchObject({ faded: 0, byReview: { approved: 1, left_out: 1 } });
    });

    test('holds the card, and says why, when it changes under the finger', async () => {
      const { ada, bo, guest } = cast;
      const { capsuleId, ids } = await capsuleWith(3);
      const reviewQueue = (await sitDown(ada, capsuleId)).openReviewQueue();
      const expectChange = async (id: string, change: object) => {
        await until(() => expect(reviewQueue.state.card).toMatchObject({ memory: { id }, change }));
        expect(approve(reviewQueue)).toBeNull();
      };

      await edit(capsuleId, ids[0], 'Rewritten');
      await expectChange(ids[0], { kind: 'edited' });
      reviewQueue.acknowledge(reviewQueue.state.card.turn);
      expect(reviewQueue.state.card).toMatchObject({
        change: null,
        memory: { id: ids[0], revision: 2 },
      });

      await guest.client.memories.delete(ids[0]);
      await expectChange(ids[0], { kind: 'deleted' });
      expect(reviewQueue.state.card.memory.details).toBeNull();
      reviewQueue.acknowledge(reviewQueue.state.card.turn);

      await bo.decide(capsuleId, [ids[1]], 'left_out');
      await expectChange(ids[1], { kind: 'decided', review: 'left_out', owner: { id: bo.id } });
      reviewQueue.acknowledge(reviewQueue.state.card.turn);
      expect(reviewQueue.state.card).toMatchObject({ change: null, memory: { id: ids[2] } });
    });

    test('brings the card back when the decision fails', async () => {
      const { ada } = cast;
      const { capsuleId, ids } = await capsuleWith(2);
      const { reviewDecisions, openReviewQueue } = await sitDown(ada, capsuleId);
      const reviewQueue = openReviewQueue();
      const request = holdNext(ada, /reviews/, 'request');
      const { outcome } = approve(reviewQueue);
      await request.reached;
      expect(shown(reviewQueue)).toEqual([ids[1], 2, 2]);

      ada.device.setOnline(false);
      request.release(new TypeError('Network lost'));
      await expect(outcome).rejects.toMatchObject({ code: 'offline' });
      expect(shown(reviewQueue)).toEqual([ids[0], 1, 2]);
      expect(reviewDecisions.lastStep).toBeUndefined();
    });

    test('lets two owners get through a queue without meeting on card after card', async () => {
      const { ada, bo, guest, world } = cast;
      const { capsuleId } = await capsuleWith(0);
      await backfill(world, [guest], capsuleId, 30);
      const sittings = [await sitDown(ada, capsuleId), await sitDown(bo, capsuleId)];
      const reviewQueues = sittings.map(({ openReviewQueue }) => openReviewQueue());
      let meetings = 0;

      for (let move = 0; reviewQueues.some(({ state }) => state.card); move++) {
        const reviewQueue = reviewQueues[move % 2];
        const { card } = reviewQueue.state;
        if (card?.change) {
          meetings++;
          reviewQueue.acknowledge(card.turn);
        } else if (card) {
          await approve(reviewQueue).outcome;
          const other = sittings[(move + 1) % 2].cache;
          await until(() => expect(other.find(card.memory.id).review).toBe('approved'));
        }
      }

      // On the first card, before each has heard of the other, and on the last.
      expect(meetings).toBeLessThanOrEqual(4);
      expect(reviewQueues[0].state.company).toEqual([{ id: bo.id, displayName: 'Bo' }]);
      expect((await ada.client.capsules.get(capsuleId)).counts.byReview.approved).toBe(30);
    });

    test('has the next eight previews decrypted, and no more', async () => {
      const { ada, guest } = cast;
      const { capsuleId } = await capsuleWith(0);
      const ids = [];
      for (let index = 0; index < 11; index++) {
        ids.push(await guest.add(capsuleId, photoOf(seededBytes(index, 3000))));
      }
      const reviewQueue = (await sitDown(ada, capsuleId)).openReviewQueue();
      const atHand = () => ids.filter((id) => ada.client.media.peek(id, 'preview'));

      await until(() => expect(atHand()).toEqual(ids.slice(0, 9)));
      await approve(reviewQueue).outcome;
      await until(() => expect(atHand()).toEqual(ids.slice(0, 10)));
    });
  });
}
