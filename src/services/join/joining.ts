import { z } from 'zod';

import { decryptTitle, encryptTitle } from '@/crypto/capsuleFace';
import { encryptJoinKey } from '@/crypto/capsuleKeys';
import { fromBase64 } from '@/crypto/encoding';
import { decryptGreeting } from '@/crypto/greeting';
import { invitationKeys, keyProof } from '@/crypto/invitation';
import type { AddingKeys } from '@/crypto/memoryKeys';
import { sealWaitingKey, waitingKeyOf } from '@/crypto/waitingKeys';
import { type InvitationPreview, type JoinRequest, joinRequest } from '@/domain/api/joining';
import type { Greeting } from '@/domain/greeting';
import { isRefusal } from '@/domain/refusals';

import { KEY_BOUND_RECORDS } from '../account/rewrapRecords';
import type { Session } from '../account/session';
import { allPages, type ApiClient } from '../api/apiClient';
import type { CapsuleService } from '../capsule/capsules';
import type { Vault } from '../device/vault';
import { Failure, isFailure, unlessUnreadable } from '../failures';
import { findInvitationSecret } from './invitationLink';

export type DecryptedPreview = InvitationPreview & { greeting: Greeting | null };
export type DecryptedRequest = Omit<JoinRequest, 'encTitle'> & { title: string | null };

function secretIn(link: string): string {
  const secret = findInvitationSecret(link);
  if (!secret) throw new Failure('bad_link');
  return secret;
}

/** A guest's side of an invitation. `link` may be anything that holds a link or its secret. */
export class JoiningService {
  constructor(
    private readonly api: ApiClient,
    private readonly session: Session,
    private readonly vault: Vault,
    private readonly capsules: Pick<CapsuleService, 'get' | 'keys'>,
  ) {}

  /** Needs no session. Rejects with the reason if the invitation cannot be used. */
  async preview(link: string): Promise<DecryptedPreview> {
    const secret = secretIn(link);
    const { token } = invitationKeys(secret);
    const preview = await this.api.call('previewInvitation', { body: { token } });
    const { encGreeting } = preview;
    return {
      ...preview,
      greeting: encGreeting ? decryptGreeting(secret, encGreeting).greeting : null,
    };
  }

  async join(
    link: string,
    pin: string,
    preview?: Pick<InvitationPreview, 'encGreeting'>,
  ): Promise<DecryptedRequest> {
    const secret = secretIn(link);
    const { encGreeting } = preview ?? (await this.preview(link));
    const { identity } = this.session;
    const { capsuleId, token, joinKey } = invitationKeys(secret);
    const keys = encGreeting
      ? this.waitingKeys(secret, encGreeting)
      : { encJoinKey: encryptJoinKey(identity, capsuleId, joinKey) };
    const body = { token, pin, keyProof: keyProof(joinKey, identity), ...keys };
    const request = await this.api.call('join', { body });
    const others = (await this.kept()).filter((other) => other.capsuleId !== capsuleId);
    await this.keep([request, ...others]);
    return this.decrypt(request);
  }

  /** Waiting and declined ones, newest first. Offline, they are the copy on this device. */
  async requests(): Promise<DecryptedRequest[]> {
    let requests = await this.kept();
    try {
      const current = await allPages((page) =>
        this.api.call('listJoinRequests', { query: { ...page, include: 'declined' } }),
      );
      const stillListed = new Set(current.map(({ capsuleId }) => capsuleId));
      const answered = requests.filter(({ capsuleId }) => !stillListed.has(capsuleId));
      await Promise.all(answered.map(({ capsuleId }) => this.fetchIfAdmitted(capsuleId)));
      await this.keep((requests = current));
    } catch (error) {
      if (!isFailure(error, 'offline') && !isRefusal(error, 'unavailable')) throw error;
    }
    return requests.map((request) => this.decrypt(request));
  }

  /**
   * Needs no connection. What is wrapped with the waiting key stays readable after admission, so it
   * does no harm if this device has not heard of that yet. A surprise takes a member's keys.
   */
  async keysForAdding(capsuleId: string, isSurprise = false): Promise<AddingKeys> {
    const request = (await this.kept()).find((one) => one.capsuleId === capsuleId);
    if (isSurprise || !request?.hasWaitingKey) return this.capsules.keys(capsuleId);
    return { capsuleId, waitingKey: waitingKeyOf(this.session.identity, capsuleId) };
  }

  private waitingKeys(
    secret: string,
    encGreeting: string,
  ): Record<'encJoinKey' | 'sealedWaitingKey' | 'encTitle', string> {
    const { identity } = this.session;
    const { capsuleId, joinKey } = invitationKeys(secret);
    const { greeting, ownersKey } = decryptGreeting(secret, encGreeting);
    const waitingKey = waitingKeyOf(identity, capsuleId);
    const guest = { capsuleId, userId: identity.userId, joinKey };
    return {
      encJoinKey: encryptJoinKey(identity, capsuleId, waitingKey),
      sealedWaitingKey: sealWaitingKey(fromBase64(ownersKey.publicKey), guest, waitingKey),
      encTitle: encryptTitle(identity.selfKey, capsuleId, greeting.title),
    };
  }

  /** The capsule's keys come before the request is forgotten, so adding never finds neither. */
  private async fetchIfAdmitted(capsuleId: string): Promise<void> {
    await this.capsules.get(capsuleId).catch((error: unknown) => {
      if (!isRefusal(error, 'not_found')) throw error;
    });
  }

  private decrypt({ encTitle, ...request }: JoinRequest): DecryptedRequest {
    const { selfKey } = this.session.identity;
    const title =
      encTitle && unlessUnreadable(() => decryptTitle(selfKey, request.capsuleId, encTitle));
    return { ...request, title };
  }

  /** Only a copy: if it is damaged or cannot be written, the server has the original. */
  private async kept(): Promise<JoinRequest[]> {
    return (
      (await this.vault
        .read(KEY_BOUND_RECORDS.joinRequests, z.array(joinRequest))
        .catch(() => null)) ?? []
    );
  }

  private async keep(requests: JoinRequest[]): Promise<void> {
    await this.vault.write(KEY_BOUND_RECORDS.joinRequests, requests).catch(() => undefined);
  }
}
