import { LIMITS, MIB } from '@/domain/limits';
import type { Translate } from '@/i18n/translator';
import type { ClipFailureReason } from '@/services/video/clipFailure';

export function describeClipFailure(t: Translate, reason: ClipFailureReason): string {
  return t(`video.failures.${reason}`, { megabytes: LIMITS.videoBytes / MIB });
}
