import { z } from 'zod';

import { type Greeting, greeting } from '@/domain/greeting';
import { base64Key } from '@/domain/model';

import { type Context, deriveKey, randomKey } from './context';
import { decodeJson, encodeJson, fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { DecryptionError } from './errors';
import { invitationKeys, secretOf } from './invitation';
import { unwrap, wrap } from './wrap';

/** The public key that a guest seals their waiting key to, and the salt that ties it to the link. */
const vouchedKey = z.object({ publicKey: base64Key, salt: base64Key });
export type VouchedKey = z.infer<typeof vouchedKey>;

const greetingWithKey = z.object({ greeting, ownersKey: vouchedKey });

export function newVouchedKey(ownersPublicKey: Bytes): VouchedKey {
  return { publicKey: toBase64(ownersPublicKey), salt: toBase64(randomKey()) };
}

/**
 * The link's secret is cut from this hash of the key. Everyone in a room can write a greeting under
 * that secret, but not even with the server's help can they put another key in it.
 */
export function linkSeedOf({ publicKey, salt }: VouchedKey): Bytes {
  return deriveKey(fromBase64(salt), ['link-seed'], fromBase64(publicKey));
}

const contextOf = (capsuleId: string): Context => ['greeting', capsuleId];

export function encryptGreeting(
  secret: string,
  contents: { greeting: Greeting; ownersKey: VouchedKey },
): string {
  const { joinKey, capsuleId } = invitationKeys(secret);
  return toBase64(wrap(joinKey, contextOf(capsuleId), encodeJson(greetingWithKey.parse(contents))));
}

export function decryptGreeting(
  secret: string,
  encGreeting: string,
): z.infer<typeof greetingWithKey> {
  const { joinKey, capsuleId } = invitationKeys(secret);
  const plaintext = unwrap(joinKey, contextOf(capsuleId), fromBase64(encGreeting));
  const contents = decodeJson(plaintext, greetingWithKey);
  if (secretOf(capsuleId, linkSeedOf(contents.ownersKey)) !== secret) {
    throw new DecryptionError('The link does not vouch for this key');
  }
  return contents;
}
