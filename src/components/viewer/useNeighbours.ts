import { useEffect, useMemo, useState } from 'react';

import { compareByTimeTaken } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import { useArrangedList } from '@/state/memories/memoryHooks';

import type { ListScope } from './openViewer';

const READ_AHEAD = 6;

interface Neighbours {
  previous?: DecryptedMemory;
  next?: DecryptedMemory;
}

/** Found by place and not by index, since the memory on screen may have left the list. */
export function useNeighbours(
  cache: MemoryCache,
  scope: ListScope,
  memory: DecryptedMemory | null | undefined,
): Neighbours {
  const name = scope.review ?? 'all';
  const source = cache.lists[name];
  const { list, memories } = useArrangedList(cache, name, scope);
  const compare = scope.order ? compareByTimeTaken : source.compare;
  const [place, setPlace] = useState<DecryptedMemory>();
  if (memory && (!place || compare(place, memory) !== 0)) setPlace(memory);

  const { isShort, ...neighbours } = useMemo(() => {
    if (!place) return { isShort: false };
    const others = memories.filter(({ id }) => id !== place.id);
    const found = others.findIndex((other) => compare(place, other) < 0);
    const after = found < 0 ? others.length : found;
    // After a link to an old memory, the pages have yet to reach it.
    const isReached = found >= 0 || list.isComplete;
    return {
      previous: isReached ? others[after - 1] : undefined,
      next: others[after],
      isShort: others.length - after < READ_AHEAD,
    };
  }, [list, memories, compare, place]);

  useEffect(() => {
    if (isShort && !list.error) void source.loadMore();
  }, [source, list, isShort]);

  return neighbours;
}
