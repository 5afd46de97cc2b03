import { describe, expect, it, vi } from 'vitest';

import { MIB } from '@/domain/limits';
import { compareTakenAt } from '@/domain/takenAt';
import { Drafts } from '@/services/adding/drafts';
import { sendAsReady } from '@/services/adding/sending';

import {
  afterRestart,
  arrivedDetails,
  drafting,
  failWrites,
  noted,
  photo,
  send,
  sendingOf,
} from './support';

const numbered = (count: number) => Array.from({ length: count }, (_, index) => `${index}.jpg`);
const until = (check) => vi.waitUntil(check, { interval: 2, timeout: 120_000 });
const namesIn = (draft) => draft.items.map(({ fileName }) => fileName);

/** Picks files whose fate is in their name. One named "late" waits until it is released. */
function pick(draft, names: string[], size = 1000) {
  const files = names.map((name) => ({ name, source: { size }, discard: vi.fn() }));
  const preparing = { now: 0, most: 0 };
  let release;
  const released = new Promise((resolve) => (release = resolve));

  async function prepare({ name }) {
    if (name.includes('bad')) return { outcome: 'refused', kind: 'photo', error: new Error(name) };
    preparing.most = Math.max(preparing.most, ++preparing.now);
    if (name.includes('late')) await released;
    return { outcome: 'ready', prepared: photo(name), release: () => preparing.now-- };
  }

  draft.intake.add(files, {
    lookahead: 3,
    photo: async (file) => (file.name.endsWith('.jpg') ? prepare(file) : null),
    recording: async (file, { range }) =>
      file.name.includes('long') && !range
        ? { outcome: 'too_long', excess: { kind: 'video' } }
        : prepare(file),
  });
  const held = () => files.filter(({ discard }) => discard.mock.calls.length === 0);
  return { preparing, release, held, done: () => until(() => !draft.intake.isBusy) };
}

describe('many files at once', () => {
  it('all go, in batches of 50 and in their picked order, with a few in memory at a time', async () => {
    const { person, capsuleId, draft } = await drafting();
    const names = numbered(53);
    const { preparing, held, done } = pick(draft, ['bad.jpg', ...names, 'bad.txt']);
    await done();
    expect([preparing.most, held()]).toEqual([3, []]);
    expect(draft.intake.state.refused.map(({ name }) => name)).toEqual(['bad.jpg', 'bad.txt']);

    const forget = vi.spyOn(draft, 'forget');
    await send(person, draft);
    expect(forget.mock.calls.map(([memoryIds]) => memoryIds.length)).toEqual([50, 3]);
    const arrived = (await arrivedDetails(person, capsuleId)).sort(compareTakenAt);
    expect(arrived.map(({ content }) => content)).toEqual(names.map((name) => photo(name).content));
  });

  it('are taken one at a time when they are very large', async () => {
    const { draft } = await drafting();
    const { preparing, done } = pick(draft, numbered(3), 100 * MIB);
    await done();
    expect([preparing.most, draft.items.length]).toEqual([1, 3]);
  });

  it('are not held up by a clip, and a long one waits with the notes of its batch', async () => {
    const { person, capsuleId, draft } = await drafting();
    draft.write(noted({ caption: 'Party' }));
    const { release, held, done } = pick(draft, ['late.mp4', 'long.mp4', 'a.jpg']);
    await until(() => draft.items.length === 1);
    release();
    await done();
    expect(namesIn(draft)).toEqual(['late.mp4', 'a.jpg']);
    await send(person, draft);

    expect(held()).toMatchObject([{ name: 'long.mp4' }]);
    draft.intake.trimClip(draft.intake.state.long[0], { start: 0, end: 1 });
    await done();
    await send(person, draft);
    expect((await arrivedDetails(person, capsuleId)).sort(compareTakenAt)).toMatchObject(
      ['late.mp4', 'long.mp4', 'a.jpg'].map((name) => ({
        caption: 'Party',
        content: photo(name).content,
      })),
    );
  });

  it('are held for another try when the disk is full', async () => {
    const { person, draft } = await drafting();
    const fullDisk = failWrites(person, () => true);
    const { held, done } = pick(draft, numbered(2));
    await done();
    expect([draft.intake.state.failed.length, held().length]).toEqual([2, 2]);

    fullDisk.mockRestore();
    draft.intake.retryFailed();
    await done();
    expect([namesIn(draft), held()]).toEqual([numbered(2), []]);
    expect((await afterRestart(person)).begun()).toMatchObject([{ capsuleId: draft.capsuleId }]);
  });

  it('stop coming in once the draft is discarded, and leave nothing behind', async () => {
    const { person, draft } = await drafting();
    const { release, held } = pick(draft, ['a.jpg', 'long.mp4', 'late.jpg', ...numbered(5)]);
    await until(() => draft.items.length === 1);
    await draft.discard();
    release();
    await until(() => held().length === 0);
    await until(async () => (await person.client.vault.list('drafts/picked')).length === 0);
    expect([draft.items, await person.client.staging.list()]).toEqual([[], []]);
  });

  it('are named after a restart if an early Add never got to them, until they are picked again', async () => {
    const { person, capsuleId, draft } = await drafting();
    const late = numbered(14).map((name) => `late-${name}`);
    pick(draft, [...numbered(6), ...late]);
    void sendAsReady(person.client, sendingOf(draft), []);
    await until(async () => (await person.memories(capsuleId)).length === 6);

    const otherTab = new Drafts(person.client);
    await otherTab.load();
    expect(otherTab.unsavedFiles.lost).toEqual([]);

    const later = await afterRestart(person);
    expect(later.unsavedFiles.lost).toMatchObject(late.map((name) => ({ name, capsuleId })));
    const again = pick(later.inTab('photo', capsuleId), late.slice(1));
    again.release();
    await again.done();
    expect((await afterRestart(person)).unsavedFiles.lost).toMatchObject([{ name: late[0] }]);
  });
});
