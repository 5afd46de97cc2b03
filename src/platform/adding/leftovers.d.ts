import type { Leftover, Leftovers } from '@/services/adding/rescue';

/**
 * The recordings and photos that were on their way in when the app was killed. A browser holds its
 * recordings in memory, and so leaves none.
 */
export const leftovers: Leftovers;

/**
 * For when Android has built the screens anew in a running app. A pick that was open then never
 * ends, and this gives the photo that it took.
 */
export function findAfterRebuild(): Promise<Leftover[]>;
