import { useIsFocused } from 'expo-router';
import { useEffect, useEffectEvent } from 'react';

import { whyNotAdd } from '@/domain/rules/memory';
import { SECOND } from '@/domain/time';
import { fetchAddingTools } from '@/platform/adding/addingTools';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { keepMembersAtHand } from '@/state/adding/useMembers';
import { useIsOnline } from '@/state/hooks';
import { useIsSending } from '@/state/queue/queueHooks';

/** Lets the screen itself load first. */
const DELAY_MS = 2 * SECOND;
const MEMBER_LISTS_AHEAD = 5;

/** Fetches the code for adding and the people to tag ahead of time, since the Wi-Fi may be gone by then. */
export function useAddingTools(capsules: readonly DecryptedCapsule[] = []): void {
  const collecting = capsules.filter((capsule) => !whyNotAdd(capsule));
  // Memories on their way have first call on the connection.
  const isSending = useIsSending();
  const [isOnline, isFocused] = [useIsOnline(), useIsFocused()];
  const isWanted = isOnline && isFocused && collecting.length > 0 && !isSending;

  const fetchAhead = useEffectEvent(() => {
    fetchAddingTools();
    keepMembersAtHand(collecting.slice(0, MEMBER_LISTS_AHEAD)).catch(() => {});
  });
  useEffect(() => {
    if (!isWanted) return;
    const timer = setTimeout(() => fetchAhead(), DELAY_MS);
    return () => clearTimeout(timer);
  }, [isWanted]);
}
