import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useEffect } from 'react';

import { Backdrop, FailureState, Screen, Spinner } from '@/components/kit';
import { signedIn } from '@/components/routes/signedIn';
import { ToStart } from '@/components/shell/ToStart';
import { serverAddress } from '@/platform/device/serverAddress';
import { isUnlocked } from '@/services/account/session';
import { useSession } from '@/state/hooks';
import { useLatestCapsuleIdQuery } from '@/state/join/joinQueries';
import { receiveLink, usePendingInvitation } from '@/state/join/pendingInvitation';

import { InvitationStep } from './InvitationStep';
import { OtherServerStep } from './OtherServerStep';
import { PasteStep } from './PasteStep';

type JoinParams = { '#'?: string; waitingFor?: string; badLink?: string; paste?: string };

const GuestScreen = signedIn('GuestScreen');

/** A guest has no Home, so this is how they get back to their capsule. */
function LatestCapsule(): ReactNode {
  const { data: capsuleId, error, refetch } = useLatestCapsuleIdQuery();
  if (capsuleId) return <GuestScreen key={capsuleId} capsuleId={capsuleId} />;
  if (capsuleId === null) return <PasteStep isAfterBadLink={false} />;
  return <Screen>{error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}</Screen>;
}

/** Stands outside the guards, because an invitation usually reaches someone without an account. */
export function JoinScreen(): ReactNode {
  const { '#': fragment, waitingFor, badLink, paste } = useLocalSearchParams<JoinParams>();
  const { status } = useSession();
  const invitation = usePendingInvitation();

  // Replacing the address takes the secret out of the address bar and the tab's history.
  useEffect(() => {
    if (fragment) void receiveLink(`join#${fragment}`).then((next) => router.replace(next));
  }, [fragment]);

  if (fragment || invitation === undefined) return <Backdrop />;
  if (waitingFor) {
    return isUnlocked(status) ? (
      <GuestScreen key={waitingFor} capsuleId={waitingFor} />
    ) : (
      <ToStart />
    );
  }
  if (!invitation && status === 'guest' && !badLink && !paste) return <LatestCapsule />;
  if (!invitation) return <PasteStep isAfterBadLink={Boolean(badLink)} />;
  if (invitation.server !== serverAddress.get()) return <OtherServerStep invitation={invitation} />;
  if (status !== 'signed_out' && !isUnlocked(status)) return <ToStart />;
  return <InvitationStep key={invitation.secret} invitation={invitation} />;
}
