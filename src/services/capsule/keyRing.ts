import { EventEmitter } from 'eventemitter3';
import { z } from 'zod';

import { CapsuleKeys } from '@/crypto/capsuleKeys';
import { type Capsule, capsule as capsuleSchema } from '@/domain/api/capsules';
import { Refusal } from '@/domain/refusals';

import type { Session } from '../account/session';
import type { Vault } from '../device/vault';

const RECORD = 'capsules';

function hasSameKeys(a: Capsule['keys'], b: Capsule['keys']): boolean {
  return JSON.stringify(a) === JSON.stringify(b);
}

/**
 * The capsules as last served, with their keys. A copy rests in the vault so that memories can be
 * added offline. `accessChanged` means that what was seen of a capsule must be forgotten.
 */
export class KeyRing extends EventEmitter<{ accessChanged: [capsuleId: string] }> {
  private entries = new Map<string, { capsule: Capsule; keys: CapsuleKeys }>();
  private loading?: Promise<void>;

  constructor(
    private readonly session: Session,
    private readonly vault: Vault,
  ) {
    super();
    session.on('identityChanged', () => {
      this.entries = new Map();
      this.loading = undefined;
    });
  }

  async capsules(): Promise<Capsule[]> {
    await this.load();
    return [...this.entries.values()].map(({ capsule }) => capsule);
  }

  async find(capsuleId: string): Promise<Capsule | undefined> {
    await this.load();
    return this.entries.get(capsuleId)?.capsule;
  }

  keysOf(capsuleId: string): CapsuleKeys {
    const entry = this.entries.get(capsuleId);
    if (!entry) throw new Refusal('not_found');
    return entry.keys;
  }

  async remember(capsules: Capsule[]): Promise<void> {
    await this.load();
    for (const capsule of capsules) {
      const known = this.entries.get(capsule.id);
      const keys =
        known && hasSameKeys(known.capsule.keys, capsule.keys)
          ? known.keys
          : new CapsuleKeys(this.session.identity, capsule.id, capsule.keys);
      this.entries.set(capsule.id, { capsule, keys });
      if (known && (known.capsule.state !== capsule.state || known.capsule.role !== capsule.role)) {
        this.emit('accessChanged', capsule.id);
      }
    }
    await this.save();
  }

  async forget(capsuleIds: string[]): Promise<void> {
    const known = capsuleIds.filter((capsuleId) => this.entries.delete(capsuleId));
    for (const capsuleId of known) this.emit('accessChanged', capsuleId);
    if (known.length > 0) await this.save();
  }

  private load(): Promise<void> {
    const { entries } = this;
    const { identity } = this.session;
    // Only a copy: if it is damaged or cannot be written, the server has the original.
    return (this.loading ??= this.vault.read(RECORD, z.array(capsuleSchema)).then(
      (capsules) => {
        for (const capsule of capsules ?? []) {
          const keys = new CapsuleKeys(identity, capsule.id, capsule.keys);
          entries.set(capsule.id, { capsule, keys });
        }
      },
      () => undefined,
    ));
  }

  private async save(): Promise<void> {
    await this.vault.write(RECORD, await this.capsules()).catch(() => undefined);
  }
}
