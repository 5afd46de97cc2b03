import { useCallback, useState } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';
import type { ListState } from '@/services/memories/memoryList';

export interface Arrivals {
  /** Added or edited since the list was read, or since `welcome`. */
  isNew(memory: DecryptedMemory): boolean;
  welcome(): void;
}

export function useArrivals({ memories, isComplete }: ListState): Arrivals {
  const [known, setKnown] = useState<ReadonlyMap<string, number>>();
  const welcome = (): void =>
    setKnown(
      new Map([...(known ?? []), ...memories.map(({ id, revision }) => [id, revision] as const)]),
    );
  if (!known && isComplete) welcome();

  const isNew = useCallback(
    ({ id, revision }: DecryptedMemory) => !!known && known.get(id) !== revision,
    [known],
  );
  return { isNew, welcome };
}
