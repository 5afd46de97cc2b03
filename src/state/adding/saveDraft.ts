import { newId } from '@/crypto/ids';
import { isBlankLetter } from '@/domain/letter';
import type { ExportOutcome } from '@/platform/media/exportFile';
import {
  type Draft,
  finishedNotes,
  letterContent,
  notesAsTyped,
  today,
} from '@/services/adding/draft';
import { ownTakenAt } from '@/services/adding/sending';
import type { StagedMemory } from '@/services/queue/staging';

import { exportMemory } from '../media/exportMemory';

const ANYONE = { members: [], hasAllMembers: false };

/** Saves each file of a draft, or its letter, and stops at the first that the person turns down. */
export async function saveDraftToDevice(
  typed: Draft,
  items: StagedMemory[],
): Promise<ExportOutcome> {
  const letter = { memoryId: newId(), content: letterContent(typed), own: { takenDay: today() } };
  const files = items.map((item) => ({ ...item, own: ownTakenAt(item) }));
  for (const { memoryId, content, own } of isBlankLetter(typed.letter) ? files : [letter]) {
    const notes = finishedNotes(notesAsTyped(typed, memoryId), own, ANYONE);
    const outcome = await exportMemory(memoryId, { ...notes, content }, 'save');
    if (outcome !== 'done') return outcome;
  }
  return 'done';
}
