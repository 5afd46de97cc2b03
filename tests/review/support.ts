import { afterAll, afterEach, beforeAll, vi } from 'vitest';

import { MemoryCache } from '@/services/memories/memoryCache';
import { ReviewDecisions } from '@/services/review/reviewDecisions';
import { ReviewQueue } from '@/services/review/reviewQueue';

import type { Actor } from '../../tools/support/actor';
import { sampleLetter } from '../../tools/support/sampleMemories';
import { startWorld, type World } from '../support/world';

export const until = <Value>(check: () => Value) =>
  vi.waitFor(check, { timeout: 30_000, interval: 5 });

/** Two owners and a guest on one server, with a new capsule for each test. */
export function couple() {
  const cast = {} as { world: World; ada: Actor; bo: Actor; guest: Actor };
  const cleanUps: (() => void)[] = [];

  beforeAll(async () => {
    const world = (cast.world = await startWorld());
    [cast.ada, cast.bo, cast.guest] = await Promise.all(
      ['Ada', 'Bo', 'Ayşe'].map((name) => world.person(name)),
    );
  });
  afterAll(() => cast.world.close());
  afterEach(() => {
    for (const cleanUp of cleanUps.splice(0)) cleanUp();
    cast.ada.device.fetch = fetch;
    if (!cast.ada.client.api.isOnline) cast.ada.device.setOnline(true);
  });

  async function capsuleWith(letters: number) {
    const { ada, bo, guest, world } = cast;
    const capsuleId = await ada.createCapsule();
    await ada.bringIn(capsuleId, bo, 'owner');
    await ada.bringIn(capsuleId, guest);
    const ids: string[] = [];
    for (let index = 0; index < letters; index++) {
      world.server.clock.advance(1);
      ids.push(await guest.add(capsuleId, sampleLetter(`Letter ${index}`)));
    }
    return { capsuleId, ids };
  }

  function cacheOf(actor: Actor, capsuleId: string) {
    const cache = new MemoryCache(actor.client, capsuleId);
    cleanUps.push(cache.hold());
    return cache;
  }

  /** Review once everything has been read. `seen` puts memories before the owner, as tiles. */
  async function sitDown(actor: Actor, capsuleId: string) {
    const cache = cacheOf(actor, capsuleId);
    const reviewDecisions = new ReviewDecisions(actor.client, cache);
    await Promise.all(Object.values(cache.lists).map((list) => list.loadAll()));
    const openReviewQueue = (scope = {}, { drawsCards = true } = {}) => {
      const queue = new ReviewQueue(actor.client, reviewDecisions, { status: 'pending', ...scope });
      queue.on('changed', () => {
        const { card } = queue.state;
        if (drawsCards && card && !card.change)
          reviewDecisions.shown.note(card.memory, 'large', 'loaded');
      });
      cleanUps.push(queue.follow());
      return queue;
    };
    const seen = (ids: string[]) =>
      ids.map((id) => {
        const memory = cache.find(id);
        if (memory)
          reviewDecisions.shown.note(memory, 'tile', memory.details ? 'loaded' : 'failed');
        return memory;
      });
    return { cache, reviewDecisions, openReviewQueue, seen };
  }

  async function onServer(capsuleId: string, ids: string[]) {
    const found = await cast.bo.client.memories.lookUp(capsuleId, ids);
    return ids.map((id) => found.find((memory) => memory.id === id)?.review);
  }

  async function edit(capsuleId: string, id: string, caption: string) {
    const [seen] = await cast.guest.client.memories.lookUp(capsuleId, [id]);
    await cast.guest.client.memories.edit(seen, { ...seen.details, caption });
  }

  /** Ada's device hears no events until the test ends, or `wake` is called. */
  function deafen() {
    const { client } = cast.ada;
    client.live.disconnect();
    cleanUps.push(() => client.live.connect());
  }

  return { cast, capsuleWith, cacheOf, sitDown, onServer, edit, deafen };
}

/** Holds the next matching request, before it is sent or after the server has answered it. */
export function holdNext(actor: Actor, path: RegExp, moment: 'request' | 'reply') {
  let release: (error?: Error) => void;
  const released = new Promise<void>((resolve, reject) => {
    release = (error) => (error ? reject(error) : resolve());
  });
  const reached = new Promise<void>((resolve) => {
    actor.device.fetch = async (url, init) => {
      if (!path.test(String(url))) return fetch(url, init);
      actor.device.fetch = fetch;
      const reply = moment === 'reply' && (await fetch(url, init));
      resolve();
      await released;
      return reply || fetch(url, init);
    };
  });
  return { reached, release };
}

export function recordRequests(actor: Actor) {
  const requests: { url: string; body: string }[] = [];
  actor.device.fetch = (url, init) => {
    requests.push({ url: String(url), body: String(init?.body ?? '') });
    return fetch(url, init);
  };
  return (path: string) => requests.filter(({ url }) => url.includes(path));
}
