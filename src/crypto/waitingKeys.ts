import { type Context, deriveKey } from './context';
import { fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import type { Identity } from './identity';
import { type KeyPair, seal, unseal } from './sealedBox';
import { unwrap, wrap } from './wrap';

interface Guest {
  capsuleId: string;
  userId: string;
}

const contextOf = ({ capsuleId, userId }: Guest): Context => ['waiting-key', capsuleId, userId];

/** Wraps a guest's memory keys until an owner admits them and hands over their author key. */
export function waitingKeyOf({ selfKey }: Identity, capsuleId: string): Bytes {
  return deriveKey(selfKey, ['waiting', capsuleId]);
}

/** Only owners can open it. The inner wrap keeps it from being passed off as someone else's. */
export function sealWaitingKey(
  ownersPublicKey: Bytes,
  guest: Guest & { joinKey: Bytes },
  waitingKey: Bytes,
): string {
  return toBase64(seal(ownersPublicKey, wrap(guest.joinKey, contextOf(guest), waitingKey)));
}

export function unsealWaitingKey(
  ownersKeyPair: KeyPair,
  guest: Guest & { joinKey: Bytes },
  sealed: string,
): Bytes {
  return unwrap(guest.joinKey, contextOf(guest), unseal(ownersKeyPair, fromBase64(sealed)));
}

/** Made once, on admission: whoever may read the author's memories can then read those that waited. */
export function wrapWaitingKey(authorKey: Bytes, guest: Guest, waitingKey: Bytes): string {
  return toBase64(wrap(authorKey, contextOf(guest), waitingKey));
}

export function unwrapWaitingKey(authorKey: Bytes, guest: Guest, wrapped: string): Bytes {
  return unwrap(authorKey, contextOf(guest), fromBase64(wrapped));
}
