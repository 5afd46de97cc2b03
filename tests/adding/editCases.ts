import { randomUUID } from 'node:crypto';

import { describe, expect, it } from 'vitest';

import { letterText } from '@/domain/letter';
import {
  changesOf,
  draftOfMemory,
  editedDetails,
  keepEditAsNewLetter,
  withChanges,
} from '@/services/editing/edit';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { afterRestart, drafting, letterDraft } from './support';

const NOTES = {
  caption: 'Secret caption',
  takenDay: '2026-06-20',
  takenTime: '15:30:00',
  pickedOrder: 7,
  placeName: '',
  taggedUserIds: [randomUUID()],
  taggedNames: ['Secret name'],
};
const withPlace = (start) => ({ ...start, notes: { ...start.notes, placeName: 'Van' } });

describe('an edit', () => {
  it('stores only what was changed, so that it keeps nothing else past a sealing', () => {
    const details = { ...NOTES, content: sampleLetter('Secret words').content };
    const memory = { capsuleId: randomUUID(), isSurprise: false, revision: 1 };
    const start = draftOfMemory(memory, details);
    const stored = changesOf(withPlace(start), start);
    expect(JSON.stringify(stored)).not.toMatch(/Secret|2026-06/);
    expect(withChanges(start, stored)).toEqual(withPlace(start));
    expect(changesOf(start, start)).toBeNull();
  });

  it('keeps all that it does not touch, and what only a newer app knows', async () => {
    const { person, capsuleId } = await drafting();
    const letter = sampleLetter('Hello');
    await person.add(capsuleId, { ...letter, content: { ...letter.content, ink: 'red' } }, NOTES);
    const [memory] = await person.memories(capsuleId);
    const edit = withPlace(draftOfMemory(memory, memory.details));
    await person.client.memories.edit(memory, editedDetails(edit, memory.details, []));

    const [{ details }] = await person.memories(capsuleId);
    expect(details).toMatchObject({ ...NOTES, placeName: 'Van', content: { ink: 'red' } });
  });

  it('becomes a letter of its own, with its caption, beside any that is being written', async () => {
    const { person, capsuleId, drafts, draft } = await drafting('letter');
    const sealedId = randomUUID();
    draft.write(letterDraft('begun'));
    const edited = { ...letterDraft('edited', { caption: 'For Mia' }), isSurprise: true };
    await drafts.editOf('memory').replace({ ...edited, capsuleId: sealedId });
    await keepEditAsNewLetter(drafts, { memoryId: 'memory', capsuleId: sealedId });

    const later = await afterRestart(person);
    expect(letterText(later.inTab('letter', capsuleId).saved.value.letter)).toBe('begun');
    expect(later.inTab('letter', sealedId).saved.value).toEqual({ ...edited, capsuleId: sealedId });
    expect(later.unsentEdits).toEqual([]);
  });
});
