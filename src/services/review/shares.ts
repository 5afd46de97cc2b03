import type { DecryptedMemory } from '../memories/memories';
import { contentHashOf } from './burstChoice';

/** Identical photos get the same number, so that one owner meets them all. */
function lotOf(memory: DecryptedMemory): number {
  const name = contentHashOf(memory) ?? memory.id;
  let lot = 0;
  for (let index = 0; index < 8; index++) lot += name.charCodeAt(index) || 0;
  return lot;
}

/**
 * Splits a queue between owners who review at the same time, with no word between their devices:
 * each takes their own share first, then helps with the others' from the far end.
 */
export function ownShareFirst(
  queue: DecryptedMemory[],
  ownId: string,
  otherIds: string[],
): DecryptedMemory[] {
  if (otherIds.length === 0) return queue;
  const seat = otherIds.filter((id) => id < ownId).length;
  const own: DecryptedMemory[] = [];
  const others: DecryptedMemory[] = [];
  for (const memory of queue) {
    (lotOf(memory) % (otherIds.length + 1) === seat ? own : others).push(memory);
  }
  return [...own, ...others.reverse()];
}
