import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { goHome } from '@/components/capsule/WithCapsule';
import { Button, CenteredScreen, FailureNotice } from '@/components/kit';
import type { DecryptedRequest } from '@/services/join/joining';
import { useSession } from '@/state/hooks';
import { useDismissRequestMutation } from '@/state/join/joinQueries';
import { useT } from '@/state/locale';

import { LeftOnDevice } from './LeftOnDevice';

interface DeclinedProps {
  capsuleId: string;
  /** Without one, the capsule itself is gone, or the guest's place in it. */
  request?: DecryptedRequest;
}

export function DeclinedStep({ capsuleId, request }: DeclinedProps): ReactNode {
  const t = useT();
  const isGuest = useSession().status === 'guest';
  const [dismiss, { isLoading, error }] = useDismissRequestMutation();

  async function goOn(): Promise<void> {
    // A guest's stays, since this screen is their way to what was not delivered.
    if (isGuest) return router.push('/join?paste=1');
    if (!request || !(await dismiss(request.membershipId)).error) goHome();
  }

  return (
    <CenteredScreen
      eyebrow={request?.title ?? undefined}
      title={t(request ? 'people.join.declinedTitle' : 'capsule.gone.title')}
      intro={t(request ? 'people.guest.declinedIntro' : 'capsule.gone.message')}
    >
      <LeftOnDevice capsuleId={capsuleId} />
      <FailureNotice error={error} />
      <Button
        variant="soft"
        label={t(isGuest ? 'people.join.useAnother' : 'common.notFound.goHome')}
        isBusy={isLoading}
        onPress={goOn}
      />
    </CenteredScreen>
  );
}
