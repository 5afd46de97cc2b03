import type { Memory } from '@/domain/api/memories';
import { type MemoryDetails, memoryDetails } from '@/domain/details';

import type { CapsuleKeys } from './capsuleKeys';
import type { Context } from './context';
import { decodeJson, encodeJson, fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { firstAuthorOf } from './formerAuthors';
import { seal, unseal } from './sealedBox';
import { unwrapWaitingKey } from './waitingKeys';
import { unwrap, wrap } from './wrap';

type KeyWraps = Pick<Memory, 'keyWrap' | 'surpriseKeyWrap'>;

/** A member's keys, or all that a guest has while waiting for an owner. */
export type AddingKeys = CapsuleKeys | { capsuleId: string; waitingKey: Bytes };

interface MemoryRevision {
  id: string;
  revision: number;
}

const keyContext = (keys: AddingKeys, memoryId: string): Context => [
  'memory-key',
  keys.capsuleId,
  memoryId,
];

const detailsContext = ({ id, revision }: MemoryRevision): Context => ['details', id, revision];

/**
 * A surprise is wrapped for its author alone, and escrowed under both the time lock and the author
 * key: the server holds the first, other owners the second, and only the opening joins them.
 */
export function wrapMemoryKey(
  keys: AddingKeys,
  memory: { id: string; isSurprise: boolean },
  memoryKey: Bytes,
): KeyWraps {
  const context = keyContext(keys, memory.id);
  if ('waitingKey' in keys) {
    return { keyWrap: toBase64(wrap(keys.waitingKey, context, memoryKey)), surpriseKeyWrap: null };
  }
  const forCapsule = wrap(keys.authorKey(keys.identity.userId), context, memoryKey);
  if (!memory.isSurprise) return { keyWrap: toBase64(forCapsule), surpriseKeyWrap: null };
  return {
    keyWrap: toBase64(wrap(keys.identity.selfKey, context, memoryKey)),
    surpriseKeyWrap: toBase64(seal(fromBase64(keys.served.timeLockPublicKey), forCapsule)),
  };
}

type WrappedMemory = KeyWraps &
  Pick<Memory, 'id' | 'waitingKeyWraps' | 'formerAuthors'> & { author: { id: string } };

/** With the author key, or with a waiting key if it was added before its author was admitted. */
function unwrapOrdinaryKey(keys: CapsuleKeys, memory: WrappedMemory): Bytes {
  const { authorKey, userId } = firstAuthorOf(keys, memory);
  const guest = { capsuleId: keys.capsuleId, userId };
  const unwrapWith = (key: Bytes): Bytes =>
    unwrap(key, keyContext(keys, memory.id), fromBase64(memory.keyWrap));
  for (const wrapped of memory.waitingKeyWraps ?? []) {
    try {
      return unwrapWith(unwrapWaitingKey(authorKey, guest, wrapped));
    } catch {
      continue;
    }
  }
  return unwrapWith(authorKey);
}

export function unwrapMemoryKey(keys: CapsuleKeys, memory: WrappedMemory): Bytes {
  if (!memory.surpriseKeyWrap) return unwrapOrdinaryKey(keys, memory);
  const context = keyContext(keys, memory.id);
  // Once it is released, the escrow also serves an author who has started again with new keys.
  if (memory.author.id === keys.identity.userId && !keys.served.timeLockPrivateKey) {
    return unwrap(keys.identity.selfKey, context, fromBase64(memory.keyWrap));
  }
  const forCapsule = unseal(keys.timeLock, fromBase64(memory.surpriseKeyWrap));
  return unwrap(firstAuthorOf(keys, memory).authorKey, context, forCapsule);
}

export function encryptDetails(
  memoryKey: Bytes,
  memory: MemoryRevision,
  details: MemoryDetails,
): string {
  return toBase64(wrap(memoryKey, detailsContext(memory), encodeJson(details)));
}

export function decryptDetails(
  memoryKey: Bytes,
  memory: MemoryRevision & { encMeta: string },
): MemoryDetails {
  const plaintext = unwrap(memoryKey, detailsContext(memory), fromBase64(memory.encMeta));
  return decodeJson(plaintext, memoryDetails);
}
