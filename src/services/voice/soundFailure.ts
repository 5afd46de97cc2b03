import { LIMITS } from '@/domain/limits';

/** An hour of CD quality, of which five minutes can be kept. */
export const SOUND_FILE_BYTES = LIMITS.videoBytes;

/** Why a file cannot become a voice note. Each cause has its sentence in every language. */
export type SoundFailureReason =
  'empty' | 'too_large' | 'too_short' | 'cut_off' | 'damaged' | 'unsupported';

export class SoundFailure extends Error {
  constructor(
    readonly reason: SoundFailureReason,
    options?: ErrorOptions,
  ) {
    super(reason, options);
    this.name = 'SoundFailure';
  }
}
