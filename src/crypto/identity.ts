import { x25519 } from '@noble/curves/ed25519.js';
import { concatBytes, randomBytes, utf8ToBytes } from '@noble/hashes/utils.js';
import { z } from 'zod';

import { checkVersion, deriveKey, FORMAT_VERSION } from './context';
import { decodeJson, encodeJson, fromBase64, toBase64 } from './encoding';
import type { Argon2Cost, Bytes, CipherEngine } from './engine';
import { DecryptionError } from './errors';
import type { KeyPair } from './sealedBox';
import { unwrap, wrap } from './wrap';

/** A person's own keys. */
export interface Identity extends KeyPair {
  userId: string;
  /** Protects what is for this person's eyes only. */
  selfKey: Bytes;
}

/** Modest, because the phrase already holds 128 random bits. */
const COST: Argon2Cost = { memoryKib: 19 * 1024, passes: 2, lanes: 1 };
/** The stored cost comes from the server, which must not be able to hang the app with it. */
const HIGHEST_COST: Argon2Cost = { memoryKib: 256 * 1024, passes: 10, lanes: 4 };
const COST_BYTES = 7;
const HEADER_BYTES = COST_BYTES + 16;

export function identityOf(userId: string, keyPair: KeyPair): Identity {
  return { ...keyPair, userId, selfKey: deriveKey(keyPair.privateKey, ['self']) };
}

function encodeCost({ memoryKib, passes, lanes }: Argon2Cost): Bytes {
  const bytes = Uint8Array.of(FORMAT_VERSION, 0, 0, 0, 0, passes, lanes);
  new DataView(bytes.buffer).setUint32(1, memoryKib);
  return bytes;
}

function decodeCost(locked: Bytes): Argon2Cost {
  checkVersion(locked[0]);
  if (locked.length < HEADER_BYTES) throw new DecryptionError('The locked key is cut off');
  const view = new DataView(locked.buffer, locked.byteOffset);
  const cost = { memoryKib: view.getUint32(1), passes: view.getUint8(5), lanes: view.getUint8(6) };
  const isWithinBounds =
    (['memoryKib', 'passes', 'lanes'] as const).every(
      (name) => cost[name] >= 1 && cost[name] <= HIGHEST_COST[name],
    ) && cost.memoryKib >= 8 * cost.lanes;
  if (!isWithinBounds) throw new DecryptionError('The Argon2id cost is out of bounds');
  return cost;
}

export async function lockPrivateKey(
  engine: CipherEngine,
  { userId, privateKey }: Identity,
  phrase: string,
): Promise<string> {
  const salt = randomBytes(HEADER_BYTES - COST_BYTES);
  const phraseKey = await engine.argon2id(utf8ToBytes(phrase), salt, COST);
  const wrapped = wrap(phraseKey, ['private-key', userId], privateKey);
  return toBase64(concatBytes(encodeCost(COST), salt, wrapped));
}

export async function unlockPrivateKey(
  engine: CipherEngine,
  { userId, encryptedPrivateKey }: { userId: string; encryptedPrivateKey: string },
  phrase: string,
): Promise<Bytes> {
  const locked = fromBase64(encryptedPrivateKey);
  const cost = decodeCost(locked);
  const salt = locked.slice(COST_BYTES, HEADER_BYTES);
  const phraseKey = await engine.argon2id(utf8ToBytes(phrase), salt, cost);
  return unwrap(phraseKey, ['private-key', userId], locked.subarray(HEADER_BYTES));
}

/** Shows the server that one knows the phrase, and tells it nothing that opens the private key. */
export function recoveryProof(phrase: string): string {
  return toBase64(deriveKey(utf8ToBytes(phrase), ['recovery-proof']));
}

/**
 * Shows the server that one holds the private key. The shared secret is hashed for this purpose
 * alone, so a challenge that is really a sealed box's key gets the server nothing.
 */
export function sessionProof(privateKey: Bytes, challenge: string): string {
  const sharedSecret = x25519.getSharedSecret(privateKey, fromBase64(challenge));
  return toBase64(deriveKey(sharedSecret, ['session-proof']));
}

export function encryptPhrase({ selfKey, userId }: Identity, phrase: string): string {
  return toBase64(wrap(selfKey, ['phrase', userId], encodeJson(phrase)));
}

export function decryptPhrase({ selfKey, userId }: Identity, encryptedPhrase: string): string {
  return decodeJson(unwrap(selfKey, ['phrase', userId], fromBase64(encryptedPhrase)), z.string());
}
