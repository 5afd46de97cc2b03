import { hideToast, showFailure, showToast } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import type { Conflict, Move } from '@/services/review/moves';
import type { Attempt, ReviewDecisions, Step } from '@/services/review/reviewDecisions';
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

function fail(error: unknown): void {
  haptics.warning();
  showFailure(error);
}

/** Starts a decision or an undo, and explains whatever goes wrong: even after its screen has closed. */
export function attempt(
  start: () => Attempt | null,
  showConflicts: ShowConflicts = toastConflicts,
): Attempt | null {
  try {
    const started = start();
    started?.outcome.then(({ conflicts }) => {
      if (conflicts.length === 0) return;
      haptics.warning();
      hideToast();
      showConflicts(conflicts);
    }, fail);
    return started;
  } catch (error) {
    fail(error);
    return null;
  }
}

/** "25 memories approved", or both counts after keeping one of several. */
export function describeStep({ moves }: Step): string {
  const { t } = currentLanguage();
  const counts = (['approved', 'left_out'] as const).flatMap((verdict) => {
    const count = moves.filter(({ to }) => to === verdict).length;
    return count > 0 ? t(`review.done.${verdict}`, { count }) : [];
  });
  return counts.join(', ');
}

export function undoWithToast(start: () => Attempt | null, showConflicts?: ShowConflicts): void {
  if (!attempt(start, showConflicts)) return;
  haptics.tap();
  showToast(currentLanguage().t('review.undone'), { icon: 'arrow-undo' });
}

/** Says whether the decision was taken up; offline it is not. */
export function decideWithToast(
  reviewDecisions: ReviewDecisions,
  moves: Move[],
  showConflicts?: ShowConflicts,
): boolean {
  const started = attempt(() => reviewDecisions.decide(moves), showConflicts);
  if (started && started.step.moves.length > 0) {
    const { step } = started;
    const onPress = (): void => undoWithToast(() => reviewDecisions.undo(step), showConflicts);
    haptics.success();
    showToast(describeStep(step), {
      action: { label: currentLanguage().t('common.undo'), onPress },
    });
  }
  return started !== null;
}
