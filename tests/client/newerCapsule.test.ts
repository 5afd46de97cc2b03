import { afterAll, beforeAll, beforeEach, expect, test } from 'vitest';

import { encryptDetails } from '@/crypto/memoryKeys';
import { APP_VERSION_HEADER, OLDEST_APP_VERSION } from '@/domain/api/route';

import { Actor } from '../../tools/support/actor';
import { NodeDevice } from '../../tools/support/nodeDevice';
import { sampleLetter, samplePhoto } from '../../tools/support/sampleMemories';
import { startWorld } from '../support/world';

let world, olga, id;
/** Turn our own server's traffic into a newer one's. */
let rewriteAnswer, extraHeaders;

class DeviceBehindTheTimes extends NodeDevice {
  adapters() {
    return {
      ...super.adapters(),
      async fetch(url, init) {
        const response = await fetch(url, {
          ...init,
          headers: { ...init.headers, ...extraHeaders },
        });
        if (!response.headers.get('content-type')?.includes('json')) return response;
        const body = await response.json();
        rewriteAnswer(body, new URL(url).pathname);
        return Response.json(body, response);
      },
    };
  }
}

beforeAll(async () => {
  world = await startWorld();
});
beforeEach(async () => {
  [rewriteAnswer, extraHeaders] = [() => null, {}];
  olga ??= world.keep(await Actor.signUp(new DeviceBehindTheTimes(world.server.url), 'Olga'));
  id = await olga.createCapsule();
});
afterAll(() => world.close());

async function editAsNewerApp(memory, change) {
  const next = { id: memory.id, revision: memory.revision + 1 };
  const encMeta = encryptDetails(olga.client.media.keyOf(memory.id), next, change(memory.details));
  const body = { seenRevision: memory.revision, encMeta };
  await olga.client.api.call('editMemory', { params: { id: memory.id }, body });
}

test('an unknown media part or field costs nothing, and an unknown kind only its own tile', async () => {
  const photoId = await olga.add(id, await samplePhoto(1));
  const letterId = await olga.add(id, sampleLetter('Dear all'));
  rewriteAnswer = ({ items }, path) => {
    if (!path.endsWith('/memories')) return;
    const photo = items.find((memory) => memory.id === photoId);
    photo.media.unshift({ id: letterId, part: 'depth', bytes: 9 });
    photo.mood = 'glad';
    items.find((memory) => memory.id === letterId).kind = 'hologram';
  };

  const memories = await olga.memories(id);
  const photo = memories.find((memory) => memory.id === photoId);
  expect(photo.media.map(({ part }) => part).sort()).toEqual(['full', 'preview', 'thumbnail']);
  expect((await olga.client.media.bytes(photoId, 'preview')).length).toBeGreaterThan(0);
  expect(memories).toContainEqual(
    expect.objectContaining({ id: letterId, kind: 'unknown', details: null }),
  );
});

test('unknown events, notices and counts are passed over', async () => {
  rewriteAnswer = (body, path) => {
    if (/activity|notices/.test(path)) body.items.push({ ...body.items[0], type: 'toasted' });
    if (body.counts) body.counts.approvedByKind.hologram = 3;
  };
  const { api, capsules } = olga.client;
  const activity = await api.call('listActivity', { params: { id }, query: {} });
  expect(activity.items.map(({ type }) => type)).toEqual(['created']);
  expect((await api.call('listNotices', { query: {} })).items).toEqual([]);
  expect((await capsules.get(id)).title).toBe('Our year');
});

test('details that this app cannot read leave the other memories readable', async () => {
  await olga.add(id, sampleLetter('Newer'));
  const [newer] = await olga.memories(id);
  await olga.add(id, sampleLetter('Older'), { caption: 'Still here' });
  await editAsNewerApp(newer, (details) => ({
    ...details,
    content: { ...details.content, body: [{ type: 'drawing', strokes: [] }] },
  }));
  const captions = (await olga.memories(id)).map(({ details }) => details && details.caption);
  expect(captions.sort()).toEqual(['Still here', null]);
});

test('an edit keeps the fields that a newer app wrote', async () => {
  await olga.add(id, sampleLetter('Dear all'));
  const [first] = await olga.memories(id);
  await editAsNewerApp(first, (details) => ({
    ...details,
    weather: 'rain',
    content: { ...details.content, waxSeal: 'red' },
  }));
  const [seen] = await olga.memories(id);

  await olga.client.memories.edit(seen, { ...first.details, caption: 'Changed' });
  expect((await olga.memories(id))[0].details).toMatchObject({
    caption: 'Changed',
    weather: 'rain',
    content: { waxSeal: 'red' },
  });
});

test('a server that needs a newer app says so', async () => {
  const read = (capsuleId = id) =>
    olga.client.api.call('getCapsule', { params: { id: capsuleId } });
  const tooOld = { code: 'app_too_old' };

  rewriteAnswer = (body) =>
    Object.assign(body, body.code ? { code: 'frozen' } : { state: 'frozen' });
  await expect(read()).rejects.toMatchObject(tooOld);
  await expect(read(olga.id)).rejects.toMatchObject(tooOld);

  [rewriteAnswer, extraHeaders] = [() => null, { [APP_VERSION_HEADER]: OLDEST_APP_VERSION - 1 }];
  await expect(read()).rejects.toMatchObject(tooOld);
});
