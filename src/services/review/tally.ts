import type { DecryptedMemory } from '../memories/memories';

export interface Tally<Value> {
  value: Value;
  count: number;
}

/** How many memories share each value, in the order in which the values first appear. */
export function tally<Value>(
  memories: DecryptedMemory[],
  valueOf: (memory: DecryptedMemory) => [key: string, value: Value],
): Tally<Value>[] {
  const tallies = new Map<string, Tally<Value>>();
  for (const memory of memories) {
    const [key, value] = valueOf(memory);
    tallies.set(key, { value, count: (tallies.get(key)?.count ?? 0) + 1 });
  }
  return [...tallies.values()];
}
