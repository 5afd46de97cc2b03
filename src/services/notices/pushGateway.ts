import { EventEmitter } from 'eventemitter3';
import { z } from 'zod';

import { newId } from '@/crypto/ids';
import type { Notice } from '@/domain/api/notices';
import { LIMITS } from '@/domain/limits';

import type { ApiClient } from '../api/apiClient';
import type { LiveEvents } from '../api/liveEvents';
import type { Vault } from '../device/vault';

export interface PushGateway {
  /** The token by which the server knows this device. */
  register(): Promise<string>;
  /** Returns the function that stops the listening. */
  onMessage(listener: (notice: Notice) => void): () => void;
}

const TOKEN_RECORD = 'push-token';

/** Push without a vendor: notices wait in the server's inbox, and a live event says when to look. */
export class InboxGateway implements PushGateway {
  private readonly messages = new EventEmitter<{ notice: [Notice] }>();
  private readonly delivered = new Set<string>();
  private lastCheck: Promise<unknown> = Promise.resolve();

  constructor(private readonly parts: { api: ApiClient; live: LiveEvents; vault: Vault }) {}

  async register(): Promise<string> {
    const known = await this.parts.vault.read(TOKEN_RECORD, z.string());
    if (known) return known;
    const token = `inbox:${newId()}`;
    await this.parts.vault.write(TOKEN_RECORD, token);
    return token;
  }

  onMessage(listener: (notice: Notice) => void): () => void {
    // A look that fails loses nothing: the next connection starts with `ready`.
    const look = (): void => void this.check().catch(() => undefined);
    const stopListening = this.parts.live.listen(({ type }) => {
      if (type === 'ready' || type === 'notices') look();
    });
    this.messages.on('notice', listener);
    look();
    return () => {
      this.messages.off('notice', listener);
      stopListening();
    };
  }

  /** Delivers all that waits. One check runs at a time, so that notices keep their order. */
  check(): Promise<void> {
    const check = this.lastCheck.then(() => this.emptyInbox());
    this.lastCheck = check.catch(() => undefined);
    return check;
  }

  private async emptyInbox(): Promise<void> {
    const { api } = this.parts;
    for (let hasMore = true; hasMore;) {
      const page = await api.call('listNotices', { query: { limit: LIMITS.pageSize } });
      if (page.items.length === 0 || this.messages.listenerCount('notice') === 0) return;
      for (const notice of page.items.filter(({ id }) => !this.delivered.has(id))) {
        this.delivered.add(notice.id);
        this.messages.emit('notice', notice);
      }
      await api.call('markNoticesRead', { body: { noticeIds: page.items.map(({ id }) => id) } });
      hasMore = page.nextCursor !== null;
    }
  }
}
