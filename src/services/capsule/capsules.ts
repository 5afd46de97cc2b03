import { difference } from 'es-toolkit/array';

import { decryptTitle, encryptCover, encryptTitle } from '@/crypto/capsuleFace';
import { type CapsuleKeys, encryptJoinKey, faceKeyOf, makeGrants } from '@/crypto/capsuleKeys';
import { randomKey } from '@/crypto/context';
import type { Bytes } from '@/crypto/engine';
import { newId } from '@/crypto/ids';
import type { Capsule, SeenCounts } from '@/domain/api/capsules';
import { isRefusal } from '@/domain/refusals';
import { titleField } from '@/domain/text';
import { toInstant } from '@/domain/time';

import type { Session } from '../account/session';
import { allPages, type ApiClient } from '../api/apiClient';
import { isFailure, unlessUnreadable } from '../failures';
import type { KeyRing } from './keyRing';
import type { OfflineCapsules } from './offlineCapsules';

/** A capsule with its title decrypted (null if that failed) and no keys in it. */
export type DecryptedCapsule = Omit<Capsule, 'keys' | 'encTitle'> & { title: string | null };

export interface CapsuleFields {
  title: string;
  /** Epoch milliseconds. */
  opensAt: number;
  /** A JPEG within `LIMITS.coverBytes`. */
  cover: Bytes | null;
}

function newCover(faceKey: Bytes, jpeg: Bytes | null): { id: string; ciphertext: string } | null {
  const id = newId();
  return jpeg && { id, ciphertext: encryptCover(faceKey, id, jpeg) };
}

function isUnreachable(error: unknown): boolean {
  return isFailure(error, 'offline') || isRefusal(error, 'unavailable');
}

/** Reads fall back to the copy on this device when the server cannot be reached. */
export class CapsuleService {
  constructor(
    private readonly api: ApiClient,
    private readonly session: Session,
    private readonly keyRing: KeyRing,
    private readonly offline: OfflineCapsules,
  ) {}

  /** Newest first. */
  async list(): Promise<DecryptedCapsule[]> {
    const knownIds = await this.keyRing.capsuleIds();
    let capsules: Capsule[];
    try {
      capsules = await allPages((query) => this.api.call('listCapsules', { query }));
      const servedIds = capsules.map(({ id }) => id);
      await this.remember(capsules, difference(knownIds, servedIds));
    } catch (error) {
      capsules = isUnreachable(error) ? await this.offline.read() : [];
      if (capsules.length === 0) throw error;
      await this.keyRing.update(capsules);
    }
    capsules.sort((a, b) => Date.parse(b.createdAt) - Date.parse(a.createdAt));
    return capsules.map((capsule) => this.decrypt(capsule));
  }

  async get(id: string): Promise<DecryptedCapsule> {
    try {
      return await this.getFromServer(id);
    } catch (error) {
      if (isRefusal(error, 'not_found')) await this.remember([], [id]);
      const kept = isUnreachable(error) ? await this.offline.read() : [];
      const known = kept.find((capsule) => capsule.id === id);
      if (!known) throw error;
      await this.keyRing.update([known]);
      return this.decrypt(known);
    }
  }

  /** For what must never rest on the copy on this device. */
  async getFromServer(id: string): Promise<DecryptedCapsule> {
    return this.adopt(await this.api.call('getCapsule', { params: { id } }));
  }

  /** Asks the server only if this device does not hold keys that are `enough`. */
  async keys(
    id: string,
    enough: (served: Capsule['keys']) => boolean = () => true,
  ): Promise<CapsuleKeys> {
    const known = await this.keyRing.find(id);
    if (!known || !enough(known.served)) await this.get(id);
    return this.keyRing.keysOf(id);
  }

  /** With the id of a try whose reply was lost, it gives that try's capsule. */
  async create({ title, opensAt, cover }: CapsuleFields, id = newId()): Promise<DecryptedCapsule> {
    const { identity } = this.session;
    const [key, joinKey] = [randomKey(), randomKey()];
    const faceKey = faceKeyOf(key);
    const body = {
      id,
      encTitle: encryptTitle(faceKey, id, titleField.parse(title)),
      cover: newCover(faceKey, cover),
      opensAt: toInstant(opensAt),
      encJoinKey: encryptJoinKey(identity, id, joinKey),
      grants: makeGrants({ id, key }, { ...identity, joinKey }),
    };
    return this.adopt(await this.api.call('createCapsule', { body }));
  }

  async update(id: string, changes: Partial<CapsuleFields>): Promise<DecryptedCapsule> {
    const { faceKey } = await this.keys(id);
    const { title, opensAt, cover } = changes;
    const body = {
      ...(title !== undefined && { encTitle: encryptTitle(faceKey, id, titleField.parse(title)) }),
      ...(cover !== undefined && { cover: newCover(faceKey, cover) }),
      ...(opensAt !== undefined && { opensAt: toInstant(opensAt) }),
    };
    return this.adopt(await this.api.call('updateCapsule', { params: { id }, body }));
  }

  /** Refused if the counts that are named have changed. */
  async seal(id: string, seen: SeenCounts = {}): Promise<DecryptedCapsule> {
    return this.adopt(await this.api.call('sealCapsule', { params: { id }, query: seen }));
  }

  async leave(id: string, successorMembershipId?: string): Promise<void> {
    await this.api.call('leaveCapsule', { params: { id }, body: { successorMembershipId } });
    await this.remember([], [id]);
  }

  private async adopt(capsule: Capsule): Promise<DecryptedCapsule> {
    await this.remember([capsule]);
    return this.decrypt(capsule);
  }

  private async remember(served: Capsule[], goneIds?: string[]): Promise<void> {
    await this.keyRing.update(served, goneIds);
    await this.offline.update(served, goneIds);
  }

  private decrypt({ keys: _keys, encTitle, ...capsule }: Capsule): DecryptedCapsule {
    const title = unlessUnreadable(() =>
      decryptTitle(this.keyRing.keysOf(capsule.id).faceKey, capsule.id, encTitle),
    );
    return { ...capsule, title };
  }
}
