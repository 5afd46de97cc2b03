import isEqual from 'fast-deep-equal';
import { z } from 'zod';

import { type ContentOf, type MemoryNotes, memoryNotes } from '@/domain/details';
import {
  isBlankLetter,
  letterAsPlainText,
  letterBlocks,
  letterField,
  splitLetter,
} from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { count, id } from '@/domain/model';
import { readDateCode, type TakenAt, whyNotDate } from '@/domain/takenAt';
import { displayNameField } from '@/domain/text';
import { toLocalDay } from '@/domain/time';

import { namesIn, type Taggable, withTypedNames } from './tags';

/** Notes as they are being typed: of any length, and perhaps with no day yet. */
const draftNotes = z.object({
  caption: z.string(),
  /** A date code, or text that could not be read as a date. */
  takenDay: z.string().nullable(),
  placeName: z.string(),
  taggedUserIds: z.array(id),
  taggedNames: z.array(z.string()),
  /** Still in its box. It counts too, since not everyone thinks of pressing Enter. */
  typedName: z.string(),
});
export type DraftNotes = z.infer<typeof draftNotes>;

/** All that was typed or chosen for a memory that has not been sent. Its media is in the staging area. */
const draft = z.object({
  capsuleId: z.string().nullable(),
  notes: draftNotes,
  /** Where one memory of a batch differs from the rest, by memory id. */
  ownNotes: z.record(z.string(), draftNotes.partial()),
  isSurprise: z.boolean(),
  stationeryId: z.string(),
  letter: letterBlocks,
  /** For an edit: the revision that it started from. */
  revision: count.nullable(),
  /** For an edit: the fields that it changes. The others are blank. Absent, it changes them all. */
  changedFields: z.array(z.string()).optional(),
});
export type Draft = z.infer<typeof draft>;

export const BLANK_DRAFT: Draft = {
  capsuleId: null,
  notes: {
    caption: '',
    takenDay: null,
    placeName: '',
    taggedUserIds: [],
    taggedNames: [],
    typedName: '',
  },
  ownNotes: {},
  isSurprise: false,
  stationeryId: 'heirloom',
  letter: [],
  revision: null,
};

/** A draft that an earlier version saved lacks the later notes. */
export const storedDraft = draft.extend({
  notes: draftNotes.partial().transform((notes) => ({ ...BLANK_DRAFT.notes, ...notes })),
});

export function today(): string {
  return toLocalDay(new Date());
}

/** The rules for sending are the domain's; only the day may still be left to the file. */
export const sendableNotes = z.object({
  ...memoryNotes.pick({ caption: true, placeName: true, taggedUserIds: true }).shape,
  takenDay: draftNotes.shape.takenDay.refine((code) => !code || !whyNotDate(code, today())),
  taggedNames: memoryNotes.shape.taggedNames.unwrap(),
  typedName: z.string().superRefine((typed, context) => {
    const [issue] = z.array(displayNameField).safeParse(namesIn(typed)).error?.issues ?? [];
    if (issue) context.addIssue(issue.message);
  }),
});

export type DraftRules = z.ZodType<Draft, Draft>;
export const sendableMedia = draft.extend({ notes: sendableNotes });
export const sendableLetter = sendableMedia.extend({ letter: letterField });

/** A new letter may run on past the limit, as further letters. */
export const sendableLetters = sendableMedia.extend({
  letter: letterBlocks
    .refine((letter) => !isBlankLetter(letter), 'required')
    .refine((letter) => splitLetter(letter).length <= LIMITS.lettersInARow, 'too_long'),
});

export function hasWriting({ notes, letter }: Draft): boolean {
  return Object.values(notes).some((note) => note?.length) || !isBlankLetter(letter);
}

export function notesAsTyped({ notes, ownNotes }: Draft, memoryId: string): DraftNotes {
  return { ...notes, ...ownNotes[memoryId] };
}

/** What one memory says that the rest of its batch does not, or what an edit has changed. */
export function differences<Fields extends object>(own: Fields, shared: Fields): Partial<Fields> {
  const names = Object.keys(own) as (keyof Fields)[];
  const differing = names.filter((name) => !isEqual(own[name], shared[name]));
  return Object.fromEntries(differing.map((name) => [name, own[name]])) as Partial<Fields>;
}

/** A typed date takes the place of the memory's own. The time stays only with its very day. */
function dated(code: string | null, own: TakenAt): TakenAt {
  const date = (code && readDateCode(code)) || own;
  const { takenDay, takenPrecision, isApproximate } = date;
  const isSameDay = takenDay === own.takenDay && !takenPrecision && !isApproximate;
  const takenTime = isSameDay ? own.takenTime : undefined;
  return { takenDay, takenPrecision, isApproximate, takenTime, pickedOrder: own.pickedOrder };
}

export function finishedNotes(
  typed: DraftNotes,
  own: TakenAt,
  { members, hasAllMembers }: Omit<Taggable, 'names'>,
): MemoryNotes {
  const { taggedUserIds, taggedNames } = withTypedNames(typed, members);
  const isMember = (userId: string): boolean => members.some((member) => member.id === userId);
  return {
    caption: typed.caption.trim(),
    ...dated(typed.takenDay, own),
    placeName: typed.placeName.trim(),
    taggedUserIds: hasAllMembers ? taggedUserIds.filter(isMember) : taggedUserIds,
    taggedNames: taggedNames.length > 0 ? taggedNames : undefined,
  };
}

export function letterContent({ stationeryId, letter }: Draft): ContentOf<'letter'> {
  return { kind: 'letter', stationeryId, body: letter };
}

/** All its text, for the clipboard. */
export function wordsOf({ letter, notes: { caption, placeName } }: Draft): string {
  return [letterAsPlainText(letter), caption, placeName].filter((text) => text.trim()).join('\n\n');
}

/** The members who are tagged anywhere in it. */
export function taggedIn(typed: Draft | null): string[] {
  const notes = typed ? [typed.notes, ...Object.values(typed.ownNotes)] : [];
  return notes.flatMap(({ taggedUserIds = [] }) => taggedUserIds);
}

/** A draft for another capsule, where only these people can be tagged. */
export function movedDraft(before: Draft, capsuleId: string, memberIds: string[]): Draft {
  const members = (userIds: string[]): string[] => userIds.filter((id) => memberIds.includes(id));
  const notes = { ...before.notes, taggedUserIds: members(before.notes.taggedUserIds) };
  const ownNotes = Object.entries(before.ownNotes).flatMap(([memoryId, own]) => {
    const { taggedUserIds: tagged = notes.taggedUserIds } = own;
    // A photo whose own people all stay behind follows the batch again.
    const hasLostAll = tagged.length > 0 && members(tagged).length === 0;
    const taggedUserIds = hasLostAll ? notes.taggedUserIds : members(tagged);
    const left = differences({ ...notes, ...own, taggedUserIds }, notes);
    return Object.keys(left).length > 0 ? [[memoryId, left] as const] : [];
  });
  return { ...before, capsuleId, notes, ownNotes: Object.fromEntries(ownNotes) };
}
