import { router } from 'expo-router';
import { useState } from 'react';

import { confirm, showFailure, showToast } from '@/components/kit';
import { refuseIf } from '@/domain/refusals';
import { whyNotSeal } from '@/domain/rules/capsule';
import { haptics } from '@/platform/kit/haptics';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { currentLanguage } from '@/state/locale';
import { sealCapsule } from '@/state/review/reviewHooks';

/** Asks with the server's own counts, read after the last decision has arrived there. */
async function confirmSeal(reviewDecisions: ReviewDecisions): Promise<boolean> {
  const { t, format } = currentLanguage();
  const { client, capsuleId } = reviewDecisions.cache;
  await reviewDecisions.whenAnswered();
  const capsule = await client.api.call('getCapsule', { params: { id: capsuleId } });
  const { byReview, uploading } = capsule.counts;
  refuseIf(whyNotSeal(capsule, byReview.pending));

  // The server knows nothing yet of what still waits its turn on this device.
  const waiting = client.queue
    .entries()
    .filter((entry) => entry.capsuleId === capsuleId && entry.status === 'waiting');
  const underWay = uploading + waiting.length;
  const counts = [
    t('review.seal.kept', { count: byReview.approved }),
    t('review.seal.leftOut', { count: byReview.left_out }),
    underWay > 0 ? t('review.seal.uploading', { count: underWay }) : t('review.seal.noUploads'),
  ];
  const warning = t('review.seal.warning', { date: format.date(capsule.opensAt) });
  return confirm({
    title: t('review.seal.title'),
    message: [...counts, '', warning].join('\n'),
    confirmLabel: t('review.seal.confirm'),
  });
}

export interface Seal {
  isBusy: boolean;
  start(): void;
}

export function useSeal(reviewDecisions: ReviewDecisions): Seal {
  const [isBusy, setIsBusy] = useState(false);
  const { capsuleId } = reviewDecisions.cache;

  async function seal(): Promise<void> {
    if (!(await confirmSeal(reviewDecisions))) return;
    await sealCapsule(capsuleId);
    haptics.success();
    router.dismissTo(`/capsule/${capsuleId}`);
    showToast(currentLanguage().t('review.seal.done'), { icon: 'lock-closed' });
  }

  function start(): void {
    setIsBusy(true);
    seal()
      .catch(showFailure)
      .finally(() => setIsBusy(false));
  }

  return { isBusy, start };
}
