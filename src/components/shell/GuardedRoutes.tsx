import { Stack } from 'expo-router';
import type { ReactNode } from 'react';

import { useReceivesShares } from '@/components/adding/intake/useSharing';
import { Backdrop } from '@/components/kit';
import type { SessionState } from '@/services/account/session';
import { useFollowLocale } from '@/state/account/pickedLocale';
import { useSession } from '@/state/hooks';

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
        {/* It guards itself, so that "/" leads somewhere in every state. */}
        <Stack.Screen name="(main)" />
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
  const { status } = useSession();
  useFollowLocale();
  useRescue();
  useReceivesShares();

  return (
    <AppFrame>
      <Routes status={status} />
    </AppFrame>
  );
}
