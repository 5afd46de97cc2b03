import { confirm, showFailure } from '@/components/kit';
import type { Translate } from '@/i18n/translator';
import { queueActions } from '@/state/queue/queueHooks';

/** Asks first, since the queue may hold the only copy. */
export async function discardQueued(
  t: Translate,
  memoryId: string,
  isOnItsWay: boolean,
): Promise<void> {
  const isConfirmed = await confirm({
    title: t(isOnItsWay ? 'queue.cancelTitle' : 'queue.discardTitle'),
    message: t('queue.discardMessage'),
    confirmLabel: t('common.discard'),
    cancelLabel: t('queue.keep'),
    isDanger: true,
  });
  if (isConfirmed) await queueActions.cancel(memoryId).catch(showFailure);
}
