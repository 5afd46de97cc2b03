import { router, useLocalSearchParams } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, EmptyState, FailureState, Screen, Spinner } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { failureCode } from '@/services/failures';
import { useCapsuleQuery } from '@/state/capsule/capsuleQueries';
import { useT } from '@/state/locale';

export const goHome = (): void => router.dismissTo('/');

interface WithCapsuleProps {
  children(capsule: DecryptedCapsule): ReactNode;
}

/** Loads the route's capsule, and stands in for the screen while the reader has none. */
export function WithCapsule({ children }: WithCapsuleProps): ReactNode {
  const t = useT();
  const { id } = useLocalSearchParams<{ id: string }>();
  const { currentData: capsule, error, refetch } = useCapsuleQuery(id);

  // The last answer stays in the cache after a removal, so the refusal is looked at first.
  if (error && ['not_found', 'invalid_request'].includes(failureCode(error))) {
    return (
      <Screen back={goHome}>
        <EmptyState
          icon="exit-outline"
          title={t('capsule.gone.title')}
          message={t('capsule.gone.message')}
        >
          <Button label={t('common.notFound.goHome')} onPress={goHome} />
        </EmptyState>
      </Screen>
    );
  }
  if (capsule) return children(capsule);
  return (
    <Screen back>{error ? <FailureState error={error} onRetry={refetch} /> : <Spinner />}</Screen>
  );
}
