import { router, useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback, useState } from 'react';

import { goHome } from '@/components/capsule/WithCapsule';
import { Button, CenteredScreen, FailureState, Notice, Screen, Spinner } from '@/components/kit';
import { useLeftRecordings } from '@/components/media/useLeftRecordings';
import { whyNotCollecting } from '@/domain/rules/capsule';
import { whyNotAddWhileWaiting } from '@/domain/rules/joining';
import { whyNotAdd } from '@/domain/rules/memory';
import type { DecryptedRequest } from '@/services/join/joining';
import { useSession } from '@/state/hooks';
import { type GuestPlace, useGuestPlaceQuery } from '@/state/join/joinQueries';
import { useT } from '@/state/locale';

import { DeclinedStep } from './DeclinedStep';
import { GuestComposer } from './GuestComposer';
import { CalendarOffer, KeepPlaceRow } from './keepPlace';
import { LeftOnDevice } from './LeftOnDevice';

/** For a viewer, and for anyone once the capsule takes no more memories. */
function OnlyWaiting({ request }: { request: DecryptedRequest }): ReactNode {
  const t = useT();
  useLeftRecordings();
  const isGuest = useSession().status === 'guest';
  const closure = request.role !== 'viewer' && whyNotCollecting(request);
  return (
    <CenteredScreen
      eyebrow={request.title ?? undefined}
      title={t('capsule.waitingForOwner')}
      intro={t('people.guest.waitingIntro')}
    >
      {closure && (
        <Notice title={t(`failures.${closure}`)} message={t('people.guest.tooLateToAdd')} />
      )}
      <LeftOnDevice capsuleId={request.capsuleId} />
      {isGuest ? (
        <KeepPlaceRow />
      ) : (
        <Button variant="soft" label={t('common.notFound.goHome')} onPress={goHome} />
      )}
      <CalendarOffer {...request} id={request.capsuleId} />
    </CenteredScreen>
  );
}

function opensOnAdding(place: GuestPlace | undefined, isGuest: boolean): boolean {
  if (place?.status === 'waiting') return !whyNotAddWhileWaiting(place.request);
  return place?.status === 'admitted' && isGuest && !whyNotAdd(place.capsule);
}

/** What follows the PIN: "Waiting for an owner", which is also Add Memory. */
export function GuestScreen({ capsuleId }: { capsuleId: string }): ReactNode {
  useLeftRecordings();
  const isGuest = useSession().status === 'guest';
  const { currentData: place, error, refetch } = useGuestPlaceQuery(capsuleId);
  // Neither admission nor sealing may take the form away from someone who is recording.
  const [isAdding, setIsAdding] = useState(false);
  if (!isAdding && opensOnAdding(place, isGuest)) setIsAdding(true);

  const movesOn = place?.status === 'admitted' && !isAdding;
  useFocusEffect(
    useCallback(() => {
      if (movesOn) router.dismissTo(`/capsule/${capsuleId}`);
    }, [movesOn, capsuleId]),
  );

  if (place?.status === 'gone') return <DeclinedStep capsuleId={capsuleId} />;
  if (place?.status === 'declined')
    return <DeclinedStep capsuleId={capsuleId} request={place.request} />;
  if (place && isAdding) return <GuestComposer place={place} />;
  if (place?.status === 'waiting') return <OnlyWaiting request={place.request} />;
  return (
    <Screen back={!isGuest && goHome}>
      {error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}
    </Screen>
  );
}
