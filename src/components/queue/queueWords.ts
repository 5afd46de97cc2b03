import { Platform } from 'react-native';

import type { IconName } from '@/components/kit';
import { letterOpening, letterText } from '@/domain/letter';
import type { Format } from '@/i18n/format';
import type { Translate } from '@/i18n/translator';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { type OriginalsSummary, tellingReason } from '@/services/queue/summary';

export const PLACE = Platform.OS === 'web' ? 'page' : 'app';

export interface QueueStatus {
  label: string;
  icon: IconName;
  /** Why it is not moving, where there is more to say than the label. */
  reason: string | null;
}

export function queueStatus(t: Translate, entry: QueuedMemory, isOnline: boolean): QueueStatus {
  const { status, reason } = entry;
  if (status === 'arrived') {
    return { label: t('queue.status.arrived'), icon: 'checkmark-circle-outline', reason: null };
  }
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
    const why = tellingReason(entry);
    return {
      label: t('queue.status.retrying'),
      icon: 'refresh',
      reason: why && t(`failures.${why}`),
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

export function originalsLine(
  t: Translate,
  format: Format,
  { is, count, unsentBytes }: OriginalsSummary,
): string {
  if (is !== 'sending') return t(`queue.originals.${is}`, { count });
  const size = format.bytes(unsentBytes).replace(' ', '\u00a0');
  const line = t('queue.originals.sending', { count, size });
  return `${line} ${t(`queue.keepOpen.${PLACE}`)}`;
}
