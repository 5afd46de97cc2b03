import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { compareTakenAt } from '@/domain/takenAt';
import { differences, finishedNotes, movedDraft, notesAsTyped } from '@/services/adding/draft';
import { fetchMembers, namesInCapsule, rememberedMembers } from '@/services/adding/tags';

import { arrivedDetails, drafting, noted, photo, send } from './support';

const ANYONE = { members: [], hasAllMembers: false };

describe('notes', () => {
  it('let one photo clear what its batch says', () => {
    const shared = noted({ caption: 'Lake', takenDay: '2020', taggedNames: ['Mia'] }).notes;
    const own = { ...shared, caption: '', takenDay: null, taggedNames: ['Mia'] };
    expect(differences(own, shared)).toEqual({ caption: '', takenDay: null });
  });

  it.each([
    [null, { takenDay: '2026-06-20', takenTime: '15:30:00' }],
    ['2026-06-20', { takenDay: '2026-06-20', takenTime: '15:30:00' }],
    ['1974-07-14', { takenDay: '1974-07-14' }],
    ['2026-06', { takenDay: '2026-06-01', takenPrecision: 'month' }],
    ['1974~', { takenDay: '1974-01-01', takenPrecision: 'year', isApproximate: true }],
  ])("keep the file's time only with its own day: %s", (takenDay, expected) => {
    const own = { takenDay: '2026-06-20', takenTime: '15:30:00', pickedOrder: 7 };
    const rest = { caption: '', placeName: '', taggedUserIds: [], pickedOrder: 7 };
    expect(finishedNotes(noted({ takenDay }).notes, own, ANYONE)).toEqual({ ...rest, ...expected });
  });

  it('order a day by its times, and then as picked', async () => {
    const { person, capsuleId, draft } = await drafting();
    const times = [undefined, '21:00:00', undefined, '09:00:00'];
    for (const [place, takenTime] of times.entries())
      await draft.keep({ ...photo(`${place}`), takenDay: '2026-06-20', takenTime }, 'a.jpg');
    await send(person, draft);
    const arrived = (await arrivedDetails(person, capsuleId)).sort(compareTakenAt);
    expect(arrived.map(({ content }) => content)).toEqual(
      ['3', '1', '0', '2'].map((seed) => photo(seed).content),
    );
  });

  it('take a name that is still in its box, and know a member from a namesake', () => {
    const [ada, zoe] = ['Ada', 'Zoë'].map((displayName) => ({ id: randomUUID(), displayName }));
    const tags = { taggedUserIds: [ada.id], taggedNames: ['Mia'] };
    const { notes } = noted({ ...tags, typedName: ' mia, zoe,Ada ,  Opa   Jan,' });
    const members = { members: [ada, zoe], hasAllMembers: true };
    expect(finishedNotes(notes, { takenDay: '2020-01-01' }, members)).toMatchObject({
      taggedUserIds: [ada.id, zoe.id],
      taggedNames: ['Mia', 'Ada', 'Opa Jan'],
    });
  });

  it('leave the tags of one capsule behind, also those of a single photo', () => {
    const before = {
      ...noted({ taggedUserIds: ['old', 'both'] }),
      ownNotes: {
        hidden: { taggedUserIds: ['old'] },
        captioned: { taggedUserIds: ['old'], caption: 'Own' },
        nobody: { taggedUserIds: [] },
      },
    };
    const moved = movedDraft(before, randomUUID(), ['both', 'new']);
    const retagged = { ...moved, notes: { ...moved.notes, taggedUserIds: ['new'] } };
    expect(moved.notes.taggedUserIds).toEqual(['both']);
    expect(Object.keys(before.ownNotes).map((id) => notesAsTyped(retagged, id))).toMatchObject([
      { taggedUserIds: ['new'] },
      { taggedUserIds: ['new'], caption: 'Own' },
      { taggedUserIds: [] },
    ]);
  });

  it('can offer the names used in the capsule, and its members offline', async () => {
    const { person, capsuleId } = await drafting();
    await person.add(capsuleId, photo('baby'), { taggedNames: ['Mia'] });
    expect(await namesInCapsule(person.client.memories, capsuleId)).toEqual(['Mia']);

    await fetchMembers(person.client.vault, person.client.people, capsuleId);
    person.device.setOnline(false);
    await person.restart();
    expect(await rememberedMembers(person.client.vault, capsuleId)).toEqual([
      { id: person.id, displayName: 'Ada' },
    ]);
  });
});
