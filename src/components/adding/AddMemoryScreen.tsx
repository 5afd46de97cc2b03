import { router } from 'expo-router';
import { type ReactNode, useEffect, useMemo, useState } from 'react';

import { Button, EmptyState, FailureState, Screen, Spinner } from '@/components/kit';
import { whyNotAdd } from '@/domain/rules/memory';
import { fetchLetterEditor } from '@/platform/letter/letterEditor';
import { useFromDrafts, useLoadedDrafts } from '@/state/adding/useDrafts';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useViewedCapsuleIds } from '@/state/capsule/viewedCapsules';
import { useJoinRequestsQuery } from '@/state/join/joinQueries';
import { useT } from '@/state/locale';

import { Composer } from './Composer';
import { goneCapsule } from './destination';

function NoCapsule(): ReactNode {
  const t = useT();
  return (
    <EmptyState
      icon="hourglass-outline"
      title={t('adding.noCapsule.title')}
      message={t('adding.noCapsule.message')}
    >
      <Button label={t('adding.noCapsule.create')} onPress={() => router.replace('/new-capsule')} />
      <Button
        variant="soft"
        label={t('adding.noCapsule.join')}
        onPress={() => router.replace('/join')}
      />
    </EmptyState>
  );
}

/** A draft for a capsule that has yet to admit its author is written on the screen where they wait. */
function useWaitingScreen(unlistedId: string | null): void {
  const { data: requests } = useJoinRequestsQuery(undefined, { skip: !unlistedId });
  const isWaiting = requests?.some((each) => each.capsuleId === unlistedId && !each.isDeclined);
  useEffect(() => {
    if (isWaiting) router.replace(`/join?waitingFor=${unlistedId}`);
  }, [isWaiting, unlistedId]);
}

interface Props {
  capsuleId?: string;
  draftId?: string;
}

/** Settles on one capsule as it opens. From then on only the person changes it, whatever happens to it. */
export function AddMemoryScreen({ capsuleId: askedId, draftId }: Props): ReactNode {
  const t = useT();
  const { data: capsules, isFetching, error, refetch } = useCapsulesQuery();
  const drafts = useLoadedDrafts();
  const draftedId = useFromDrafts((all) => all.begun()[0]?.capsuleId);
  const viewedIds = useViewedCapsuleIds();
  const [choice, setChoice] = useState<{ id?: string; askedId?: string }>({});
  const chosenId = choice.id;

  // Fetched ahead, so that the Letter tab opens at once and also after the connection has gone.
  useEffect(() => void fetchLetterEditor().catch(() => {}), []);
  // The choice goes in the address, so that a reload keeps it.
  useEffect(() => {
    if (chosenId && chosenId !== askedId) router.setParams({ capsuleId: chosenId });
  }, [chosenId, askedId]);

  function firstChoice(): string | undefined {
    if (!capsules || !drafts.isLoaded) return undefined;
    // A list that predates the capsule that is wanted must not decide where a memory goes.
    const wantedId = askedId ?? viewedIds[0];
    if (isFetching && !capsules.some(({ id }) => id === wantedId)) return undefined;
    const openIds = capsules.filter((each) => !whyNotAdd(each)).map(({ id }) => id);
    const fallbackId = viewedIds.find((id) => openIds.includes(id)) ?? openIds[0] ?? draftedId;
    return fallbackId && (askedId ?? fallbackId);
  }

  const nextId = chosenId ? askedId !== choice.askedId && (askedId ?? chosenId) : firstChoice();
  if (nextId) setChoice({ id: nextId, askedId });

  const capsule = useMemo(
    () => chosenId && (capsules?.find(({ id }) => id === chosenId) ?? goneCapsule(chosenId)),
    [capsules, chosenId],
  );
  useWaitingScreen(capsule && !('role' in capsule) ? capsule.id : null);
  if (capsule) {
    const onSwitch = (id: string): void => setChoice({ id, askedId });
    return <Composer key={draftId} {...{ capsule, capsules, draftId, onSwitch }} />;
  }

  function obstacle(): ReactNode {
    if (drafts.error) return <FailureState error={drafts.error} onRetry={drafts.retry} />;
    if (!drafts.isLoaded || isFetching) return <Spinner />;
    return capsules ? <NoCapsule /> : <FailureState error={error} onRetry={refetch} />;
  }

  return (
    <Screen back title={t('adding.title')}>
      {obstacle()}
    </Screen>
  );
}
