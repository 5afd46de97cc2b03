import { withTimeout } from 'es-toolkit/promise';

import { SECOND } from '@/domain/time';

import { Failure } from '../failures';

/** A download that takes longer goes on, and the next try takes it up. */
export const DOWNLOAD_PATIENCE_MS = 20 * SECOND;

/** mediabunny is large, so a browser fetches it only when someone turns to video. */
export async function loadClipTools(): Promise<typeof import('./clipTools')> {
  try {
    return await withTimeout(() => import('./clipTools'), DOWNLOAD_PATIENCE_MS);
  } catch (error) {
    throw new Failure('offline', { cause: error });
  }
}
