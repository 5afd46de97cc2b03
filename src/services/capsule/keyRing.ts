import { EventEmitter } from 'eventemitter3';
import isEqual from 'fast-deep-equal';

import { CapsuleKeys } from '@/crypto/capsuleKeys';
import type { Capsule } from '@/domain/api/capsules';
import { Refusal } from '@/domain/refusals';
import type { MemberAccess } from '@/domain/rules/capsule';

import type { Session } from '../account/session';
import type { OfflineCapsules } from './offlineCapsules';

/**
 * Each capsule's keys, and the access under which they were served. `accessChanged` means that
 * what was seen of a capsule must be forgotten.
 */
export class KeyRing extends EventEmitter<{ accessChanged: [capsuleId: string] }> {
  private entries = new Map<string, MemberAccess & { keys: CapsuleKeys }>();
  private loading?: Promise<void>;

  constructor(
    private readonly session: Session,
    private readonly offline: OfflineCapsules,
  ) {
    super();
    session.on('identityChanged', () => {
      this.entries = new Map();
      this.loading = undefined;
    });
  }

  async capsuleIds(): Promise<string[]> {
    await this.load();
    return [...this.entries.keys()];
  }

  async find(capsuleId: string): Promise<CapsuleKeys | undefined> {
    await this.load();
    return this.entries.get(capsuleId)?.keys;
  }

  keysOf(capsuleId: string): CapsuleKeys {
    const entry = this.entries.get(capsuleId);
    if (!entry) throw new Refusal('not_found');
    return entry.keys;
  }

  async update(served: Capsule[], goneIds: string[] = []): Promise<void> {
    await this.load();
    for (const capsule of served) this.hold(capsule);
    for (const id of goneIds) if (this.entries.delete(id)) this.emit('accessChanged', id);
  }

  private hold({ id, state, role, keys: served }: Capsule): void {
    const known = this.entries.get(id);
    const keys =
      known && isEqual(known.keys.served, served)
        ? known.keys
        : new CapsuleKeys(this.session.identity, id, served);
    this.entries.set(id, { state, role, keys });
    if (known && (known.state !== state || known.role !== role)) this.emit('accessChanged', id);
  }

  /** From the offline copy, so that memories can be added with no connection. */
  private load(): Promise<void> {
    const { entries } = this;
    return (this.loading ??= this.offline.read().then((capsules) => {
      if (entries === this.entries) for (const capsule of capsules) this.hold(capsule);
    }));
  }
}
