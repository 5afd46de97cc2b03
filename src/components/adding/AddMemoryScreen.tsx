import { router } from 'expo-router';
import { type ReactNode, useEffect, useMemo, useState } from 'react';

import { Button, EmptyState, FailureState, Notice, Screen, Spinner } from '@/components/kit';
import { whyNotAdd } from '@/domain/rules/memory';
import { fetchLetterEditor } from '@/platform/letter/letterEditor';
import { useFromDrafts, useLoadedDrafts } from '@/state/adding/useDrafts';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useViewedCapsuleIds } from '@/state/capsule/viewedCapsules';
import { useT } from '@/state/locale';

import { Composer } from './Composer';

/** The choice lives in the address, so that a reload keeps it. */
function switchTo(capsuleId: string): void {
  router.setParams({ capsuleId });
}

function NoCapsule(): ReactNode {
  const t = useT();
  const hasDraft = useFromDrafts((drafts) => drafts.latestKind() !== undefined);
  return (
    <>
      {hasDraft && <Notice icon="lock-closed-outline" message={t('adding.noCapsule.draftKept')} />}
      <EmptyState
        icon="hourglass-outline"
        title={t('adding.noCapsule.title')}
        message={t('adding.noCapsule.message')}
      >
        <Button
          label={t('adding.noCapsule.create')}
          onPress={() => router.replace('/new-capsule')}
        />
        <Button
          variant="soft"
          label={t('adding.noCapsule.join')}
          onPress={() => router.replace('/join')}
        />
      </EmptyState>
    </>
  );
}

export function AddMemoryScreen({ capsuleId }: { capsuleId?: string }): ReactNode {
  const t = useT();
  const query = useCapsulesQuery();
  const drafts = useLoadedDrafts();
  const viewedIds = useViewedCapsuleIds();
  const capsules = useMemo(() => query.data?.filter((each) => !whyNotAdd(each)), [query.data]);

  // Fetched ahead, so that the Letter tab opens at once and also after the connection has gone.
  useEffect(() => void fetchLetterEditor().catch(() => {}), []);

  const preferred = [capsuleId, ...viewedIds].map((wanted) =>
    capsules?.find(({ id }) => id === wanted),
  );
  const capsule = preferred.find(Boolean) ?? capsules?.[0];
  // A list that predates the capsule asked for must not decide where a memory goes.
  const isCatchingUp =
    query.isFetching && !!capsuleId && !query.data?.some(({ id }) => id === capsuleId);
  const [hasOpened, setHasOpened] = useState(false);
  if (!hasOpened && drafts.isLoaded && capsule && !isCatchingUp) setHasOpened(true);
  if (hasOpened && capsules && capsule) {
    return <Composer capsule={capsule} capsules={capsules} onSwitch={switchTo} />;
  }

  function obstacle(): ReactNode {
    if (drafts.error) return <FailureState error={drafts.error} onRetry={drafts.retry} />;
    if (!drafts.isLoaded || query.isFetching) return <Spinner />;
    return capsules ? <NoCapsule /> : <FailureState error={query.error} onRetry={query.refetch} />;
  }

  return (
    <Screen back title={t('adding.title')}>
      {obstacle()}
    </Screen>
  );
}
