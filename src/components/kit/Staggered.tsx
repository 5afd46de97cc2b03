import pLimit from 'p-limit';
import { type ReactNode, useEffect, useState } from 'react';

/** A row of tiles. */
const takeTurn = pLimit(3);

/**
 * False on mounting, and true in a later task that few others share, so that a screenful never
 * blocks taps. A React transition would do that too, but each step of an upload would restart it.
 */
export function useStaggeredMount(): boolean {
  const [hasTurn, setHasTurn] = useState(false);
  useEffect(() => {
    void takeTurn(() => new Promise((resolve) => setTimeout(resolve))).then(() => setHasTurn(true));
  }, []);
  return hasTurn;
}

interface StaggeredProps {
  /** Holds the place meanwhile. */
  fallback?: ReactNode;
  children: ReactNode;
}

export function Staggered({ fallback, children }: StaggeredProps): ReactNode {
  return useStaggeredMount() ? children : fallback;
}
