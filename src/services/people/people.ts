import pLimit from 'p-limit';

import { type CapsuleKeys, makeGrants } from '@/crypto/capsuleKeys';
import { fromBase64 } from '@/crypto/encoding';
import { wrapFormerAuthorKey } from '@/crypto/formerAuthors';
import { decryptGreeting, linkSeedOf, newVouchedKey } from '@/crypto/greeting';
import { newId } from '@/crypto/ids';
import {
  decryptSecrets,
  encryptSecrets,
  invitationKeys,
  keyProof,
  newInvitationSecrets,
} from '@/crypto/invitation';
import { unsealWaitingKey, wrapWaitingKey } from '@/crypto/waitingKeys';
import type { Membership } from '@/domain/api/people';
import { storedLabel } from '@/domain/greeting';
import type { Role } from '@/domain/model';
import { isRefusal, Refusal } from '@/domain/refusals';
import { toInstant } from '@/domain/time';

import type { Session } from '../account/session';
import { allPages, type ApiClient } from '../api/apiClient';
import type { CapsuleService } from '../capsule/capsules';
import { Failure, type FailureCode, failureCode, unlessUnreadable } from '../failures';
import { type DecryptedInvitation, decryptInvitation, greetingBody } from './invitations';

const ADMISSIONS_AT_ONCE = 3;

/** What an owner can change after the link has gone out. */
export interface InvitationWords {
  label: string;
  title: string;
  message: string;
  /** Makes it a group invitation. */
  seats?: number;
}

export type InvitationOptions = Partial<InvitationWords> & {
  /** Epoch milliseconds. */
  startsAt?: number;
  /** The membership of a guest who is to have their place back. */
  placeId?: string;
};

export interface AdmissionOutcome {
  admitted: number;
  /** Why some still wait. */
  failure: FailureCode | null;
}

/** An owner's steps that involve keys. The others are plain calls on the API client. */
export class PeopleService {
  constructor(
    private readonly api: ApiClient,
    private readonly session: Session,
    private readonly capsules: CapsuleService,
  ) {}

  /** Active members and, for owners, join requests. */
  memberships(capsuleId: string): Promise<Membership[]> {
    const params = { id: capsuleId };
    return allPages((query) => this.api.call('listMemberships', { params, query }));
  }

  async invitations(capsuleId: string): Promise<DecryptedInvitation[]> {
    const params = { id: capsuleId };
    const all = await allPages((query) => this.api.call('listInvitations', { params, query }));
    const { invitationsKey } = await this.ownerKeys(capsuleId);
    const address = await this.addressForLinks();
    return all.map((one) => decryptInvitation(invitationsKey, address, one));
  }

  async invite(
    capsuleId: string,
    role: Role,
    { label = '', message = '', seats, startsAt, ...options }: InvitationOptions = {},
  ): Promise<DecryptedInvitation> {
    const { invitationsKey, ownersKeyPair } = await this.ownerKeys(capsuleId);
    const title = options.title ?? (await this.capsules.get(capsuleId)).title;
    if (title === null) throw new Failure('unreadable');
    const greeting = { title, message, inviterName: this.session.account.displayName };
    const id = newId();
    const ownersKey = newVouchedKey(ownersKeyPair.publicKey);
    const { secret, pin } = newInvitationSecrets(capsuleId, linkSeedOf(ownersKey));
    const body = {
      id,
      role,
      seats,
      pin,
      placeId: options.placeId,
      startsAt: startsAt === undefined ? undefined : toInstant(startsAt),
      token: invitationKeys(secret).token,
      encSecret: encryptSecrets(invitationsKey, id, {
        secret,
        pin,
        label: storedLabel.parse(label),
      }),
      greeting: greetingBody(secret, { greeting, ownersKey }),
    };
    const address = await this.addressForLinks();
    const created = await this.api.call('createInvitation', { params: { id: capsuleId }, body });
    return decryptInvitation(invitationsKey, address, created);
  }

  /** A link that was made without a greeting cannot be given one. */
  async reword(
    { id, capsuleId, encSecret, encGreeting }: DecryptedInvitation,
    { label, title, message, seats }: InvitationWords,
  ): Promise<void> {
    const { invitationsKey } = await this.ownerKeys(capsuleId);
    const { secret, pin } = decryptSecrets(invitationsKey, id, encSecret);
    const before = encGreeting ? decryptGreeting(secret, encGreeting) : undefined;
    const body = {
      seats,
      encSecret: encryptSecrets(invitationsKey, id, {
        secret,
        pin,
        label: storedLabel.parse(label),
      }),
      greeting:
        before &&
        greetingBody(secret, { ...before, greeting: { ...before.greeting, title, message } }),
    };
    await this.api.call('updateInvitation', { params: { id }, body });
  }

  async admit({ id, capsuleId, person, request }: Membership): Promise<Membership> {
    if (!request) throw new Refusal('request_closed');
    const keys = await this.ownerKeys(capsuleId);
    const { invitationId, sealedWaitingKey } = request;
    const { secret } = decryptSecrets(keys.invitationsKey, invitationId, request.encSecret);
    const { joinKey } = invitationKeys(secret);
    const guest = { capsuleId, userId: person.id, publicKey: fromBase64(request.publicKey) };
    const waitingKey = sealedWaitingKey
      ? unlessUnreadable(() =>
          unsealWaitingKey(keys.ownersKeyPair, { ...guest, joinKey }, sealedWaitingKey),
        )
      : undefined;
    if (waitingKey === null || keyProof(joinKey, guest) !== request.keyProof) {
      throw new Failure('unverified_key');
    }

    const capsule = { id: capsuleId, key: keys.capsuleKey };
    const body = {
      invitationId,
      publicKey: request.publicKey,
      // A whole room knows the link's join key, and only this guest knows their waiting key.
      grants: makeGrants(capsule, { ...guest, joinKey: waitingKey ?? joinKey }),
      waitingKeyWrap: waitingKey && wrapWaitingKey(keys.authorKey(person.id), guest, waitingKey),
      formerAuthorKeyWrap: request.replaces
        ? wrapFormerAuthorKey(keys, request.replaces.id, person.id)
        : undefined,
    };
    return this.api.call('admitMember', { params: { id }, body });
  }

  /** One request that cannot be admitted holds up no other. */
  async admitAll(requests: Membership[]): Promise<AdmissionOutcome> {
    const outcome: AdmissionOutcome = { admitted: 0, failure: null };
    await pLimit(ADMISSIONS_AT_ONCE).map(requests, async (request) => {
      if (outcome.failure === 'offline') return;
      try {
        await this.admit(request);
        outcome.admitted++;
      } catch (error) {
        // Another owner was quicker.
        if (!isRefusal(error, 'request_closed')) outcome.failure = failureCode(error);
      }
    });
    return outcome;
  }

  async addressForLinks(): Promise<string> {
    return (await this.api.call('getHosting', {})).publicUrl ?? this.api.serverUrl;
  }

  private async ownerKeys(capsuleId: string): Promise<CapsuleKeys> {
    const keys = await this.capsules.keys(capsuleId, ({ capsuleGrant }) => capsuleGrant !== null);
    if (!keys.served.capsuleGrant) throw new Refusal('owners_only');
    return keys;
  }
}
