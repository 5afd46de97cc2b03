import { concatBytes, randomBytes } from '@noble/hashes/utils.js';
import { base64urlnopad } from '@scure/base';
import { z } from 'zod';

import { storedLabel } from '@/domain/greeting';

import { type Context, deriveKey, randomKey } from './context';
import { decodeJson, encodeJson, fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { ID_BYTES, idFromBytes, idToBytes } from './ids';
import { unwrap, wrap } from './wrap';

/** 33 bytes make 44 characters with no spare bits, so any 44 of them decode. */
const SEED_BYTES = 17;
export const SECRET_CHARACTERS = 44;

const invitationSecrets = z.object({
  secret: z.string(),
  pin: z.string(),
  label: storedLabel.optional(),
});
export type InvitationSecrets = z.infer<typeof invitationSecrets>;

/** All that follows from the secret in an invitation link. The server sees only the token. */
export interface InvitationKeys {
  capsuleId: string;
  token: string;
  joinKey: Bytes;
}

function randomPin(): string {
  const number = new DataView(randomBytes(4).buffer).getUint32(0);
  return String(number % 10_000).padStart(4, '0');
}

export function secretOf(capsuleId: string, seed: Bytes): string {
  return base64urlnopad.encode(concatBytes(idToBytes(capsuleId), seed.subarray(0, SEED_BYTES)));
}

export function newInvitationSecrets(
  capsuleId: string,
  seed: Bytes = randomKey(),
): InvitationSecrets {
  return { secret: secretOf(capsuleId, seed), pin: randomPin() };
}

export function invitationKeys(secret: string): InvitationKeys {
  const bytes = base64urlnopad.decode(secret) as Bytes;
  return {
    capsuleId: idFromBytes(bytes.subarray(0, ID_BYTES)),
    token: base64urlnopad.encode(deriveKey(bytes, ['invitation-token']).subarray(0, 16)),
    joinKey: deriveKey(bytes, ['join']),
  };
}

/** Ties a public key to the link, so that the server cannot have its own key admitted. */
export function keyProof(joinKey: Bytes, joiner: { userId: string; publicKey: Bytes }): string {
  return toBase64(deriveKey(joinKey, ['key-proof', joiner.userId], joiner.publicKey));
}

const secretsContext = (invitationId: string): Context => ['invitation', invitationId];

export function encryptSecrets(
  invitationsKey: Bytes,
  invitationId: string,
  secrets: InvitationSecrets,
): string {
  return toBase64(wrap(invitationsKey, secretsContext(invitationId), encodeJson(secrets)));
}

export function decryptSecrets(
  invitationsKey: Bytes,
  invitationId: string,
  encSecret: string,
): InvitationSecrets {
  const plaintext = unwrap(invitationsKey, secretsContext(invitationId), fromBase64(encSecret));
  return decodeJson(plaintext, invitationSecrets);
}
