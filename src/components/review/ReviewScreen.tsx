import { router, useLocalSearchParams } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { whyNotReview } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { ReviewQueue } from '@/services/review/reviewQueue';
import { useReviewDecisions } from '@/state/memories/memoryHooks';
import { countOf, useReviewLists } from '@/state/review/reviewHooks';

import { BulkView } from './BulkView';
import { CapsuleGate } from './CapsuleGate';
import { QueueView } from './QueueView';
import { useSeal } from './useSeal';

function Review({ capsule, isGrid }: { capsule: DecryptedCapsule; isGrid: boolean }): ReactNode {
  const reviewDecisions = useReviewDecisions(capsule);
  const [reviewQueue] = useState(() => new ReviewQueue(reviewDecisions));
  const lists = useReviewLists(reviewDecisions.cache);
  const view = {
    capsule,
    reviewDecisions,
    lists,
    pendingCount: countOf(capsule, lists, 'pending'),
    seal: useSeal(reviewDecisions),
    onSwitch: () => router.setParams({ view: isGrid ? undefined : 'grid' }),
  };
  return isGrid ? <BulkView {...view} /> : <QueueView {...view} reviewQueue={reviewQueue} />;
}

export function ReviewScreen(): ReactNode {
  const { view } = useLocalSearchParams<{ view?: string }>();
  return (
    <CapsuleGate whyNot={whyNotReview}>
      {(capsule) => <Review capsule={capsule} isGrid={view === 'grid'} />}
    </CapsuleGate>
  );
}
