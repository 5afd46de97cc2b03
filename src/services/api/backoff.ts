import { MINUTE, SECOND } from '@/domain/time';

export interface Backoff {
  firstMs: number;
  longestMs: number;
}

export const DEFAULT_BACKOFF: Backoff = { firstMs: SECOND / 2, longestMs: MINUTE };

/** Doubles with each failure. The jitter keeps a room full of phones from retrying in step. */
export function backoffDelay({ firstMs, longestMs }: Backoff, failures: number): number {
  return Math.min(longestMs, firstMs * 2 ** (failures - 1)) * (0.5 + Math.random() / 2);
}

/** Reads a Retry-After header, which holds either seconds or a date. */
export function retryAfterMs(header: string | null, now: number): number | undefined {
  if (!header) return undefined;
  const delay = /^\d+$/.test(header) ? Number(header) * SECOND : Date.parse(header) - now;
  return delay > 0 ? Math.min(delay, 60 * MINUTE) : undefined;
}

export function pause(ms: number): Promise<void> {
  return new Promise((resolve) => setTimeout(resolve, ms));
}
