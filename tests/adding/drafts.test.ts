import { randomUUID } from 'node:crypto';

import { afterAll, afterEach, beforeAll, expect, it, vi } from 'vitest';

import { letterText } from '@/domain/letter';
import { BLANK_DRAFT, differences, type Draft } from '@/services/adding/draft';
import { Drafts, draftsOf } from '@/services/adding/drafts';
import { addedPhotos, rememberedPhotos, duplicatesAmong } from '@/services/adding/duplicates';
import { keepEditAsNewLetter, outgoingOf, sendDraft } from '@/services/adding/sending';
import { UNDO_GRACE_MS } from '@/services/adding/setAside';
import { Failure } from '@/services/failures';

import type { Actor } from '../../tools/support/actor';
import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld, type World } from '../support/world';

let world: World;
beforeAll(async () => {
  world = await startWorld();
});
afterAll(() => world.close());
afterEach(() => vi.useRealTimers());

const photo = (seed: string) => photoOf(seededBytes(seed, 3000));
const letterDraft = (text: string): Draft => ({
  ...BLANK_DRAFT,
  letter: [{ type: 'paragraph', spans: [{ text }] }],
});
const captioned = (caption: string): Draft => ({
  ...BLANK_DRAFT,
  notes: { ...BLANK_DRAFT.notes, caption },
});

async function afterRestart(person: Actor) {
  await person.restart();
  const drafts = draftsOf(person.client);
  await drafts.load();
  return drafts;
}

/** Fails the writes that match, as a full disk does, until the returned spy is restored. */
function failWrites({ client }: Actor, matches: (path: string) => boolean) {
  const { files } = client.adapters;
  const { write } = files;
  return vi
    .spyOn(files, 'write')
    .mockImplementation((path, bytes) =>
      matches(path) ? Promise.reject(new Failure('device_full')) : write(path, bytes),
    );
}

it('keeps the last of many quick changes, however long the text', async () => {
  const person = await world.person('Ada');
  const letter = draftsOf(person.client).of('letter');
  for (let length = 1; length <= 30; length++)
    letter.update(letterDraft('ab'.repeat(length * 500)));
  await letter.flush();
  expect((await afterRestart(person)).of('letter').value).toEqual(letterDraft('ab'.repeat(15_000)));
});

it('holds a draft that a full disk refused, and writes it once there is room', async () => {
  const person = await world.person('Ada');
  const drafts = draftsOf(person.client);
  await drafts.of('letter').replace(letterDraft('old'));
  const fullDisk = failWrites(person, () => true);
  await drafts.of('letter').replace(letterDraft('new'));
  await drafts.load();
  expect(drafts.of('letter')).toMatchObject({
    value: letterDraft('new'),
    state: { failure: 'device_full' },
  });

  fullDisk.mockRestore();
  await drafts.flush();
  expect((await afterRestart(person)).of('letter').value).toEqual(letterDraft('new'));
});

it("ends on another tab's last change, however its reads overlap", async () => {
  const person = await world.person('Ada');
  const [here, there] = [
    new Drafts(person.client).of('letter'),
    draftsOf(person.client).of('letter'),
  ];
  const { files } = person.client.adapters;
  const { read } = files;
  let answer: () => void;
  const slowDisk = new Promise<void>((resolve) => (answer = resolve));
  vi.spyOn(files, 'read').mockImplementation(
    async (path) => (await Promise.all([read(path), slowDisk]))[0],
  );

  const reads = [];
  for (const text of ['first', 'last']) {
    await there.replace(letterDraft(text));
    reads.push(here.load());
  }
  answer();
  await Promise.all(reads);
  expect(here.value).toEqual(letterDraft('last'));
});

it('loses only the damaged draft', async () => {
  const person = await world.person('Ada');
  await draftsOf(person.client).of('letter').replace(letterDraft('whole'));
  person.device.disk.set(person.client.vault.pathOf('drafts/new/photo'), seededBytes('noise', 90));
  const drafts = await afterRestart(person);
  expect([drafts.of('photo').value, drafts.of('letter').value]).toEqual([
    null,
    letterDraft('whole'),
  ]);
});

it("never writes one person's draft into the next person's vault", async () => {
  const [first, next] = [await world.person('Ada'), await world.person('Bo')];
  const stale = draftsOf(first.client).of('letter');
  await first.client.session.expire(first.client.session.token);
  await first.client.account.signIn(next.credentials);
  await first.client.account.restore(next.credentials.phrase);
  await stale.replace(letterDraft('private'));
  expect((await afterRestart(first)).of('letter').value).toBeNull();
});

it('keeps what a full disk stopped half way, and sends each photo once', async () => {
  const person = await world.person('Ada');
  const capsuleId = await person.createCapsule();
  const { client } = person;
  const drafts = draftsOf(client);
  for (const seed of ['a', 'b', 'c'])
    drafts.keep(capsuleId, await client.staging.stage(photo(seed)));
  await drafts.of('photo').replace(captioned('Lake'));
  const send = () => {
    const memories = outgoingOf(client, 'photo', drafts.of('photo').value);
    return sendDraft(client, {
      kind: 'photo',
      capsuleId,
      isSurprise: false,
      memories,
      skippedIds: [],
      addedEarly: [],
    });
  };

  const stuck = drafts.items[1];
  const fullDisk = failWrites(person, (path) => path.endsWith(`queue/${stuck.memoryId}`));
  await expect(send()).rejects.toMatchObject({ code: 'device_full' });
  expect(drafts.items).toEqual([stuck]);

  fullDisk.mockRestore();
  await send();
  await person.settled();
  const captions = (await person.memories(capsuleId)).map(({ details }) => details.caption);
  expect(captions).toEqual(['Lake', 'Lake', 'Lake']);
  expect((await afterRestart(person)).latestKind()).toBeUndefined();
});

it('keeps a removed photo out after a restart and then deletes it, unless that was undone', async () => {
  const person = await world.person('Ada');
  const before = draftsOf(person.client);
  for (const seed of ['undone', 'removed'])
    before.keep(randomUUID(), await person.client.staging.stage(photo(seed)));
  const [undone, removed] = before.items;
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  before.removeSoon(undone)();
  before.removeSoon(removed);
  await vi.advanceTimersByTimeAsync(0);
  vi.clearAllTimers();

  expect((await afterRestart(person)).items).toEqual([undone]);
  await vi.advanceTimersByTimeAsync(UNDO_GRACE_MS);
  expect(await person.client.staging.list()).toEqual([undone]);
});

it("notices one's own photos and nobody else's, also offline", async () => {
  const [owner, guest] = [await world.person('Ada'), await world.person('Bo')];
  const capsuleId = await owner.createCapsule();
  await owner.bringIn(capsuleId, guest);
  await owner.add(capsuleId, photo('own'));
  await guest.add(capsuleId, photo('theirs'));
  const batch = ['own', 'theirs', 'theirs'].map((seed, place) => ({
    memoryId: `${place}`,
    ...photo(seed),
  }));

  const hashes = await addedPhotos(owner.client, capsuleId);
  expect([...duplicatesAmong(batch, hashes)]).toEqual(['0', '2']);
  owner.device.setOnline(false);
  expect(await rememberedPhotos(owner.client, capsuleId)).toEqual(hashes);
});

it('adds a stranded edit below the letter that is being written', async () => {
  const person = await world.person('Ada');
  const drafts = draftsOf(person.client);
  await drafts.of('letter').replace(letterDraft('begun'));
  await drafts.editOf('memory').replace({ ...letterDraft('edited'), isSurprise: true });
  await keepEditAsNewLetter(person.client, 'memory');

  const { letter, isSurprise } = drafts.of('letter').value;
  expect([letterText(letter), isSurprise, drafts.editOf('memory').value]).toEqual([
    'begun\n\nedited',
    true,
    null,
  ]);
});

it('lets one photo clear what its batch says', () => {
  const shared = {
    caption: 'Lake',
    takenDay: '2020-01-01',
    placeName: 'Van',
    taggedUserIds: ['a'],
  };
  const own = { ...shared, caption: '', takenDay: null, taggedUserIds: ['a'] };
  expect(differences(own, shared)).toEqual({ caption: '', takenDay: null });
});

it('gives nothing that was still being prepared to whoever signs in next', async () => {
  const [first, next] = [await world.person('Ada'), await world.person('Ben')];
  const { account, session, staging } = first.client;
  const drafts = draftsOf(first.client);
  const slow = photo('slow');
  const { read } = slow.parts.full;
  let finishReading;
  const reading = new Promise((resolve) => (finishReading = resolve));
  slow.parts.full.read = (...range) => reading.then(() => read(...range));
  const underWay = drafts.stage(slow);

  await session.expire(session.token);
  await account.signIn(next.credentials);
  await account.restore(next.credentials.phrase);
  finishReading();

  await expect(underWay).rejects.toMatchObject({ code: 'signed_out' });
  await expect(drafts.stage(photo('later'))).rejects.toMatchObject({ code: 'signed_out' });
  expect(await staging.list()).toEqual([]);
});
