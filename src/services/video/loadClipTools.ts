import { Failure } from '../failures';

/** mediabunny is large, so a browser fetches it only when someone turns to video. */
export async function loadClipTools(): Promise<typeof import('./clipTools')> {
  try {
    return await import('./clipTools');
  } catch (error) {
    throw new Failure('offline', { cause: error });
  }
}
