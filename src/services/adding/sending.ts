import type { MemoryContent, MemoryNotes } from '@/domain/details';
import type { MemoryKind } from '@/domain/model';
import { toLocalDay } from '@/domain/time';

import type { Client } from '../client';
import type { StagedMemory } from '../queue/staging';
import { BLANK_DRAFT, type Draft, finishedNotes, letterContent, notesAsTyped } from './draft';
import { draftsOf } from './drafts';

/** A memory exactly as it will be sent. A letter gets its id only then. */
export interface Outgoing {
  memoryId: string | null;
  content: MemoryContent;
  notes: MemoryNotes;
}

export function today(): string {
  return toLocalDay(new Date());
}

export function outgoingOf(client: Client, kind: MemoryKind, draft: Draft): Outgoing[] {
  if (kind === 'letter') {
    const notes = finishedNotes(draft.notes, today());
    return [{ memoryId: null, content: letterContent(draft), notes }];
  }
  return draftsOf(client)
    .itemsOf(kind)
    .map((item) => outgoingItem(draft, item));
}

export function outgoingItem(
  draft: Draft,
  { memoryId, content, takenDay }: StagedMemory,
): Outgoing {
  const notes = finishedNotes(notesAsTyped(draft, memoryId), takenDay ?? today());
  return { memoryId, content, notes };
}

export interface Sending {
  kind: MemoryKind;
  capsuleId: string;
  isSurprise: boolean;
  memories: Outgoing[];
  /** Duplicates that leave the draft without being sent. */
  skippedIds: string[];
  /** Photos of this batch that are in the queue already. */
  addedEarly: MemoryContent[];
}

async function enqueue(client: Client, sending: Sending, memory: Outgoing): Promise<string> {
  const { capsuleId, isSurprise } = sending;
  const { content, notes } = memory;
  const memoryId =
    memory.memoryId ??
    (await client.staging.stage({ content, takenDay: null, parts: {} })).memoryId;
  try {
    await client.queue.add({ memoryId, capsuleId, notes, isSurprise });
  } catch (error) {
    if (!memory.memoryId) await client.staging.discard(memoryId);
    throw error;
  }
  return memoryId;
}

/**
 * Moves a draft to the queue; it needs no connection. If that fails part way, as on a full disk,
 * whatever was not queued stays in the draft with its notes.
 */
export async function sendDraft(client: Client, sending: Sending): Promise<void> {
  const drafts = draftsOf(client);
  const results = await Promise.allSettled(
    sending.memories.map((memory) => enqueue(client, sending, memory)),
  );
  drafts.forget(results.flatMap((result) => (result.status === 'fulfilled' ? result.value : [])));
  client.adapters.tabs.announce('drafts');
  const failure = results.find((result) => result.status === 'rejected');
  if (failure) throw failure.reason;

  await drafts.remove(sending.skippedIds);
  if (drafts.itemsOf(sending.kind).length === 0) await drafts.of(sending.kind).replace(null);
}

/** Turns an edit that can no longer be sent into a new letter, below any that is being written. */
export async function keepEditAsNewLetter(client: Client, memoryId: string): Promise<void> {
  const drafts = draftsOf(client);
  const [edit, fresh] = [drafts.editOf(memoryId), drafts.of('letter')];
  if (!edit.value) return;
  const begun = drafts.hasContent('letter') ? fresh.value : null;
  const { notes, isSurprise, stationeryId, letter } = edit.value;
  await fresh.replace(
    begun
      ? {
          ...begun,
          isSurprise: begun.isSurprise || isSurprise,
          letter: [...begun.letter, { type: 'paragraph', spans: [] }, ...letter],
        }
      : { ...BLANK_DRAFT, notes, isSurprise, stationeryId, letter },
  );
  if (!fresh.state.failure) await edit.replace(null);
}
