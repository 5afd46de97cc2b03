import { useEffect } from 'react';

import { Failure } from '@/services/failures';
import { useIsOnline } from '@/state/hooks';
import { createSignal, useSignal } from '@/state/signal';

import type * as Source from './screenSource';

const outcome = createSignal<{ screens?: Source.Screens; error?: Failure }>({});

function fetchScreens(): void {
  if (outcome.get().screens) return;
  import('./signedInScreens').then(
    (screens) => outcome.set({ screens }),
    (cause: unknown) => outcome.set({ error: new Failure('offline', { cause }) }),
  );
}

fetchScreens();

export const useScreens: typeof Source.useScreens = () => {
  const isOnline = useIsOnline();
  useEffect(() => fetchScreens(), [isOnline]);
  return { ...useSignal(outcome), retry: fetchScreens };
};
