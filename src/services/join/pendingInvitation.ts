import { EventEmitter } from 'eventemitter3';

import { PENDING_INVITATION_SECRET, type Session } from '../account/session';
import type { Adapters } from '../device/adapters';
import { type ReceivedInvitation, receivedInvitation } from './receivedInvitation';

/** Losing the stored copy only means opening the link again. */
const ignore = (): null => null;

/** The invitation that was opened but not used yet. It lasts through sign-in and restarts. */
export class PendingInvitation extends EventEmitter<{ changed: [] }> {
  /** Undefined until the secret store has been read. */
  current: ReceivedInvitation | null | undefined;

  constructor(
    private readonly secrets: Adapters['secrets'],
    session: Session,
  ) {
    super();
    void this.load();
    let wasSignedIn = session.state.account !== null;
    session.on('changed', () => {
      // Signing out, in this tab or another, has removed it from the store.
      if (wasSignedIn && !session.state.account) void this.load();
      wasSignedIn = session.state.account !== null;
    });
  }

  async hold(invitation: ReceivedInvitation): Promise<void> {
    this.show(invitation);
    await this.secrets.set(PENDING_INVITATION_SECRET, JSON.stringify(invitation)).catch(ignore);
  }

  async drop(): Promise<void> {
    this.show(null);
    await this.unstore();
  }

  /** For one that cannot be used: the screen goes on saying why, but no launch brings it back. */
  async unstore(): Promise<void> {
    await this.secrets.remove(PENDING_INVITATION_SECRET).catch(ignore);
  }

  private async load(): Promise<void> {
    const before = this.current;
    const stored = await this.secrets
      .get(PENDING_INVITATION_SECRET)
      .then((json) => (json ? receivedInvitation.parse(JSON.parse(json)) : null))
      .catch(ignore);
    if (this.current === before) this.show(stored);
  }

  private show(invitation: ReceivedInvitation | null): void {
    this.current = invitation;
    this.emit('changed');
  }
}
