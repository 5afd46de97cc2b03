import { useEffect, useState } from 'react';

import { MINUTE } from '@/domain/time';
import type { SessionState } from '@/services/account/session';

import { getClient } from './client';
import { useAppSelector } from './store';

export function useSession(): SessionState {
  return useAppSelector((state) => state.device.session);
}

/** Empty for the moment between signing out and the screen going away. */
export function useUserId(): string {
  return useAppSelector((state) => state.device.session.account?.id ?? '');
}

/** False without a network, and also while the server cannot be reached. */
export function useIsOnline(): boolean {
  return useAppSelector((state) => state.device.isOnline);
}

/** The server's time, renewed at this interval and whenever the server's clock turns out to differ. */
export function useNow(intervalMs: number = MINUTE): number {
  const { clock } = getClient();
  const [now, setNow] = useState(() => clock.now());
  useEffect(() => {
    const tick = (): void => setNow(clock.now());
    const timer = setInterval(tick, intervalMs);
    clock.on('corrected', tick);
    return () => {
      clearInterval(timer);
      clock.off('corrected', tick);
    };
  }, [clock, intervalMs]);
  return now;
}
