import type { ReactNode } from 'react';

import { Button, EmptyState } from '@/components/kit';
import { NothingMatches } from '@/components/memories/ArrangementBar';
import { isFiltered } from '@/services/memories/arrangement';
import { useT } from '@/state/locale';
import { useSavingCount } from '@/state/review/reviewHooks';

import { ALL_FADED } from './FadedBar';
import type { ReviewViewProps } from './ReviewFrame';

/** The end of a queue. It says that all is done only when all is decided and saved. */
export function NothingWaiting({ decisions, counts, scope, onScope }: ReviewViewProps): ReactNode {
  const t = useT();
  const saving = useSavingCount(decisions);
  const { pending, faded } = counts;

  if (saving > 0) {
    return <EmptyState icon="cloud-upload-outline" title={t('review.saving', { count: saving })} />;
  }
  if (isFiltered(scope) && (scope.review === 'faded' ? faded : pending) > 0) {
    return <NothingMatches onChange={onScope} />;
  }
  if (faded > 0) {
    return (
      <EmptyState
        icon="eye-off-outline"
        title={t('review.faded.count', { count: faded })}
        message={t('review.faded.fate', { count: faded })}
      >
        <Button label={t('review.faded.review')} onPress={() => onScope(ALL_FADED)} />
      </EmptyState>
    );
  }
  if (pending > 0) {
    return (
      <EmptyState icon="hourglass-outline" title={t('review.seal.pending', { count: pending })}>
        <Button label={t('common.continue')} onPress={() => onScope({ review: undefined })} />
      </EmptyState>
    );
  }
  return (
    <EmptyState
      icon="checkmark-done-outline"
      title={t('review.finished.title')}
      message={t('review.finished.message')}
    />
  );
}
