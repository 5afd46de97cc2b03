import { Stack } from 'expo-router';
import { type ReactNode, useLayoutEffect } from 'react';

import { Backdrop } from '@/components/kit';
import type { SessionState } from '@/services/account/session';
import { useTrackSession } from '@/state/account/departure';
import { useSession } from '@/state/hooks';
import { setLocale } from '@/state/locale';

import { AppFrame } from './AppFrame';
import { OfflineBanner } from './OfflineBanner';
import { useRescue } from './useRescue';
import { useStackOptions } from './useStackOptions';

function Routes({ status }: Pick<SessionState, 'status'>): ReactNode {
  const options = useStackOptions();

  // No guard may judge a link or a reload before the stored session has been read.
  if (status === 'loading') return <Backdrop />;
  return (
    <OfflineBanner>
      <Stack screenOptions={{ ...options, animation: 'fade' }}>
        <Stack.Protected guard={status === 'ready'}>
          <Stack.Screen name="(main)" />
        </Stack.Protected>
        <Stack.Protected guard={status === 'needs_keys' || status === 'needs_restore'}>
          <Stack.Screen name="(onboarding)" />
        </Stack.Protected>
        <Stack.Protected guard={status === 'signed_out'}>
          <Stack.Screen name="(auth)" />
        </Stack.Protected>
      </Stack>
    </OfflineBanner>
  );
}

export function GuardedRoutes(): ReactNode {
  const { status, account } = useSession();
  useTrackSession();
  useRescue();

  const accountLocale = account?.locale;
  useLayoutEffect(() => {
    if (accountLocale) setLocale(accountLocale);
  }, [accountLocale]);

  return (
    <AppFrame>
      <Routes status={status} />
    </AppFrame>
  );
}
