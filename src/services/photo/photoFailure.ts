import type { PhotoFormat } from './formats/format';

const REASONS = [
  'empty',
  'not_a_photo',
  'is_a_video',
  'too_many_bytes',
  'too_many_pixels',
  'cut_off',
  'damaged',
  'unsupported',
  'unplayable',
  'cannot_read',
  'not_loaded',
] as const;

export type PhotoFailureReason = (typeof REASONS)[number];

/** Something wrong with one file, which says nothing about the others in its batch. */
export class PhotoFailure extends Error {
  constructor(reason: PhotoFailureReason, options?: ErrorOptions) {
    super(reason, options);
    this.name = 'PhotoFailure';
  }
}

/** Goes by name and message, which are all that is left of an error thrown in a worker. */
export function photoFailureReason(error: unknown): PhotoFailureReason | undefined {
  if (!(error instanceof Error) || error.name !== 'PhotoFailure') return undefined;
  return REASONS.find((reason) => reason === error.message);
}

/** Every device decodes JPEG, PNG and WebP, so a failure there is the file's and not the device's. */
export function undecodable(format: PhotoFormat, cause: unknown): PhotoFailure {
  const isCommon = ['jpeg', 'png', 'webp', 'gif'].includes(format);
  return new PhotoFailure(isCommon ? 'damaged' : 'unsupported', { cause });
}
