import { describe, expect, test } from 'vitest';

import { BurstFinder, keepOnly, suggestedIds } from '@/services/review/burstChoice';
import { movesTo } from '@/services/review/moves';

import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import type { couple } from './support';

const keepSuggested = (burst) => keepOnly(burst, suggestedIds(burst));

export function burstCases({
  cast,
  capsuleWith,
  sitDown,
  onServer,
  deafen,
}: ReturnType<typeof couple>) {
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
      const finder = new BurstFinder();
      const groups = () => finder.find([...pending.state.memories, ...approved.state.memories]);
      sitting.seen(ids);
      return { ...sitting, capsuleId, ids, groups };
    }

    test('approves the chosen copy, leaves out the others, and is one undo', async () => {
      const { capsuleId, ids, reviewDecisions, groups } = await triplets();
      expect(groups().map(({ shots }) => shots.map(({ id }) => id))).toEqual([ids]);

      await reviewDecisions.decide(keepOnly(groups()[0], [ids[1]])).outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['left_out', 'approved', 'left_out']);
      expect(groups()).toEqual([]);
      await reviewDecisions.undo().outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['pending', 'pending', 'pending']);
    });

    test('keeps the copy that is already approved', async () => {
      const { capsuleId, ids, reviewDecisions, groups, seen } = await triplets();
      await reviewDecisions.decide(movesTo('approved', seen([ids[2]]))).outcome;
      await reviewDecisions.decide(keepSuggested(groups()[0])).outcome;
      expect(await onServer(capsuleId, ids)).toEqual(['left_out', 'left_out', 'approved']);
    });

    test('leaves none out when the chosen copy has just been deleted', async () => {
      const { capsuleId, ids, reviewDecisions, groups } = await triplets();
      const moves = keepSuggested(groups()[0]);
      deafen();
      await cast.guest.client.memories.delete(ids[0]);

      const outcome = await reviewDecisions.decide(moves).outcome;
      expect(outcome).toMatchObject({ done: [], conflicts: [{ change: { kind: 'deleted' } }] });
      expect(await onServer(capsuleId, ids)).toEqual([undefined, 'pending', 'pending']);
      expect(reviewDecisions.lastStep).toBeUndefined();
    });
  });
}
