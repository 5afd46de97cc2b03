import { randomUUID } from 'node:crypto';

import { describe, expect, it, vi } from 'vitest';

import { letterText } from '@/domain/letter';
import { compareTakenAt } from '@/domain/takenAt';
import { BLANK_DRAFT } from '@/services/adding/draft';
import { Drafts, UNKNOWN_CAPSULE } from '@/services/adding/drafts';
import { addedPhotos, duplicatesAmong, rememberedPhotos } from '@/services/adding/duplicates';
import { rescue } from '@/services/adding/rescue';
import { UNDO_GRACE_MS } from '@/services/adding/setAside';

import { seededBytes } from '../../tools/support/sampleMemories';
import {
  afterRestart,
  arrivedDetails,
  drafting,
  failWrites,
  letterDraft,
  noted,
  photo,
  send,
  world,
} from './support';

const textOf = (draft) => letterText(draft.saved.value.letter);

describe('a draft', () => {
  it('keeps the last of many quick changes, however long the text', async () => {
    const { person, draft } = await drafting('letter');
    for (let length = 1; length <= 30; length++)
      draft.write(letterDraft('ab'.repeat(length * 500)));
    await draft.saved.flush();
    expect((await afterRestart(person)).begun().map(textOf)).toEqual(['ab'.repeat(15_000)]);
  });

  it('is held when a full disk refuses it, and written once there is room', async () => {
    const { person, drafts, draft } = await drafting('letter');
    await draft.saved.replace(letterDraft('old'));
    const fullDisk = failWrites(person, () => true);
    await draft.saved.replace(letterDraft('new'));
    await drafts.load();
    expect([textOf(draft), draft.saved.state.failure]).toEqual(['new', 'device_full']);

    fullDisk.mockRestore();
    await drafts.flush();
    expect((await afterRestart(person)).begun().map(textOf)).toEqual(['new']);
  });

  it("ends on another tab's last change, however its reads overlap", async () => {
    const { person, capsuleId, draft: there } = await drafting('letter');
    await there.saved.replace({ ...letterDraft('begun'), capsuleId });
    const otherTab = new Drafts(person.client);
    await otherTab.load();
    const here = otherTab.inTab('letter', capsuleId);
    const { files } = person.client.adapters;
    const { read } = files;
    let answer: () => void;
    const slowDisk = new Promise<void>((resolve) => (answer = resolve));
    vi.spyOn(files, 'read').mockImplementation(
      async (path) => (await Promise.all([read(path), slowDisk]))[0],
    );

    const reads = [];
    for (const text of ['first', 'last']) {
      await there.saved.replace(letterDraft(text));
      reads.push(here.saved.load());
    }
    answer();
    await Promise.all(reads);
    expect(textOf(here)).toBe('last');
  });

  it('that is damaged costs no other, and its photos go to no capsule by themselves', async () => {
    const { person, capsuleId, drafts, draft } = await drafting();
    await draft.keep(photo('kept'));
    drafts.inTab('letter', capsuleId).write(letterDraft('whole'));
    await drafts.flush();
    person.device.disk.set(
      person.client.vault.pathOf(`drafts/new/${draft.id}`),
      seededBytes('noise', 90),
    );

    const later = await afterRestart(person);
    expect(textOf(later.inTab('letter', capsuleId))).toBe('whole');
    expect(later.inTab('photo', capsuleId).items).toEqual([]);
    expect(later.inTab('photo', UNKNOWN_CAPSULE).items).toHaveLength(1);
  });

  it('of version 1 comes back with its photos and its capsule', async () => {
    const { person, capsuleId } = await drafting();
    const notes = { caption: 'Lake', takenDay: '2020-02-29', placeName: '', taggedUserIds: [] };
    const draft = { ...BLANK_DRAFT, capsuleId, notes };
    await person.client.vault.write('drafts/new/photo', { savedAt: 1, draft });
    await person.client.staging.stage(photo('old'), 'old.jpg');

    const drafts = await afterRestart(person);
    await send(person, drafts.inTab('photo', capsuleId));
    expect(await arrivedDetails(person, capsuleId)).toMatchObject([notes]);
  });

  it('keeps what a full disk stopped half way, and sends each photo once', async () => {
    const { person, capsuleId, draft } = await drafting();
    for (const seed of ['a', 'b', 'c']) await draft.keep(photo(seed));
    draft.write(noted({ caption: 'Lake' }));

    const stuck = draft.items[1];
    const fullDisk = failWrites(person, (path) => path.endsWith(`queue/${stuck.memoryId}`));
    await expect(send(person, draft)).rejects.toMatchObject({ code: 'device_full' });
    expect(draft.items).toEqual([stuck]);

    fullDisk.mockRestore();
    await send(person, draft);
    const captions = (await arrivedDetails(person, capsuleId)).map(({ caption }) => caption);
    expect(captions).toEqual(['Lake', 'Lake', 'Lake']);
    expect((await afterRestart(person)).begun()).toEqual([]);
  });

  it('sends a long letter as several in order, each once although the disk filled between them', async () => {
    const { person, capsuleId, draft } = await drafting('letter');
    const text = ['one', 'two', 'six'].map((word) => `${word} `.repeat(2400).trim()).join('\n');
    draft.write(letterDraft(text));
    let queued = 0;
    const add = person.client.queue.add.bind(person.client.queue);
    vi.spyOn(person.client.queue, 'add').mockImplementation((addition) =>
      ++queued === 2 ? Promise.reject(new Error('full')) : add(addition),
    );
    await expect(send(person, draft)).rejects.toThrow('full');
    await send(person, draft);

    const letters = (await arrivedDetails(person, capsuleId)).sort(compareTakenAt);
    expect(letters).toHaveLength(3);
    const words = letters.flatMap(({ content }) => letterText(content.body).trim().split(/\s+/));
    expect(words).toEqual(text.split(/\s+/));
  });

  it('keeps a removed photo out after a restart and then deletes it, unless that was undone', async () => {
    const { person, draft } = await drafting();
    for (const seed of ['undone', 'removed']) await draft.keep(photo(seed));
    await draft.saved.flush();
    const [undone, removed] = draft.items;
    vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
    draft.removeSoon(undone)();
    draft.removeSoon(removed);
    await vi.advanceTimersByTimeAsync(0);
    vi.clearAllTimers();

    expect((await afterRestart(person)).items).toEqual([undone]);
    await vi.advanceTimersByTimeAsync(UNDO_GRACE_MS);
    expect(await person.client.staging.list()).toEqual([undone]);
  });

  it("gives a turned photo the old one's place, date and notes", async () => {
    const { person, capsuleId, draft } = await drafting();
    await draft.keep({ ...photo('scan'), takenDay: '1999-12-31', takenTime: '23:59:00' }, 'a.jpg');
    await draft.keep(photo('next'), 'b.jpg');
    const [scan] = draft.items;
    draft.write({ ...BLANK_DRAFT, ownNotes: { [scan.memoryId]: { caption: 'Party' } } });
    await draft.replace(scan, photo('turned'));

    const later = (await afterRestart(person)).inTab('photo', capsuleId);
    expect(later.items.map(({ fileName }) => fileName)).toEqual(['a.jpg', 'b.jpg']);
    await send(person, later);
    expect((await arrivedDetails(person, capsuleId)).sort(compareTakenAt)).toMatchObject([
      { caption: 'Party', takenTime: '23:59:00', content: photo('turned').content },
      { caption: '' },
    ]);
  });
});

describe('never to the wrong people', () => {
  it('shows each capsule its own drafts, and moves only the one that is moved', async () => {
    const { person, capsuleId, drafts, draft } = await drafting();
    const otherId = randomUUID();
    await draft.keep(photo('first'));
    drafts.inTab('letter', capsuleId).write(letterDraft('stays'));
    expect(drafts.inTab('photo', otherId).items).toEqual([]);
    await drafts.inTab('photo', otherId).keep(photo('second'));
    await draft.moveTo(otherId, []);
    await drafts.flush();

    const later = (await afterRestart(person)).begun();
    expect(later.map((each) => [each.kind, each.capsuleId, each.items.length]).sort()).toEqual([
      ['letter', capsuleId, 0],
      ['photo', otherId, 1],
      ['photo', otherId, 1],
    ]);
  });

  it('rescues what a kill left into the capsule that it was made for', async () => {
    const { person, capsuleId, drafts } = await drafting();
    const namedId = randomUUID();
    await drafts.noteCapsuleOnScreen(capsuleId);
    await person.restart();
    const leftover = (seed) => ({ prepare: async () => photo(seed), discard() {} });
    await rescue(person.client, async () => [
      leftover('a'),
      leftover('b'),
      { ...leftover('c'), capsuleId: namedId },
    ]);

    const later = await afterRestart(person);
    expect([capsuleId, namedId].map((id) => later.inTab('photo', id).items.length)).toEqual([2, 1]);
  });

  it('gives nothing that was typed or being prepared to whoever signs in next', async () => {
    const [{ person, draft }, next] = [await drafting(), await world.person('Ben')];
    const { account, session, staging } = person.client;
    const slow = photo('slow');
    const { read } = slow.parts.full;
    let finishReading;
    const reading = new Promise((resolve) => (finishReading = resolve));
    slow.parts.full.read = (...range) => reading.then(() => read(...range));
    const underWay = draft.keep(slow);

    await session.expire(session.token);
    await account.signIn(next.credentials);
    await account.restore(next.credentials.phrase);
    finishReading();

    await expect(underWay).rejects.toMatchObject({ code: 'signed_out' });
    await expect(draft.keep(photo('later'))).rejects.toMatchObject({ code: 'signed_out' });
    await draft.saved.replace(noted({ caption: 'private' }));
    expect(await staging.list()).toEqual([]);
    expect((await afterRestart(person)).begun()).toEqual([]);
  });
});

it("notices one's own photos and nobody else's, also offline", async () => {
  const [{ person: owner, capsuleId }, guest] = [await drafting(), await world.person('Bo')];
  await owner.bringIn(capsuleId, guest);
  await owner.add(capsuleId, photo('own'));
  await guest.add(capsuleId, photo('theirs'));
  const batch = ['own', 'theirs', 'theirs'].map((seed, place) => ({
    memoryId: `${place}`,
    ...photo(seed),
  }));

  const hashes = await addedPhotos(owner.client, capsuleId, owner.id);
  expect([...duplicatesAmong(batch, hashes)]).toEqual(['0', '2']);
  owner.device.setOnline(false);
  expect(await rememberedPhotos(owner.client.vault, capsuleId)).toEqual(hashes);
});
