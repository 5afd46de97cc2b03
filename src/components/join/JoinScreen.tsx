import { Redirect, router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect } from 'react';

import { Backdrop } from '@/components/kit';
import { serverAddress } from '@/platform/device/serverAddress';
import { useSession } from '@/state/hooks';
import { receiveLink, usePendingInvitation } from '@/state/join/pendingInvitation';

import { AccountStep } from './AccountStep';
import { OtherServerStep } from './OtherServerStep';
import { PasteStep } from './PasteStep';
import { PinStep } from './PinStep';
import { WaitingStep } from './WaitingStep';

type JoinParams = { '#'?: string; waitingFor?: string; badLink?: string };

/** Stands outside the guards, because an invitation usually reaches someone without an account. */
export function JoinScreen(): ReactNode {
  const { '#': fragment, waitingFor, badLink } = useLocalSearchParams<JoinParams>();
  const { status } = useSession();
  const invitation = usePendingInvitation();

  // Replacing the address takes the secret out of the address bar and the tab's history.
  useEffect(() => {
    if (fragment) void receiveLink(`join#${fragment}`).then((next) => router.replace(next));
  }, [fragment]);

  if (fragment || invitation === undefined) return <Backdrop />;
  if (waitingFor) {
    return status === 'ready' ? <WaitingStep capsuleId={waitingFor} /> : <Redirect href="/" />;
  }
  if (!invitation) return <PasteStep isAfterBadLink={Boolean(badLink)} />;
  if (invitation.server !== serverAddress.get()) return <OtherServerStep invitation={invitation} />;
  if (status === 'signed_out') return <AccountStep invitation={invitation} />;
  if (status !== 'ready') return <Redirect href="/" />;
  return <PinStep key={invitation.secret} invitation={invitation} />;
}
