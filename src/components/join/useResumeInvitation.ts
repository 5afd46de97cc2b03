import { router, useFocusEffect } from 'expo-router';
import { useCallback } from 'react';

import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useSession } from '@/state/hooks';
import { usePendingInvitation } from '@/state/join/pendingInvitation';

const offered = new WeakSet<ReceivedInvitation>();

/** Once an account has been asked for the PIN, going back to Home must not lead to it again. */
export function useMarkOffered(invitation: ReceivedInvitation): void {
  const hasHome = useSession().status === 'ready';
  useFocusEffect(
    useCallback(() => {
      if (hasHome) offered.add(invitation);
    }, [hasHome, invitation]),
  );
}

/** Takes someone who has just signed in or set up on to the invitation that they came for. */
export function useResumeInvitation(): void {
  const invitation = usePendingInvitation();
  useFocusEffect(
    useCallback(() => {
      if (!invitation || offered.has(invitation)) return;
      offered.add(invitation);
      router.push('/join');
    }, [invitation]),
  );
}
