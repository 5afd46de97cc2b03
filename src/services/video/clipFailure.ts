/** Why a file cannot become a video memory. Each cause has its sentence in every language. */
export type ClipFailureReason =
  'empty' | 'too_large' | 'not_video' | 'cut_off' | 'damaged' | 'unsupported' | 'hidden_footage';

export class ClipFailure extends Error {
  constructor(
    readonly reason: ClipFailureReason,
    options?: ErrorOptions,
  ) {
    super(reason, options);
    this.name = 'ClipFailure';
  }
}

/** Whatever a parser throws about a file's contents means the same to the person. */
export async function blamingTheFile<Result>(work: () => Promise<Result>): Promise<Result> {
  try {
    return await work();
  } catch (error) {
    throw error instanceof ClipFailure ? error : new ClipFailure('damaged', { cause: error });
  }
}
