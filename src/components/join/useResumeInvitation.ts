import { router, useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { usePendingInvitation } from '@/state/join/pendingInvitation';

const offered = new WeakSet<ReceivedInvitation>();

/** Once the PIN has been asked for, going back to Home must not lead to it again. */
export function markOffered(invitation: ReceivedInvitation): void {
  offered.add(invitation);
}

/** Takes someone who has just signed in or set up on to the invitation that they came for. */
export function useResumeInvitation(): void {
  const invitation = usePendingInvitation();
  useFocusEffect(
    useCallback(() => {
      if (!invitation || offered.has(invitation)) return;
      markOffered(invitation);
      router.push('/join');
    }, [invitation]),
  );
}
