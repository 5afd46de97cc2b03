import {
  createHmac,
  createPrivateKey,
  createPublicKey,
  diffieHellman,
  hkdfSync,
  type KeyObject,
  timingSafeEqual,
} from 'node:crypto';

import { attempt } from 'es-toolkit/util';

import type { KeyProof } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';

// What DER puts before the 32 raw bytes of an X25519 key (RFC 8410).
const PRIVATE_PREFIX = Buffer.from('302e020100300506032b656e04220420', 'hex');
const PUBLIC_PREFIX = Buffer.from('302a300506032b656e032100', 'hex');
const PROOF_CONTEXT = 'stc/1/session-proof';

/** Each session has its own, so a proof is worth nothing to any other. */
function challengeKey(secret: Buffer, sessionId: string): KeyObject {
  const raw = createHmac('sha256', secret).update(`challenge:${sessionId}`).digest();
  return createPrivateKey({
    key: Buffer.concat([PRIVATE_PREFIX, raw]),
    format: 'der',
    type: 'pkcs8',
  });
}

export function challengeFor(secret: Buffer, sessionId: string): string {
  return createPublicKey(challengeKey(secret, sessionId))
    .export({ format: 'der', type: 'spki' })
    .subarray(PUBLIC_PREFIX.length)
    .toString('base64');
}

export function checkKeyProof(secret: Buffer, sessionId: string, given: KeyProof): void {
  const key = Buffer.concat([PUBLIC_PREFIX, Buffer.from(given.publicKey, 'base64')]);
  const publicKey = createPublicKey({ key, format: 'der', type: 'spki' });
  const privateKey = challengeKey(secret, sessionId);
  // OpenSSL throws on the few public keys for which anyone could work out the shared secret.
  const [, shared] = attempt(() => diffieHellman({ publicKey, privateKey }));
  const proof = Buffer.from(given.proof, 'base64');
  const expected =
    shared && Buffer.from(hkdfSync('sha256', shared, '', PROOF_CONTEXT, proof.length));
  if (!expected || !timingSafeEqual(proof, expected)) throw new Refusal('wrong_key');
}
