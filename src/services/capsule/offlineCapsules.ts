import pLimit from 'p-limit';
import { z } from 'zod';

import { type Capsule, capsule } from '@/domain/api/capsules';

import { KEY_BOUND_RECORDS } from '../account/rewrapRecords';
import type { Session } from '../account/session';
import type { Vault } from '../device/vault';

const RECORD = KEY_BOUND_RECORDS.capsules;

/**
 * The capsules as last served, on disk, for when the server cannot be asked. Only a copy: if it is
 * damaged or cannot be written, the server has the original.
 */
export class OfflineCapsules {
  private readonly oneAtATime = pLimit(1);

  constructor(
    private readonly session: Session,
    private readonly vault: Vault,
  ) {}

  async read(): Promise<Capsule[]> {
    return (await this.vault.read(RECORD, z.array(capsule)).catch(() => null)) ?? [];
  }

  async update(served: Capsule[], goneIds: string[] = []): Promise<void> {
    const { userId } = this.session.identity;
    const replaced = new Set([...served.map(({ id }) => id), ...goneIds]);
    await this.oneAtATime(async () => {
      const others = (await this.read()).filter(({ id }) => !replaced.has(id));
      if (this.session.state.account?.id !== userId) return;
      await this.vault.write(RECORD, [...served, ...others]).catch(() => undefined);
    });
  }
}
