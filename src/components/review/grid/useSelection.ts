import { useCallback, useState } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';

export interface Selection {
  /** Each memory as it was when selected: a later arrival or edit is never part of it. */
  selected: ReadonlyMap<string, DecryptedMemory>;
  /** Selects or unselects these, starting from what is selected now or from `base`. */
  mark(memories: DecryptedMemory[], isSelected: boolean, base?: Selection['selected']): void;
  clear(): void;
}

export function useSelection(): Selection {
  const [selected, setSelected] = useState<Selection['selected']>(new Map());

  const mark = useCallback<Selection['mark']>((memories, isSelected, base) => {
    setSelected((before) => {
      const after = new Map(base ?? before);
      for (const memory of memories) {
        if (!isSelected) after.delete(memory.id);
        else if (!after.has(memory.id)) after.set(memory.id, memory);
      }
      return after;
    });
  }, []);

  return { selected, mark, clear: () => setSelected(new Map()) };
}

/** From one memory to another, both included, whichever comes first. */
export function rangeOf(
  memories: DecryptedMemory[],
  fromId: string,
  toId: string,
): DecryptedMemory[] {
  const ends = [fromId, toId]
    .map((end) => memories.findIndex(({ id }) => id === end))
    .filter((index) => index >= 0);
  return memories.slice(Math.min(...ends), Math.max(...ends) + 1);
}
