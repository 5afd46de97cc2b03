import { afterAll, afterEach, beforeAll, vi } from 'vitest';

import { BLANK_DRAFT, type Draft, type DraftNotes } from '@/services/adding/draft';
import { draftsOf } from '@/services/adding/drafts';
import type { NewDraft } from '@/services/adding/newDraft';
import { outgoingOf, sendDraft } from '@/services/adding/sending';
import { Failure } from '@/services/failures';

import type { Actor } from '../../tools/support/actor';
import { photoOf, seededBytes } from '../../tools/support/sampleMemories';
import { startWorld, type World } from '../support/world';

export let world: World;
beforeAll(async () => {
  world = await startWorld();
});
afterAll(() => world.close());
afterEach(() => vi.useRealTimers());

export const photo = (seed: string) => photoOf(seededBytes(seed, 3000));

export const noted = (notes: Partial<DraftNotes>): Draft => ({
  ...BLANK_DRAFT,
  notes: { ...BLANK_DRAFT.notes, ...notes },
});

export const letterDraft = (text: string, notes = {}): Draft => ({
  ...noted(notes),
  letter: text.split('\n').map((line) => ({ type: 'paragraph', spans: [{ text: line }] })),
});

/** A person with one capsule, and an empty draft for it. */
export async function drafting(kind: NewDraft['kind'] = 'photo') {
  const person = await world.person('Ada');
  const capsuleId = await person.createCapsule();
  const drafts = draftsOf(person.client);
  return { person, capsuleId, drafts, draft: drafts.inTab(kind, capsuleId) };
}

export async function afterRestart(person: Actor) {
  await person.restart();
  const drafts = draftsOf(person.client);
  await drafts.load();
  return drafts;
}

/** What pressing Add would hand on. */
export function sendingOf(draft: NewDraft) {
  const taggable = { members: [], hasAllMembers: false };
  return { draft, capsuleId: draft.capsuleId, typed: draft.saved.value ?? BLANK_DRAFT, taggable };
}

export function send({ client }: Actor, draft: NewDraft) {
  return sendDraft(client, sendingOf(draft), outgoingOf(sendingOf(draft)));
}

export async function arrivedDetails(person: Actor, capsuleId: string) {
  await person.settled();
  return (await person.memories(capsuleId)).map(({ details }) => details);
}

/** Fails the writes that match, as a full disk does, until the returned spy is restored. */
export function failWrites({ client }: Actor, matches: (path: string) => boolean) {
  const { files } = client.adapters;
  const { write } = files;
  return vi
    .spyOn(files, 'write')
    .mockImplementation((path, bytes) =>
      matches(path) ? Promise.reject(new Failure('device_full')) : write(path, bytes),
    );
}
