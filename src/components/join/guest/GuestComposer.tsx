import { router, useFocusEffect, useIsFocused } from 'expo-router';
import { type ReactNode, useCallback, useState } from 'react';
import { GestureHandlerRootView } from 'react-native-gesture-handler';

import { Composer } from '@/components/adding/Composer';
import { goHome } from '@/components/capsule/WithCapsule';
import { FailureState, Row, RowGroup, Screen, Spinner, Text } from '@/components/kit';
import { OutboxBanner } from '@/components/queue/OutboxBanner';
import type { CapsuleState, Person } from '@/domain/model';
import { useLoadedDrafts } from '@/state/adding/useDrafts';
import { useSession } from '@/state/hooks';
import type { GuestPlace } from '@/state/join/joinQueries';
import { useT } from '@/state/locale';
import { useSendingSummary } from '@/state/queue/queueHooks';

import { KeepPlaceRow, ThanksSheet } from './keepPlace';

type Place = Exclude<GuestPlace, { status: 'gone' }>;

const NOBODY: Person[] = [];

interface WelcomeProps {
  capsule: { id: string; state: CapsuleState };
  isWaiting: boolean;
}

/** The memory comes first: nothing is asked of a guest until they have added one. */
function Welcome({ capsule: { id: capsuleId, state }, isWaiting }: WelcomeProps): ReactNode {
  const t = useT();
  const isGuest = useSession().status === 'guest';
  const hasAdded = useSendingSummary(capsuleId).is !== 'nothing';
  return (
    <>
      {isWaiting && !hasAdded && state === 'collecting' && (
        <Text tone="secondary">{t('people.guest.addNow')}</Text>
      )}
      {!isWaiting && (
        <RowGroup>
          <Row
            icon="images-outline"
            title={t('people.guest.seeCapsule')}
            onPress={() => router.dismissTo(`/capsule/${capsuleId}`)}
          />
        </RowGroup>
      )}
      <OutboxBanner capsuleId={capsuleId} />
      {isGuest && (hasAdded || !isWaiting) && <KeepPlaceRow />}
    </>
  );
}

export function GuestComposer({ place }: { place: Place }): ReactNode {
  const t = useT();
  const isGuest = useSession().status === 'guest';
  const drafts = useLoadedDrafts();
  const isFocused = useIsFocused();
  const [isThanking, setIsThanking] = useState(false);
  // A sheet would otherwise stay on top of the screen that it leads to.
  useFocusEffect(useCallback(() => () => setIsThanking(false), []));

  const isWaiting = place.status !== 'admitted';
  const capsule = isWaiting
    ? { ...place.request, id: place.request.capsuleId, faces: NOBODY }
    : place.capsule;
  const title = capsule.title ?? t('capsule.untitled');
  const header = {
    back: !isGuest && goHome,
    eyebrow: isWaiting ? title : t('people.guest.admitted'),
    title: isWaiting ? t('capsule.waitingForOwner') : title,
  };

  // The screens on top lead to Add Memory, and two forms must not write one draft.
  if (!isFocused) return <Screen {...header} />;
  if (!drafts.isLoaded) {
    return (
      <Screen {...header}>
        {drafts.error ? <FailureState error={drafts.error} onRetry={drafts.retry} /> : <Spinner />}
      </Screen>
    );
  }
  return (
    <GestureHandlerRootView>
      <Composer
        capsule={capsule}
        isWaiting={isWaiting}
        frame={{ ...header, above: <Welcome capsule={capsule} isWaiting={isWaiting} /> }}
        onAdded={(count) => setIsThanking(count > 0)}
      />
      {isThanking && isGuest && (
        <ThanksSheet capsule={capsule} onClose={() => setIsThanking(false)} />
      )}
    </GestureHandlerRootView>
  );
}
