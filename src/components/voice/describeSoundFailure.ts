import { MIB } from '@/domain/limits';
import type { Translate } from '@/i18n/translator';
import { failureCode } from '@/services/failures';
import { SOUND_FILE_BYTES, SoundFailure } from '@/services/voice/soundFailure';

export function describeSoundFailure(t: Translate, error: unknown): string {
  return error instanceof SoundFailure
    ? t(`voice.failures.${error.reason}`, { megabytes: SOUND_FILE_BYTES / MIB })
    : t(`failures.${failureCode(error)}`);
}
