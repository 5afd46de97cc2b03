import { z } from 'zod';

import {
  type ContentOf,
  type MemoryDetails,
  type MemoryNotes,
  memoryNotes,
} from '@/domain/details';
import { isBlankLetter, letterBlocks, letterField } from '@/domain/letter';
import { count, id, type MemoryKind } from '@/domain/model';

/** Notes as they are being typed: of any length, and perhaps with no day yet. */
const draftNotes = z.object({
  caption: z.string(),
  takenDay: z.string().nullable(),
  placeName: z.string(),
  taggedUserIds: z.array(id),
});
export type DraftNotes = z.infer<typeof draftNotes>;

/** All that was typed or chosen for a memory that has not been sent. Its media is in the staging area. */
export const draft = z.object({
  /** The capsule that it was begun for. */
  capsuleId: id.nullable(),
  notes: draftNotes,
  /** Where one photo of a batch differs from the rest, by memory id. */
  ownNotes: z.record(z.string(), draftNotes.partial()),
  isSurprise: z.boolean(),
  stationeryId: z.string(),
  letter: letterBlocks,
  /** For an edit: the revision that it started from. */
  revision: count.nullable(),
});
export type Draft = z.infer<typeof draft>;

export const BLANK_DRAFT: Draft = {
  capsuleId: null,
  notes: { caption: '', takenDay: null, placeName: '', taggedUserIds: [] },
  ownNotes: {},
  isSurprise: false,
  stationeryId: 'heirloom',
  letter: [],
  revision: null,
};

/** The rules for sending are the domain's; only the day may still be left to the file. */
export const sendableNotes = memoryNotes.extend({
  takenDay: memoryNotes.shape.takenDay.nullable(),
});
const sendableMedia = draft.extend({ notes: sendableNotes });
const sendableLetter = sendableMedia.extend({ letter: letterField });

export function sendableDraft(kind: MemoryKind): z.ZodType<Draft, Draft> {
  return kind === 'letter' ? sendableLetter : sendableMedia;
}

export function hasWriting({ notes, letter }: Draft): boolean {
  const { caption, takenDay, placeName, taggedUserIds } = notes;
  return (
    Boolean(caption || takenDay || placeName || taggedUserIds.length) || !isBlankLetter(letter)
  );
}

export function notesAsTyped({ notes, ownNotes }: Draft, memoryId: string): DraftNotes {
  return { ...notes, ...ownNotes[memoryId] };
}

/** What one photo says that the rest of its batch does not. */
export function differences(own: DraftNotes, shared: DraftNotes): Partial<DraftNotes> {
  const names = Object.keys(own) as (keyof DraftNotes)[];
  const differing = names.filter((name) => String(own[name]) !== String(shared[name]));
  return Object.fromEntries(differing.map((name) => [name, own[name]]));
}

export function finishedNotes(typed: DraftNotes, defaultDay: string): MemoryNotes {
  return {
    caption: typed.caption.trim(),
    takenDay: typed.takenDay ?? defaultDay,
    placeName: typed.placeName.trim(),
    taggedUserIds: typed.taggedUserIds,
  };
}

export function letterContent({ stationeryId, letter }: Draft): ContentOf<'letter'> {
  return { kind: 'letter', stationeryId, body: letter };
}

/** Where an edit of a memory starts. */
export function draftOfMemory(
  { capsuleId, isSurprise, revision }: Pick<Draft, 'capsuleId' | 'isSurprise' | 'revision'>,
  { content, ...notes }: MemoryDetails,
): Draft {
  const page = content.kind === 'letter' && {
    stationeryId: content.stationeryId,
    letter: content.body,
  };
  return { ...BLANK_DRAFT, capsuleId, notes, isSurprise, revision, ...page };
}

export function editedDetails(edit: Draft, before: MemoryDetails): MemoryDetails {
  const content = before.content.kind === 'letter' ? letterContent(edit) : before.content;
  return { ...finishedNotes(edit.notes, before.takenDay), content };
}
