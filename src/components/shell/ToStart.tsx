import { type Href, Redirect } from 'expo-router';
import type { ComponentType, ReactNode } from 'react';

import type { SessionStatus } from '@/services/account/session';
import { useSession } from '@/state/hooks';

const START: Record<SessionStatus, Href> = {
  loading: '/',
  signed_out: '/sign-in',
  needs_keys: '/phrase',
  needs_restore: '/restore',
  guest: '/keep-place',
  ready: '/',
};

/** Leads to the first screen of whoever is, or is not, signed in. */
export function ToStart(): ReactNode {
  return <Redirect href={START[useSession().status]} />;
}

/** Unlike `Stack.Protected`, which ignores a move to its route, this leads everyone else on. */
export function guarded(
  isAllowed: (status: SessionStatus) => boolean,
  Route: ComponentType,
): ComponentType {
  return function GuardedRoute(): ReactNode {
    return isAllowed(useSession().status) ? <Route /> : <ToStart />;
  };
}
