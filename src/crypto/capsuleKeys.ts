import { concatBytes } from '@noble/hashes/utils.js';

import type { Capsule, GrantPair } from '@/domain/api/capsules';

import { deriveKey, KEY_BYTES } from './context';
import { fromBase64, toBase64 } from './encoding';
import type { Bytes } from './engine';
import { DecryptionError } from './errors';
import type { Identity } from './identity';
import { type KeyPair, keyPairOf, seal, unseal } from './sealedBox';
import { unwrap, wrap } from './wrap';

type GrantPurpose = 'member-grant' | 'capsule-grant';

export function faceKeyOf(capsuleKey: Bytes): Bytes {
  return deriveKey(capsuleKey, ['face']);
}

function authorKeyOf(capsuleKey: Bytes, authorId: string): Bytes {
  return deriveKey(capsuleKey, ['author', authorId]);
}

/** The inner wrap shows the member that the keys come from someone who knew the link. */
export function makeGrants(
  capsule: { id: string; key: Bytes },
  member: { userId: string; publicKey: Bytes; joinKey: Bytes },
): GrantPair {
  const grant = (purpose: GrantPurpose, keys: Bytes): string =>
    toBase64(
      seal(member.publicKey, wrap(member.joinKey, [purpose, capsule.id, member.userId], keys)),
    );
  const memberKeys = concatBytes(faceKeyOf(capsule.key), authorKeyOf(capsule.key, member.userId));
  return {
    member: grant('member-grant', memberKeys),
    capsule: grant('capsule-grant', capsule.key),
  };
}

/** Kept on the server, so that any of the member's devices can open the grants. */
export function encryptJoinKey(identity: Identity, capsuleId: string, joinKey: Bytes): string {
  return toBase64(wrap(identity.selfKey, ['join-key', capsuleId], joinKey));
}

/** One member's keys to one capsule. Each is worked out when first needed, as X25519 is slow. */
export class CapsuleKeys {
  private memberKeys?: Bytes;
  private wholeKey?: Bytes;
  private ownersPair?: KeyPair;
  private readonly authorKeys = new Map<string, Bytes>();

  constructor(
    readonly identity: Identity,
    readonly capsuleId: string,
    readonly served: Capsule['keys'],
  ) {}

  get faceKey(): Bytes {
    return this.openMemberGrant().subarray(0, KEY_BYTES);
  }

  get capsuleKey(): Bytes {
    return (this.wholeKey ??= this.openGrant('capsule-grant', this.served.capsuleGrant));
  }

  get invitationsKey(): Bytes {
    return deriveKey(this.capsuleKey, ['invitations']);
  }

  /** Lets a guest who has no key of the capsule yet encrypt for its owners. */
  get ownersKeyPair(): KeyPair {
    return (this.ownersPair ??= keyPairOf(deriveKey(this.capsuleKey, ['owners'])));
  }

  get timeLock(): KeyPair {
    const { timeLockPublicKey, timeLockPrivateKey } = this.served;
    if (!timeLockPrivateKey) throw new DecryptionError('The time lock has not been released');
    return { publicKey: fromBase64(timeLockPublicKey), privateKey: fromBase64(timeLockPrivateKey) };
  }

  authorKey(authorId: string): Bytes {
    if (authorId === this.identity.userId) return this.openMemberGrant().subarray(KEY_BYTES);
    const key = this.authorKeys.get(authorId) ?? authorKeyOf(this.capsuleKey, authorId);
    this.authorKeys.set(authorId, key);
    return key;
  }

  private openMemberGrant(): Bytes {
    return (this.memberKeys ??= this.openGrant('member-grant', this.served.memberGrant));
  }

  private openGrant(purpose: GrantPurpose, grant: string | null): Bytes {
    if (!grant) throw new DecryptionError('The capsule key has not been released');
    const { identity, capsuleId, served } = this;
    const joinKey = unwrap(
      identity.selfKey,
      ['join-key', capsuleId],
      fromBase64(served.encJoinKey),
    );
    const wrapped = unseal(identity, fromBase64(grant));
    return unwrap(joinKey, [purpose, capsuleId, identity.userId], wrapped);
  }
}
