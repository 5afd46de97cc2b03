import type { z } from 'zod';

import { decodeJson, encodeJson } from '@/crypto/encoding';
import { unwrap, wrap } from '@/crypto/wrap';

import { folderOf, type Session } from '../account/session';
import type { FileStore } from './adapters';

/** Small records on this device, encrypted for the signed-in person. Names may hold folders. */
export class Vault {
  constructor(
    private readonly files: FileStore,
    private readonly session: Session,
  ) {}

  /** Where a name lies in the file store. */
  pathOf(name: string): string {
    return `${folderOf(this.session.identity.userId)}/${name}`;
  }

  /** Null when there is no such record. Rejects with a `DecryptionError` when it is damaged. */
  async read<Value>(name: string, schema: z.ZodType<Value>): Promise<Value | null> {
    const { selfKey } = this.session.identity;
    const stored = await this.files.read(this.pathOf(name));
    return stored && decodeJson(unwrap(selfKey, ['record', name], stored), schema);
  }

  async write(name: string, value: unknown): Promise<void> {
    const stored = wrap(this.session.identity.selfKey, ['record', name], encodeJson(value));
    await this.files.write(this.pathOf(name), stored);
  }

  async list(folder: string): Promise<string[]> {
    return this.files.list(this.pathOf(folder));
  }

  async remove(name: string): Promise<void> {
    await this.files.remove(this.pathOf(name));
  }
}
