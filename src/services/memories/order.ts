import type { MemoryFilter } from '@/domain/api/memories';
import type { ReviewStatus } from '@/domain/rules/review';

import type { DecryptedMemory } from './memories';

export type ListName = ReviewStatus | 'all';

/** All that decides where a memory stands in a list. */
export type Place = Pick<DecryptedMemory, 'id' | 'createdAt' | 'fadeAt'>;

export type Comparison = (a: Place, b: Place) => number;

const rising = (a: string, b: string): number => (a < b ? -1 : a > b ? 1 : 0);

/** The server's two orders, so that a memory that arrives by itself lands where a page would put it. */
export const COMPARISONS = {
  newest: (a, b) => rising(b.createdAt, a.createdAt) || rising(b.id, a.id),
  fading: (a, b) =>
    rising(a.fadeAt, b.fadeAt) || rising(a.createdAt, b.createdAt) || rising(a.id, b.id),
} as const satisfies Record<string, Comparison>;

/** What each list asks the server for. */
export const LIST_FILTERS = {
  all: { order: 'newest' },
  pending: { review: 'pending', order: 'fading' },
  approved: { review: 'approved', order: 'newest' },
  left_out: { review: 'left_out', faded: 'without', order: 'newest' },
  faded: { review: 'left_out', faded: 'only', order: 'fading' },
} as const satisfies Record<ListName, MemoryFilter>;

export function placeOf({ id, createdAt, fadeAt }: Place): Place {
  return { id, createdAt, fadeAt };
}
