import { z } from 'zod';

import { id, MEMORY_KINDS } from '@/domain/model';
import { compareTakenAt, knownDate, type TakenAt } from '@/domain/takenAt';
import { MINUTE } from '@/domain/time';

import type { DecryptedMemory } from './memories';
import { COMPARISONS } from './order';

/** A pause this long ends a moment: the ceremony, the speeches, the first dance. */
const MOMENT_GAP_MS = 20 * MINUTE;

/** The filters and order of a list. It is read from an address, so what is malformed is dropped. */
export const arrangement = z.object({
  authorId: id.optional().catch(undefined),
  kind: z.enum(MEMORY_KINDS).optional().catch(undefined),
  /** Without it, a list keeps the order in which the server pages it. */
  order: z.literal('taken').optional().catch(undefined),
});
export type Arrangement = z.infer<typeof arrangement>;

export function isFiltered({ authorId, kind }: Arrangement): boolean {
  return Boolean(authorId || kind);
}

/** Earliest first. A memory that cannot be read has no date, and comes last. */
export function compareByTimeTaken(a: DecryptedMemory, b: DecryptedMemory): number {
  const byTime =
    a.details && b.details ? compareTakenAt(a.details, b.details) : +!a.details - +!b.details;
  return byTime || COMPARISONS.newest(b, a);
}

/** The time taken is encrypted, so that order is only true of a list that was read to its end. */
export function arrange(memories: DecryptedMemory[], wanted: Arrangement): DecryptedMemory[] {
  const { authorId, kind, order } = wanted;
  if (!isFiltered(wanted) && !order) return memories;
  const matching = memories.filter(
    (memory) => (!authorId || memory.author.id === authorId) && (!kind || memory.kind === kind),
  );
  return order ? matching.sort(compareByTimeTaken) : matching;
}

export type SectionLength = 'day' | 'moment';

/** A run of memories under one heading. */
export interface Section {
  id: string;
  /** When it starts, with a time only for a moment. Null for memories that cannot be read. */
  start: TakenAt | null;
  memories: DecryptedMemory[];
}

export function isSection(item: object): item is Section {
  return 'memories' in item;
}

const msIntoDay = (time: string): number => Date.parse(`1970-01-01T${time}Z`);

function continues(before: TakenAt | null, next: TakenAt | null, length: SectionLength): boolean {
  if (!before || !next) return before === next;
  if (knownDate(before) !== knownDate(next)) return false;
  if (length === 'day' || before.takenTime === next.takenTime) return true;
  if (!before.takenTime || !next.takenTime) return false;
  return msIntoDay(next.takenTime) - msIntoDay(before.takenTime) < MOMENT_GAP_MS;
}

/** Memories in the order taken, each run after its section. */
export function withSections(
  memories: DecryptedMemory[],
  length: SectionLength,
): (Section | DecryptedMemory)[] {
  const items: (Section | DecryptedMemory)[] = [];
  let run: DecryptedMemory[] = [];
  for (const memory of memories) {
    const { details } = memory;
    const before = run.at(-1);
    if (!before || !continues(before.details, details, length)) {
      const start = details && length === 'day' ? { ...details, takenTime: undefined } : details;
      items.push({ id: `section/${memory.id}`, start, memories: (run = []) });
    }
    run.push(memory);
    items.push(memory);
  }
  return items;
}
