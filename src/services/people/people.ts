import { type CapsuleKeys, encryptJoinKey, makeGrants } from '@/crypto/capsuleKeys';
import { fromBase64 } from '@/crypto/encoding';
import { newId } from '@/crypto/ids';
import {
  decryptSecrets,
  encryptSecrets,
  invitationKeys,
  keyProof,
  newInvitationSecrets,
} from '@/crypto/invitation';
import type { Invitation, JoinRequest, Membership } from '@/domain/api/people';
import type { Role } from '@/domain/model';
import { Refusal } from '@/domain/refusals';

import type { Session } from '../account/session';
import { allPages, type ApiClient } from '../api/apiClient';
import type { CapsuleService } from '../capsule/capsules';
import { Failure, unlessUnreadable } from '../failures';
import { findInvitationSecret, invitationLink } from '../join/invitationLink';

/** `link` and `pin` are null if they could not be decrypted. */
export type DecryptedInvitation = Omit<Invitation, 'encSecret'> & {
  link: string | null;
  pin: string | null;
};

/** The steps of membership that involve keys. The others are plain calls on the API client. */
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
    return all.map((invitation) => this.open({ invitationsKey }, invitation));
  }

  async invite(capsuleId: string, role: Role): Promise<DecryptedInvitation> {
    const keys = await this.ownerKeys(capsuleId);
    const id = newId();
    const secrets = newInvitationSecrets(capsuleId);
    const body = {
      id,
      role,
      token: invitationKeys(secrets.secret).token,
      pin: secrets.pin,
      encSecret: encryptSecrets(keys.invitationsKey, id, secrets),
    };
    const params = { id: capsuleId };
    return this.open(keys, await this.api.call('createInvitation', { params, body }));
  }

  /** `link` may be anything that holds an invitation link or its secret. */
  async join(link: string, pin: string): Promise<JoinRequest> {
    const secret = findInvitationSecret(link);
    if (!secret) throw new Failure('bad_link');
    const { identity } = this.session;
    const { capsuleId, token, joinKey } = invitationKeys(secret);
    const body = {
      token,
      pin,
      keyProof: keyProof(joinKey, identity),
      encJoinKey: encryptJoinKey(identity, capsuleId, joinKey),
    };
    return this.api.call('join', { body });
  }

  async admit({ id, capsuleId, person, request }: Membership): Promise<Membership> {
    if (!request) throw new Refusal('request_closed');
    const keys = await this.ownerKeys(capsuleId);
    const { secret } = decryptSecrets(keys.invitationsKey, request.invitationId, request.encSecret);
    const { joinKey } = invitationKeys(secret);
    const member = { userId: person.id, publicKey: fromBase64(request.publicKey), joinKey };
    if (keyProof(joinKey, member) !== request.keyProof) throw new Failure('unverified_key');

    const grants = makeGrants({ id: capsuleId, key: keys.capsuleKey }, member);
    const body = { invitationId: request.invitationId, grants };
    return this.api.call('admitMember', { params: { id }, body });
  }

  private async ownerKeys(capsuleId: string): Promise<CapsuleKeys> {
    const keys = await this.capsules.keys(capsuleId, ({ capsuleGrant }) => capsuleGrant !== null);
    if (!keys.served.capsuleGrant) throw new Refusal('owners_only');
    return keys;
  }

  private open(
    { invitationsKey }: Pick<CapsuleKeys, 'invitationsKey'>,
    { encSecret, ...invitation }: Invitation,
  ): DecryptedInvitation {
    const secrets = unlessUnreadable(() =>
      decryptSecrets(invitationsKey, invitation.id, encSecret),
    );
    return {
      ...invitation,
      link: secrets && invitationLink(this.api.serverUrl, secrets.secret),
      pin: secrets?.pin ?? null,
    };
  }
}
