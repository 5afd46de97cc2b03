import { base64 } from '@scure/base';
import { maxBy } from 'es-toolkit/array';

import type { ContentOf, MemoryDetails } from '@/domain/details';
import { compareTakenAt } from '@/domain/takenAt';
import { MINUTE } from '@/domain/time';

import type { DecryptedMemory } from '../memories/memories';

const COARSE_BYTES = 8;
const HASH_BYTES = 32;
/** Differing bits, of the hash's 64 coarse ones, between two shots of one moment. */
const BURST_BITS = 16;
/** Of all 256, between a photo and its recompressed copy. */
const COPY_BITS = 20;
/** Two guests' clocks differ a little. */
const BURST_MS = 2 * MINUTE;
/** Each photo is held against this many others at most, so the work grows only with the capsule. */
const NEIGHBOURS = 24;
const BUCKET_DEPTH = 4;

interface Shot {
  memory: DecryptedMemory;
  details: MemoryDetails;
  content: ContentOf<'photo'>;
  hash?: Uint8Array;
}

const BITS_SET = Uint8Array.from(
  { length: 256 },
  (_, byte) => byte.toString(2).replaceAll('0', '').length,
);

function shotsOf(memories: DecryptedMemory[]): Shot[] {
  return memories.flatMap((memory) => {
    const { details } = memory;
    if (details?.content.kind !== 'photo') return [];
    const { content } = details;
    return { memory, details, content, hash: hashOf(content) };
  });
}

function hashOf({ likeness }: ContentOf<'photo'>): Uint8Array | undefined {
  try {
    return likeness && base64.decode(likeness.hash);
  } catch {
    // Another member wrote it.
    return undefined;
  }
}

function distance({ hash: a }: Shot, { hash: b }: Shot, bytes: number): number {
  if (!a || !b) return Infinity;
  let bits = 0;
  for (let at = 0; at < bytes; at++) bits += BITS_SET[a[at]! ^ b[at]!]!;
  return bits;
}

const isCopy = (a: Shot, b: Shot): boolean => distance(a, b, HASH_BYTES) <= COPY_BITS;

/** Photos with no time of day count as one moment only if one person picked them together. */
function isSameMoment(a: Shot, b: Shot): boolean {
  const [first, second] = [a, b].map(
    ({ details }) => details.takenTime && Date.parse(`${details.takenDay}T${details.takenTime}Z`),
  );
  if (first && second) return Math.abs(second - first) <= BURST_MS;
  return (
    !first &&
    !second &&
    a.details.takenDay === b.details.takenDay &&
    a.memory.author.id === b.memory.author.id
  );
}

/** The later shot is held against the first of a burst, so a slow pan does not become one. */
function burstPairs(shots: Shot[]): [number, number][] {
  const firstOf: number[] = [];
  return shots.map((shot, place) => {
    let [first, closest] = [place, BURST_BITS + 1];
    for (let before = Math.max(0, place - NEIGHBOURS); before < place; before++) {
      const bits = distance(shots[before]!, shot, COARSE_BYTES);
      if (bits >= closest || !isSameMoment(shots[before]!, shot)) continue;
      const start = firstOf[before]!;
      if (distance(shots[start]!, shot, COARSE_BYTES) <= 1.5 * BURST_BITS)
        [first, closest] = [start, bits];
    }
    firstOf.push(first);
    return [first, place];
  });
}

/** A chat app's copy has lost its time. Near hashes agree in some pair of bytes, which finds it. */
function copyPairs(shots: Shot[]): [number, number][] {
  const buckets = new Map<number | string, number[]>();
  const pairs: [number, number][] = [];
  shots.forEach((shot, place) => {
    const { hash, content } = shot;
    const keys: (number | string)[] = [content.contentHash];
    for (let at = 0; hash && at < HASH_BYTES; at += 2)
      keys.push((at << 16) | (hash[at]! << 8) | hash[at + 1]!);
    for (const key of keys) {
      const bucket = buckets.get(key) ?? [];
      const match = bucket.find(
        (other) => key === content.contentHash || isCopy(shots[other]!, shot),
      );
      if (match !== undefined) pairs.push([match, place]);
      else buckets.set(key, [place, ...bucket.slice(0, BUCKET_DEPTH - 1)]);
    }
  });
  return pairs;
}

/** Identical and near-identical photos: groups of two or more, each in the order taken. */
export function groupBursts(photos: DecryptedMemory[]): DecryptedMemory[][] {
  const shots = shotsOf(photos).sort((a, b) => compareTakenAt(a.details, b.details));
  const joinedTo = shots.map((_, place) => place);
  const firstOf = (place: number): number => {
    let at = place;
    while (joinedTo[at] !== at) at = joinedTo[at] = joinedTo[joinedTo[at]!]!;
    return at;
  };
  for (const [a, b] of [...burstPairs(shots), ...copyPairs(shots)])
    joinedTo[firstOf(b)] = firstOf(a);

  const groups: DecryptedMemory[][] = shots.map(() => []);
  shots.forEach(({ memory }, place) => groups[firstOf(place)]!.push(memory));
  return groups.filter((group) => group.length > 1);
}

/** The sharpest, unless that is a smaller copy of another: then the largest of its copies. */
export function bestShot(memories: DecryptedMemory[]): DecryptedMemory {
  const shots = shotsOf(memories);
  const sharpest = maxBy(shots, ({ content }) => content.likeness?.sharpness ?? 0);
  if (!sharpest) return memories[0]!;
  const sharpnessOf = ({ content }: Shot): number => content.likeness?.sharpness ?? 0;
  const copies = shots.filter(
    (shot) => isCopy(shot, sharpest) && sharpnessOf(shot) > 0.7 * sharpnessOf(sharpest),
  );
  return maxBy([sharpest, ...copies], ({ content }) => content.width * content.height).memory;
}
