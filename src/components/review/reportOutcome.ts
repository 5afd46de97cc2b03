import { showFailure, showToast } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import type { Conflict } from '@/services/review/moves';
import type { Attempt, ReviewDecisions } from '@/services/review/reviewDecisions';
import { currentLanguage } from '@/state/locale';

export type ShowConflicts = (conflicts: Conflict[]) => void;

export function describeConflict({ seen, change }: Conflict): string {
  const { t, format } = currentLanguage();
  if (change.kind === 'decided') {
    return t(`review.changed.${change.review}`, { name: format.personName(change.owner) });
  }
  return t(`review.changed.${change.kind}`, { name: format.personName(seen.author) });
}

function toastConflicts(conflicts: Conflict[]): void {
  const { t } = currentLanguage();
  const untouched = t('review.untouched', { count: conflicts.length });
  const reasons = conflicts.slice(0, 1).map(describeConflict);
  const message = conflicts.length === 1 ? `${reasons[0]} ${t('review.notApplied')}` : untouched;
  showToast(message, { icon: 'alert-circle' });
}

/** Starts a decision or an undo, says whether it was taken up, and explains whatever goes wrong. */
export function attempt(
  decisions: ReviewDecisions,
  start: () => Attempt | null,
  showConflicts: ShowConflicts = toastConflicts,
): boolean {
  try {
    const started = start();
    if (started) haptics.success();
    started?.outcome.then(
      ({ conflicts }) => {
        if (conflicts.length === 0) return;
        haptics.warning();
        showConflicts(conflicts);
      },
      () => {
        haptics.warning();
        // Each of the capsule's own screens has a notice for this, which stays.
        if (decisions.cache.isHeld) return;
        showToast(currentLanguage().t('review.lost.elsewhere'), { icon: 'alert-circle' });
      },
    );
    return started !== null;
  } catch (error) {
    haptics.warning();
    showFailure(error);
    return false;
  }
}
