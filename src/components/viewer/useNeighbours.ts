import { useEffect, useMemo, useState } from 'react';

import type { DecryptedMemory } from '@/services/memories/memories';
import type { MemoryCache } from '@/services/memories/memoryCache';
import { narrow } from '@/services/memories/narrowing';
import { type Place, placeOf } from '@/services/memories/order';
import { useMemoryList } from '@/state/memories/memoryHooks';

import type { ViewerScope } from './openViewer';

const READ_AHEAD = 6;

interface Neighbours {
  previous?: DecryptedMemory;
  next?: DecryptedMemory;
}

/** Found by place and not by index, since the memory on screen may have left the list. */
export function useNeighbours(
  cache: MemoryCache,
  { review, authorId, kind }: ViewerScope,
  memory: DecryptedMemory | null | undefined,
): Neighbours {
  const name = review ?? 'all';
  const source = cache.lists[name];
  const list = useMemoryList(cache, name);
  const [place, setPlace] = useState<Place>();
  if (memory && (!place || source.compare(place, memory) !== 0)) setPlace(placeOf(memory));

  const { isShort, ...neighbours } = useMemo(() => {
    if (!place) return { isShort: false };
    const others = narrow(list.memories, { authorId, kind }).filter(({ id }) => id !== place.id);
    const found = others.findIndex((other) => source.compare(place, other) < 0);
    const after = found < 0 ? others.length : found;
    // After a link to an old memory, the pages have yet to reach it.
    const isReached = found >= 0 || list.isComplete;
    return {
      previous: isReached ? others[after - 1] : undefined,
      next: others[after],
      isShort: others.length - after < READ_AHEAD,
    };
  }, [list, source, place, authorId, kind]);

  useEffect(() => {
    if (isShort && !list.error) void source.loadMore();
  }, [source, list, isShort]);

  return neighbours;
}
