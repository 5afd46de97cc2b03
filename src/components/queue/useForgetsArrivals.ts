import { useIsFocused } from 'expo-router';
import { useEffect, useRef } from 'react';

import { SECOND } from '@/domain/time';
import { queueActions } from '@/state/queue/queueHooks';

const TIME_TO_READ_MS = SECOND;

/**
 * Once "All arrived" has been read and its screen left, the next batch counts from one again.
 * A screen that only flashed it by leaves it to the next.
 */
export function useForgetsArrivals(capsuleId: string | undefined, isShown: boolean): void {
  const isFocused = useIsFocused();
  const shownAt = useRef(Infinity);
  useEffect(() => {
    shownAt.current = isShown && isFocused ? Date.now() : Infinity;
  }, [isShown, isFocused]);
  useEffect(
    () => () => {
      if (Date.now() - shownAt.current > TIME_TO_READ_MS) queueActions.forgetArrivals(capsuleId);
    },
    [isFocused, capsuleId],
  );
}
