import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { useEffect } from 'react';

import { useUserId } from '../hooks';
import { addSlice, store, useAppSelector } from '../store';

const expectsSession = createSlice({
  name: 'expectsSession',
  initialState: false,
  reducers: { set: (_before, { payload }: PayloadAction<boolean>) => payload },
});
const selectExpectsSession = addSlice(expectsSession);

function expectSession(isExpected: boolean): void {
  store.dispatch(expectsSession.actions.set(isExpected));
}

/** Wraps signing out and deleting the account, so that neither is reported as a surprise. */
export async function leaveOnPurpose(leave: () => Promise<void>): Promise<void> {
  expectSession(false);
  await leave().catch((error: unknown) => {
    expectSession(true);
    throw error;
  });
}

export function useTrackSession(): void {
  const userId = useUserId();
  useEffect(() => {
    if (userId) expectSession(true);
  }, [userId]);
}

/** Whether the server ended the session, rather than the person. */
export function useWasSignedOut(): boolean {
  const isSignedIn = Boolean(useUserId());
  return useAppSelector(selectExpectsSession) && !isSignedIn;
}
