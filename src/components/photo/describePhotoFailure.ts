import { LIMITS, MIB } from '@/domain/limits';
import type { Translate } from '@/i18n/translator';
import { failureCode } from '@/services/failures';
import { photoFailureReason } from '@/services/photo/photoFailure';

const STATED_LIMITS = { megabytes: LIMITS.photoBytes / MIB, megapixels: LIMITS.photoPixels / 1e6 };

export function describePhotoFailure(t: Translate, error: unknown): string {
  const reason = photoFailureReason(error);
  return reason ? t(`photo.faults.${reason}`, STATED_LIMITS) : t(`failures.${failureCode(error)}`);
}
