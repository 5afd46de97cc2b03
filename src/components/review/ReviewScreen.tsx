import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { type ListScope, listScope } from '@/components/viewer/openViewer';
import { whyNotReview } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { Conflict } from '@/services/review/moves';
import { useReviewDecisions } from '@/state/memories/memoryHooks';
import { countsOf, useReviewLists, useReviewQueue } from '@/state/review/reviewHooks';
import { useBursts } from '@/state/review/useBursts';

import { BurstsView } from './bursts/BurstsView';
import { CapsuleGate } from './CapsuleGate';
import { QueueView } from './card/QueueView';
import { ConflictSheet } from './ConflictSheet';
import { ALL_FADED } from './FadedBar';
import { BulkGrid } from './grid/BulkGrid';
import type { ReviewViewProps } from './ReviewFrame';
import { SealSheet } from './seal/SealSheet';
import { useSeal } from './seal/useSeal';

interface ReviewProps {
  capsule: DecryptedCapsule;
  scope: ListScope;
  isGrid: boolean;
}

function Review({ capsule, scope, isGrid }: ReviewProps): ReactNode {
  const decisions = useReviewDecisions(capsule);
  const lists = useReviewLists(decisions.cache);
  const status = scope.review === 'faded' ? 'faded' : 'pending';
  const queue = useReviewQueue(decisions, { ...scope, status });
  const seal = useSeal(decisions);
  const [conflicts, setConflicts] = useState<Conflict[] | null>(null);
  const [comparedIds, setComparedIds] = useState<string[] | null>(null);
  const view: ReviewViewProps = {
    capsule,
    decisions,
    lists,
    scope,
    seal,
    counts: countsOf(capsule, lists),
    bursts: useBursts(lists),
    onScope: (change) => router.setParams(change),
    onSwitch: () => router.setParams({ view: isGrid ? undefined : 'grid' }),
    onCompare: (bursts) => setComparedIds(bursts.map(({ id }) => id)),
    onConflicts: setConflicts,
  };

  const grid = <BulkGrid key={`${scope.review}/${scope.authorId}/${scope.kind}`} {...view} />;
  const reviewing = isGrid ? grid : <QueueView {...view} queue={queue} />;
  return (
    <>
      {comparedIds ? (
        <BurstsView {...view} burstIds={comparedIds} onClose={() => setComparedIds(null)} />
      ) : (
        reviewing
      )}
      {conflicts && <ConflictSheet conflicts={conflicts} onClose={() => setConflicts(null)} />}
      {seal.question && (
        <SealSheet {...seal.question} seal={seal} onReviewFaded={() => view.onScope(ALL_FADED)} />
      )}
    </>
  );
}

export function ReviewScreen(): ReactNode {
  const { view, ...query } = useLocalSearchParams<{ view?: string }>();
  return (
    <CapsuleGate whyNot={whyNotReview}>
      {(capsule) => (
        <Review capsule={capsule} scope={listScope.parse(query)} isGrid={view === 'grid'} />
      )}
    </CapsuleGate>
  );
}
