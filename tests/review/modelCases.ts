import { describe, expect, test } from 'vitest';

import { keepOnly } from '@/services/review/burstChoice';
import { movesTo, newsSince } from '@/services/review/moves';

import { sampleLetter, seededRandom } from '../../tools/support/sampleMemories';
import { type couple, until } from './support';

const SEEDS = Array.from({ length: Number(process.env.MODEL_RUNS ?? 3) }, (_, index) => index + 1);
const STEPS = 150;

const pause = (ms: number) => new Promise((resolve) => setTimeout(resolve, ms));
/** Each revision has a caption of its own, so this names what a person could read. */
const textOf = (memory) => memory.details.caption;

export function modelCases({ cast, capsuleWith, sitDown, edit }: ReturnType<typeof couple>) {
  /** An owner with every way to decide at hand. `read` is what their eyes met, kept apart from the app. */
  async function ownerAt(actor, capsuleId, random) {
    const { cache, reviewDecisions: decisions, openReviewQueue } = await sitDown(actor, capsuleId);
    const queue = openReviewQueue({}, { drawsCards: false });
    const read = new Set<string>();
    const all = () => cache.lists.all.state.memories;
    const some = () => all().filter(() => random() < 0.5);
    const verdict = () => (random() < 0.7 ? 'approved' : 'left_out');
    const draw = (memory, size) => {
      const state = ['loading', 'failed', 'loaded', 'loaded', 'loaded'][Math.floor(random() * 5)];
      if (state === 'loaded') read.add(textOf(memory));
      decisions.shown.note(memory, size, state);
    };
    let [selected, compared, viewed] = [[], [], undefined];

    const ways = {
      drawCard: ({ card } = queue.state) => card && !card.change && draw(card.memory, 'large'),
      card: ({ card } = queue.state) => card && queue.decide(card.turn, verdict()),
      acknowledge: ({ card } = queue.state) => card && queue.acknowledge(card.turn),
      skip: ({ card } = queue.state) => card && queue.skip(card.turn),
      scroll: () => some().forEach((memory) => draw(memory, 'tile')),
      select: () => void (selected = some()),
      grid: () => decisions.decide(movesTo(verdict(), selected.splice(0))),
      view: () => (viewed = some()[0]) && draw(viewed, 'large'),
      viewer: (now = viewed && cache.find(viewed.id)) =>
        now && !newsSince(viewed, now, actor.id) && decisions.decide(movesTo(verdict(), [now])),
      compare: () => (compared = some()).forEach((memory) => draw(memory, 'large')),
      burst: (shots = compared.splice(0)) =>
        decisions.decide(
          keepOnly(
            { id: '', shots },
            shots.slice(0, 2).map(({ id }) => id),
          ),
        ),
      // A screen that forgot the rule, and sends whatever the cache holds by now.
      careless: () => decisions.decide(movesTo('approved', some())),
      undo: () => queue.undo(),
    };
    return { actor, cache, decisions, read, ways };
  }

  /** Holds up each request and reply, and loses some of either. */
  function troubleLink({ device }, random, onServerAnswer) {
    device.fetch = async (url, init) => {
      if (!/reviews|lookup/.test(String(url))) return fetch(url, init);
      const isDecision = String(url).includes('reviews');
      await pause(random() * 15);
      if (isDecision && random() < 0.1) throw new TypeError('The request was lost');
      const reply = await fetch(url, init);
      if (isDecision) onServerAnswer((await reply.clone().json()).results);
      await pause(random() * 15);
      if (isDecision && random() < 0.15) throw new TypeError('The reply was lost');
      return reply;
    };
  }

  describe('two owners and an author, on links that delay and lose', () => {
    test.each(SEEDS)(
      'nothing is approved in a revision that its owner was not shown (seed %i)',
      async (seed) => {
        const { ada, bo, guest } = cast;
        const random = seededRandom(seed);
        const pick = (items) => items[Math.floor(random() * items.length)];
        const { capsuleId } = await capsuleWith(0);
        const texts = new Map<string, string[]>();
        const liveIds: string[] = [];
        let written = 0;
        const author = {
          async add(caption = `Text ${written++}`) {
            liveIds.push(await guest.add(capsuleId, sampleLetter('Hello'), { caption }));
            texts.set(liveIds.at(-1), [caption]);
          },
          async edit(id = pick(liveIds), caption = `Text ${written++}`) {
            texts.get(id).push(caption);
            await edit(capsuleId, id, caption);
          },
          async replace() {
            await guest.client.memories.delete(liveIds.shift());
            await author.add();
          },
        };
        for (let count = 0; count < 5; count++) await author.add();

        const owners = [
          await ownerAt(ada, capsuleId, random),
          await ownerAt(bo, capsuleId, random),
        ];
        const approvals = [];
        const noteApprovals = (results) =>
          approvals.push(...results.filter(({ standing }) => standing?.review === 'approved'));
        for (const { actor } of owners)
          troubleLink(actor, seededRandom(`${seed}/${actor.name}`), noteApprovals);

        try {
          for (let step = 0; step < STEPS; step++) {
            if (random() < 0.15) await (random() < 0.85 ? author.edit() : author.replace());
            const { actor, ways } = pick(owners);
            if (!actor.client.api.isOnline) await actor.client.api.call('health', {});
            for (let count = 0; count < 2; count++)
              pick(Object.values(ways))()?.outcome?.catch(() => null);
            await pause(random() * 20);
          }
          await Promise.allSettled(owners.map(({ decisions }) => decisions.whenSaved()));
        } finally {
          for (const { actor } of owners) actor.device.fetch = fetch;
        }

        expect(approvals.length).toBeGreaterThan(5);
        for (const { memoryId, standing } of approvals) {
          const { read } = owners.find(({ actor }) => actor.id === standing.decidedBy.id);
          expect(read).toContain(texts.get(memoryId)[standing.revision - 1]);
        }
        const onServer = await bo.memories(capsuleId);
        for (const { cache, decisions } of owners) {
          await until(() => expect(cache.lists.all.state.memories).toEqual(onServer));
          expect(decisions.unsaved.savingCount).toBe(0);
        }
      },
    );
  });
}
