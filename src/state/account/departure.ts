import { useEffect } from 'react';

import { useUserId } from '../hooks';
import { createSignal, useSignal } from '../signal';

const expectsSession = createSignal(false);

/** Wraps signing out and deleting the account, so that neither is reported as a surprise. */
export async function leaveOnPurpose(leave: () => Promise<void>): Promise<void> {
  expectsSession.set(false);
  await leave().catch((error: unknown) => {
    expectsSession.set(true);
    throw error;
  });
}

export function useTrackSession(): void {
  const userId = useUserId();
  useEffect(() => {
    if (userId) expectsSession.set(true);
  }, [userId]);
}

/** Whether the server ended the session, rather than the person. */
export function useWasSignedOut(): boolean {
  const isSignedIn = Boolean(useUserId());
  return useSignal(expectsSession) && !isSignedIn;
}
