import { useCallback, useState } from 'react';

import { haptics } from '@/platform/kit/haptics';
import type { DecryptedMemory } from '@/services/memories/memories';

export interface Selection {
  /** Each memory as it was when selected: a later arrival or edit is never part of it. */
  selected: ReadonlyMap<string, DecryptedMemory>;
  toggle(memory: DecryptedMemory): void;
  replace(memories: DecryptedMemory[]): void;
}

export function useSelection(): Selection {
  const [selected, setSelected] = useState<Selection['selected']>(new Map());

  const toggle = useCallback((memory: DecryptedMemory) => {
    haptics.select();
    setSelected((before) => {
      const after = new Map(before);
      if (!after.delete(memory.id)) after.set(memory.id, memory);
      return after;
    });
  }, []);

  const replace = (memories: DecryptedMemory[]): void =>
    setSelected(new Map(memories.map((memory) => [memory.id, memory])));

  return { selected, toggle, replace };
}
