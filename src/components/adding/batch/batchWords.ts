import type { StagedMemory } from '@/services/queue/staging';

export type ItemNoun = 'photo' | 'memory';

/** What the items of a batch are called. */
export function nounFor(items: StagedMemory[]): ItemNoun {
  return items.every(({ content }) => content.kind === 'photo') ? 'photo' : 'memory';
}
