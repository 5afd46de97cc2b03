import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Row } from '@/components/kit';
import { whyNotReview } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

interface TaskProps {
  capsule: DecryptedCapsule;
}

export function hasMemoriesToReview(capsule: DecryptedCapsule): boolean {
  const { byReview, faded } = capsule.counts;
  return !whyNotReview(capsule) && byReview.pending + faded > 0;
}

function PendingRow({ capsule: { id, counts, firstFadeAt } }: TaskProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const now = useNow();
  const count = counts.byReview.pending;
  const words = firstFadeAt
    ? {
        title: t('capsule.tasks.waiting', { count }),
        detail: t('capsule.tasks.firstFade', {
          count,
          when: format.timeUntil(Date.parse(firstFadeAt) - now),
        }),
      }
    : { title: t('capsule.tasks.reviewAndSeal'), detail: t('capsule.tasks.nothingWaiting') };
  return (
    <Row
      {...words}
      icon={firstFadeAt ? 'hourglass-outline' : 'checkmark-done-outline'}
      onPress={() => router.push(`/capsule/${id}/review`)}
      testID="to-review"
    />
  );
}

/** The way to Review. What faded keeps a row of its own until each has a real decision. */
export function ReviewRow({ capsule }: TaskProps): ReactNode {
  const t = useT();
  const count = capsule.counts.faded;
  return (
    <>
      {(capsule.firstFadeAt || count === 0) && <PendingRow capsule={capsule} />}
      {count > 0 && (
        <Row
          icon="eye-off-outline"
          title={t('review.faded.count', { count })}
          detail={t('review.faded.fate', { count })}
          onPress={() => router.push(`/capsule/${capsule.id}/review?review=faded`)}
          testID="to-faded"
        />
      )}
    </>
  );
}
