import type { MemoryKind } from '@/domain/model';

import type { DecryptedMemory } from './memories';

export interface Narrowing {
  authorId?: string;
  kind?: MemoryKind;
}

export function narrow(
  memories: DecryptedMemory[],
  { authorId, kind }: Narrowing,
): DecryptedMemory[] {
  if (!authorId && !kind) return memories;
  return memories.filter(
    (memory) => (!authorId || memory.author.id === authorId) && (!kind || memory.kind === kind),
  );
}
