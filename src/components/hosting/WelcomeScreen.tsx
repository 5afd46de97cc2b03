import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect } from 'react';

import { Backdrop } from '@/components/kit';
import { useSession } from '@/state/hooks';
import { holdHostPass } from '@/state/hosting/hostPass';

/** Where the host's link arrives. It leads on to a new capsule, or to an account first. */
export function WelcomeScreen(): ReactNode {
  const { '#': token = '' } = useLocalSearchParams<{ '#'?: string }>();
  const isSignedOut = useSession().status === 'signed_out';
  useEffect(() => {
    void holdHostPass(token).finally(() =>
      router.replace(isSignedOut ? '/sign-up' : '/new-capsule'),
    );
  }, [token, isSignedOut]);
  return <Backdrop />;
}
