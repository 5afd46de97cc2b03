/** Why a file cannot become a video memory. Each cause has its sentence in every language. */
export type ClipFailureReason =
  'empty' | 'too_large' | 'not_video' | 'cut_off' | 'damaged' | 'unsupported';

export class ClipFailure extends Error {
  constructor(
    readonly reason: ClipFailureReason,
    options?: ErrorOptions,
  ) {
    super(reason, options);
    this.name = 'ClipFailure';
  }
}
