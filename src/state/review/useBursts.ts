import { useMemo, useState } from 'react';

import { type Burst, BurstFinder } from '@/services/review/burstChoice';

import type { ReviewLists } from './reviewHooks';

/** None until the lists are whole, so that the search is not made again for each page. */
export function useBursts({ pending, faded, approved }: ReviewLists): Burst[] {
  const [finder] = useState(() => new BurstFinder());
  return useMemo(() => {
    const lists = [pending, faded, approved];
    const areWhole = lists.every(({ isComplete }) => isComplete);
    return areWhole ? finder.find(lists.flatMap(({ memories }) => memories)) : [];
  }, [finder, pending, faded, approved]);
}
