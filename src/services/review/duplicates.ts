import type { DecryptedMemory } from '../memories/memories';
import type { Move } from './moves';

/** Identical photos, none of them left out and at least one pending. */
export interface Duplicates {
  /** Their content hash. */
  id: string;
  /** An approved one first, then in the order in which they were added. */
  copies: DecryptedMemory[];
}

export function contentHashOf({ details }: DecryptedMemory): string | undefined {
  return details?.content.kind === 'photo' ? details.content.contentHash : undefined;
}

/** Only this device can tell: the hashes are inside the encrypted details. */
export function groupDuplicates(
  pending: DecryptedMemory[],
  approved: DecryptedMemory[],
): Duplicates[] {
  const groups = new Map<string, DecryptedMemory[]>();
  for (const memory of pending) {
    const hash = contentHashOf(memory);
    if (hash && !groups.get(hash)?.push(memory)) groups.set(hash, [memory]);
  }
  for (const memory of approved) {
    // Nobody else sees a surprise before the opening, so it is no reason to drop their copy.
    if (!memory.isSurprise) groups.get(contentHashOf(memory) ?? '')?.unshift(memory);
  }
  const duplicates: Duplicates[] = [];
  for (const [id, copies] of groups) if (copies.length > 1) duplicates.push({ id, copies });
  return duplicates;
}

/** Approves one copy and leaves out the rest, provided that the one can be kept. */
export function keepOne({ copies }: Duplicates, keptId = copies[0]?.id): Move[] {
  return copies.map((seen) =>
    seen.id === keptId ? { seen, to: 'approved' } : { seen, to: 'left_out', needs: keptId },
  );
}
