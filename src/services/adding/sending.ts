import { chunk } from 'es-toolkit/array';

import type { MemoryContent, MemoryNotes } from '@/domain/details';
import { splitLetter } from '@/domain/letter';
import { LIMITS } from '@/domain/limits';
import { type TakenAt, takenAtMoment } from '@/domain/takenAt';

import type { StagedMemory, Staging } from '../queue/staging';
import type { UploadQueue } from '../queue/uploadQueue';
import { type Draft, finishedNotes, letterContent, notesAsTyped, today } from './draft';
import { pickedOrderOf } from './draftItems';
import { duplicatesAmong, hashesOf } from './duplicates';
import type { NewDraft } from './newDraft';
import { nextPickedOrder } from './pickedFile';
import type { Taggable } from './tags';

export interface SendingParts {
  staging: Pick<Staging, 'stage' | 'discard'>;
  queue: Pick<UploadQueue, 'add' | 'expect'>;
}

/** A memory exactly as it will be sent. A letter gets its id only then. */
export interface Outgoing {
  memoryId: string | null;
  content: MemoryContent;
  notes: MemoryNotes;
}

/** What the person saw when they pressed Add. Nothing that changes later alters where it goes. */
export interface Sending {
  draft: NewDraft;
  capsuleId: string;
  typed: Draft;
  taggable: Omit<Taggable, 'names'>;
}

/** When an item was made, if no date is typed. A file that does not say has no time, only its order. */
export function ownTakenAt(item: StagedMemory): TakenAt {
  const { takenDay, takenTime, fileName, stagedAt } = item;
  const pickedOrder = pickedOrderOf(item);
  if (takenDay) return { takenDay, takenTime, pickedOrder };
  return { ...(fileName ? { takenDay: today() } : takenAtMoment(stagedAt)), pickedOrder };
}

export function outgoingOf(
  { draft, typed, taggable }: Omit<Sending, 'capsuleId'>,
  items = draft.items,
): Outgoing[] {
  if (draft.kind !== 'letter') {
    return items.map((item) => ({
      memoryId: item.memoryId,
      content: item.content,
      notes: finishedNotes(notesAsTyped(typed, item.memoryId), ownTakenAt(item), taggable),
    }));
  }
  const now = takenAtMoment(Date.now());
  return splitLetter(typed.letter).map((letter) => ({
    memoryId: null,
    content: letterContent({ ...typed, letter }),
    notes: finishedNotes(typed.notes, { ...now, pickedOrder: nextPickedOrder() }, taggable),
  }));
}

async function enqueue(
  { staging, queue }: SendingParts,
  { capsuleId, typed: { isSurprise } }: Sending,
  memory: Outgoing,
): Promise<string> {
  const { content, notes } = memory;
  const memoryId =
    memory.memoryId ?? (await staging.stage({ content, takenDay: null, parts: {} })).memoryId;
  try {
    await queue.add({ memoryId, capsuleId, notes, isSurprise });
  } catch (error) {
    if (!memory.memoryId) await staging.discard(memoryId);
    throw error;
  }
  return memoryId;
}

interface BatchOutcome {
  queued: Outgoing[];
  failure?: PromiseRejectedResult;
}

async function sendBatch(
  parts: SendingParts,
  sending: Sending,
  batch: Outgoing[],
): Promise<BatchOutcome> {
  const results = await Promise.allSettled(batch.map((each) => enqueue(parts, sending, each)));
  const queued = batch.filter((_, index) => results[index]?.status === 'fulfilled');
  sending.draft.forget(queued.flatMap(({ memoryId }) => memoryId ?? []));
  return { queued, failure: results.find((result) => result.status === 'rejected') };
}

/** The draft keeps only what is still to go, so that another try sends no part twice. */
async function sendLetters(
  parts: SendingParts,
  sending: Sending,
  letters: Outgoing[],
): Promise<void> {
  const { draft, typed, capsuleId } = sending;
  for (const [index, memory] of letters.entries()) {
    await enqueue(parts, sending, memory);
    const letter = letters
      .slice(index + 1)
      .flatMap(({ content }) => (content.kind === 'letter' ? content.body : []));
    if (letter.length > 0) await draft.saved.replace({ ...typed, capsuleId, letter });
  }
}

/**
 * Moves memories from a draft to the queue, batch after batch; it needs no connection. If that
 * fails part way, as on a full disk, whatever was not queued stays in the draft with its notes.
 * `skippedIds` are duplicates, which leave the draft without being sent.
 */
export async function sendDraft(
  parts: SendingParts,
  sending: Sending,
  memories: Outgoing[],
  skippedIds: string[] = [],
): Promise<void> {
  const { draft } = sending;
  if (draft.kind === 'letter') await sendLetters(parts, sending, memories);
  else {
    for (const batch of chunk(memories, LIMITS.photosPerBatch)) {
      const { failure } = await sendBatch(parts, sending, batch);
      if (failure) throw failure.reason;
    }
  }
  await draft.remove(skippedIds);
  // A file that still waits for trimming is to have the same notes.
  if (draft.items.length === 0 && !draft.intake.holdsFiles) await draft.saved.replace(null);
}

/**
 * Add, pressed while files are still being prepared: each is queued the moment it is ready, so that
 * uploading runs alongside preparing. Duplicates and failures stay in the draft. Gives what went.
 */
export async function sendAsReady(
  parts: SendingParts,
  sending: Sending,
  addedHashes: string[],
): Promise<Outgoing[]> {
  const { draft } = sending;
  const sent: Outgoing[] = [];
  const hashes = [...addedHashes];
  const seen = new Set<string>();
  const unseen = (): StagedMemory[] => draft.items.filter(({ memoryId }) => !seen.has(memoryId));
  const expect = (count: number): void =>
    parts.queue.expect({ id: draft.id, capsuleId: sending.capsuleId, count });

  draft.intake.setPassingOn(true);
  for (let ready = unseen(); ready.length > 0 || draft.intake.isBusy; ready = unseen()) {
    expect(ready.length + draft.intake.state.total - draft.intake.state.settled);
    if (ready.length === 0) {
      await new Promise<void>((resolve) => draft.intake.once('changed', resolve));
      continue;
    }
    const batch = ready.slice(0, LIMITS.photosPerBatch);
    for (const { memoryId } of batch) seen.add(memoryId);
    const duplicates = duplicatesAmong(batch, hashes);
    const fresh = batch.filter(({ memoryId }) => !duplicates.has(memoryId));
    const { queued } = await sendBatch(parts, sending, outgoingOf(sending, fresh));
    hashes.push(...hashesOf(queued));
    sent.push(...queued);
  }
  expect(0);
  draft.intake.setPassingOn(false);
  return sent;
}
