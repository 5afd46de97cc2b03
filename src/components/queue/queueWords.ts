import type { IconName } from '@/components/kit';
import { letterOpening, letterText } from '@/domain/letter';
import type { Translate } from '@/i18n/translator';
import type { QueuedMemory } from '@/services/queue/queuedMemory';

export interface QueueStatus {
  label: string;
  icon: IconName;
  /** Why it is not moving, where there is more to say than the label. */
  reason: string | null;
}

export function queueStatus(
  t: Translate,
  { status, reason }: QueuedMemory,
  isOnline: boolean,
): QueueStatus {
  if (status === 'not_delivered') {
    // To someone who is not a member, the server says that the capsule does not exist.
    const why =
      reason === 'not_found'
        ? t('queue.removedFromCapsule')
        : t(`failures.${reason ?? 'unexpected'}`);
    return { label: t('queue.status.undelivered'), icon: 'alert-circle-outline', reason: why };
  }
  if (!isOnline)
    return { label: t('queue.status.offline'), icon: 'cloud-offline-outline', reason: null };
  if (status === 'retrying') {
    const isTelling = reason && reason !== 'offline' && reason !== 'upload_incomplete';
    return {
      label: t('queue.status.retrying'),
      icon: 'refresh',
      reason: isTelling ? t(`failures.${reason}`) : null,
    };
  }
  return status === 'sending'
    ? { label: t('queue.status.sending'), icon: 'cloud-upload-outline', reason: null }
    : { label: t('queue.status.queued'), icon: 'time-outline', reason: null };
}

const NAME_CODE_UNITS = 80;

/** Its caption, a letter's first line, or else its kind. */
export function queuedName(t: Translate, { details: { caption, content } }: QueuedMemory): string {
  const firstLine =
    content.kind === 'letter' &&
    letterText(letterOpening(content.body, NAME_CODE_UNITS).slice(0, 1));
  return caption || firstLine || t(`adding.kind.${content.kind}`);
}

export function isUndelivered({ status }: QueuedMemory): boolean {
  return status === 'not_delivered';
}
