import { useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import { SECOND } from '@/domain/time';
import { fetchAddingTools } from '@/platform/adding/addingTools';
import { useIsOnline } from '@/state/hooks';
import { useIsSending } from '@/state/queue/queueHooks';

/** Lets the screen itself load first. */
const DELAY_MS = 2 * SECOND;

/** A browser fetches the code for adding ahead of time, since the Wi-Fi may be gone by then. */
export function useAddingTools(canAdd: boolean): void {
  const isSending = useIsSending();
  const isWanted = useIsOnline() && canAdd && !isSending;
  useFocusEffect(
    useCallback(() => {
      if (!isWanted) return;
      const timer = setTimeout(fetchAddingTools, DELAY_MS);
      return () => clearTimeout(timer);
    }, [isWanted]),
  );
}
