import { router, useFocusEffect } from 'expo-router';
import { type ReactNode, useCallback } from 'react';

import { goHome } from '@/components/capsule/WithCapsule';
import { Button, CenteredScreen, FailureState, Screen, Spinner } from '@/components/kit';
import { useJoinAnswerQuery } from '@/state/join/joinQueries';
import { useT } from '@/state/locale';

export function WaitingStep({ capsuleId }: { capsuleId: string }): ReactNode {
  const t = useT();
  const { currentData: answer, error, refetch } = useJoinAnswerQuery(capsuleId);
  useFocusEffect(
    useCallback(() => {
      if (answer === 'admitted') router.dismissTo(`/capsule/${capsuleId}`);
    }, [answer, capsuleId]),
  );

  if (!answer || answer === 'admitted') {
    return (
      <Screen back={goHome}>
        {error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}
      </Screen>
    );
  }
  const isWaiting = answer === 'waiting';
  return (
    <CenteredScreen
      title={t(isWaiting ? 'capsule.waitingForOwner' : 'people.join.declinedTitle')}
      intro={t(isWaiting ? 'people.join.waitingIntro' : 'people.join.askForAnother')}
    >
      <Button variant="soft" label={t('common.notFound.goHome')} onPress={goHome} />
    </CenteredScreen>
  );
}
