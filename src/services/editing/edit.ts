import { pickBy } from 'es-toolkit/object';

import type { MemoryDetails } from '@/domain/details';
import type { Person } from '@/domain/model';
import { dateCodeOf } from '@/domain/takenAt';

import {
  BLANK_DRAFT,
  differences,
  type Draft,
  type DraftNotes,
  finishedNotes,
  letterContent,
} from '../adding/draft';
import type { Drafts } from '../adding/drafts';
import type { NewDraft } from '../adding/newDraft';

type Fields = DraftNotes & Pick<Draft, 'stationeryId' | 'letter'>;

function fieldsOf({ notes, stationeryId, letter }: Draft): Fields {
  return { ...notes, stationeryId, letter };
}

function withFields(base: Draft, changes: Partial<Fields>): Draft {
  const { stationeryId, letter, ...notes } = { ...fieldsOf(base), ...changes };
  return { ...base, notes, stationeryId, letter };
}

/** Where an edit of a memory starts. */
export function draftOfMemory(
  { capsuleId, isSurprise, revision }: Pick<Draft, 'capsuleId' | 'isSurprise' | 'revision'>,
  details: MemoryDetails,
): Draft {
  const { content, caption, placeName, taggedUserIds, taggedNames = [] } = details;
  return withFields(
    { ...BLANK_DRAFT, capsuleId, isSurprise, revision },
    {
      ...{ caption, takenDay: dateCodeOf(details), placeName, taggedUserIds, taggedNames },
      ...(content.kind === 'letter' && {
        stationeryId: content.stationeryId,
        letter: content.body,
      }),
    },
  );
}

/**
 * What is stored of an edit, or null when nothing differs. It outlives a sealing, so it holds only
 * what was changed. A letter whose words were changed is kept whole, to stand as a new one.
 */
export function changesOf(typed: Draft, start: Draft): Draft | null {
  const changes = differences(fieldsOf(typed), fieldsOf(start));
  const changedFields = Object.keys(changes);
  if (changedFields.length === 0) return null;
  if (changes.letter) return { ...typed, changedFields };
  const { capsuleId, isSurprise, revision } = typed;
  return withFields({ ...BLANK_DRAFT, capsuleId, isSurprise, revision, changedFields }, changes);
}

/** The memory as it would be with a stored edit. */
export function withChanges(start: Draft, edit: Draft | null): Draft {
  if (!edit?.changedFields) return edit ?? start;
  const { changedFields, revision } = edit;
  const changes = pickBy(fieldsOf(edit), (_, name) => changedFields.includes(name));
  return withFields({ ...start, revision }, changes);
}

export function editedDetails(
  edit: Draft,
  before: MemoryDetails,
  members: readonly Person[],
): MemoryDetails {
  const content = before.content.kind === 'letter' ? letterContent(edit) : before.content;
  // Someone who has left since is still in the picture.
  return { ...finishedNotes(edit.notes, before, { members, hasAllMembers: false }), content };
}

/**
 * Turns an edit that can no longer be sent into a draft of its own, still for the same capsule.
 * The edit goes only once that draft is on the disk.
 */
export async function keepEditAsNewLetter(
  drafts: Drafts,
  { memoryId, capsuleId }: { memoryId: string; capsuleId: string },
): Promise<NewDraft> {
  const [edit, fresh] = [drafts.editOf(memoryId), drafts.begin('letter', capsuleId)];
  if (!edit.value) return fresh;
  const { notes, isSurprise, stationeryId, letter } = edit.value;
  await fresh.saved.replace({ ...BLANK_DRAFT, capsuleId, notes, isSurprise, stationeryId, letter });
  if (!fresh.saved.state.failure) await edit.replace(null);
  return fresh;
}
