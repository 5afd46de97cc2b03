import { EventEmitter } from 'eventemitter3';
import { z } from 'zod';

import { fromBase64, toBase64 } from '@/crypto/encoding';
import { type Identity, identityOf } from '@/crypto/identity';
import { generatePhrase } from '@/crypto/phrase';
import { type Account, account } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';

import type { Adapters } from '../device/adapters';

export type SessionState =
  | { status: 'loading'; account: null }
  /** `wasEnded`: by the server or in another tab, so the person needs telling. */
  | { status: 'signed_out'; account: null; wasEnded: boolean }
  | { status: 'needs_keys' | 'needs_restore' | 'guest' | 'ready'; account: Account };

export type SessionStatus = SessionState['status'];

/** Whether this device holds the account's keys. */
export function isUnlocked(status: SessionStatus): boolean {
  return status === 'ready' || status === 'guest';
}

function stateOf(account: Account, identity: Identity | null): SessionState {
  if (!account.keys) return { status: 'needs_keys', account };
  if (!identity) return { status: 'needs_restore', account };
  return { status: account.keys.encryptedPrivateKey ? 'ready' : 'guest', account };
}

const signedIn = z.object({ token: z.string(), account });
type SignedIn = z.infer<typeof signedIn>;

const SESSION_SECRET = 'session';
const privateKeySecret = (userId: string): string => `private-key.${userId}`;
const pendingPhraseSecret = (userId: string): string => `pending-phrase.${userId}`;

/** Each account's files lie apart, so that whoever signs in next can neither read nor send them. */
export const folderOf = (userId: string): string => `users/${userId}`;

/** Who is signed in on this device, and with which keys. */
export class Session extends EventEmitter<{ changed: []; identityChanged: [] }> {
  state: SessionState = { status: 'loading', account: null };
  token: string | null = null;
  private unlocked: Identity | null = null;
  /** Kept after a 401, so that a recording that was under way can still be saved. */
  private expired: Identity | null = null;
  private expectsSession = false;

  constructor(private readonly adapters: Adapters) {
    super();
  }

  get identity(): Identity {
    const identity = this.unlocked ?? this.expired;
    if (!identity) throw new Refusal('signed_out');
    return identity;
  }

  get account(): Account {
    if (!this.state.account) throw new Refusal('signed_out');
    return this.state.account;
  }

  async load(): Promise<void> {
    const stored = await this.adapters.secrets.get(SESSION_SECRET);
    await this.adopt(stored ? signedIn.parse(JSON.parse(stored)) : null);
  }

  async begin(session: SignedIn): Promise<void> {
    await this.adapters.secrets.set(SESSION_SECRET, JSON.stringify(session));
    await this.adopt(session);
    this.adapters.tabs.announce('session');
  }

  async updateAccount(updated: Account): Promise<void> {
    if (this.token && updated.id === this.account.id) {
      await this.begin({ token: this.token, account: updated });
    }
  }

  /** Takes effect with the next `begin` or `updateAccount`. */
  keepPrivateKey({ userId, privateKey }: Pick<Identity, 'userId' | 'privateKey'>): Promise<void> {
    return this.adapters.secrets.set(privateKeySecret(userId), toBase64(privateKey));
  }

  /**
   * The phrase to write down. It waits in the keychain until it is confirmed, because the system
   * may close the app while its owner is off finding a pen.
   */
  async pendingPhrase(): Promise<string> {
    const name = pendingPhraseSecret(this.account.id);
    const waiting = await this.adapters.secrets.get(name);
    if (waiting) return waiting;
    const phrase = generatePhrase();
    await this.adapters.secrets.set(name, phrase);
    return phrase;
  }

  forgetPendingPhrase(userId: string): Promise<void> {
    return this.adapters.secrets.remove(pendingPhraseSecret(userId));
  }

  /** The server no longer takes this token. Keys and unsent memories stay for the next sign-in. */
  async expire(token: string): Promise<void> {
    if (token !== this.token) return;
    this.expired = this.unlocked;
    await this.end();
  }

  async wipe(userId: string): Promise<void> {
    this.expired = null;
    this.expectsSession = false;
    await this.end();
    await this.adapters.secrets.remove(privateKeySecret(userId));
    await this.forgetPendingPhrase(userId);
    await this.adapters.files.remove(folderOf(userId));
  }

  private async end(): Promise<void> {
    await this.adopt(null);
    await this.adapters.secrets.remove(SESSION_SECRET);
    this.adapters.tabs.announce('session');
  }

  private async storedIdentity({ id, keys }: Account): Promise<Identity | null> {
    if (this.unlocked?.userId === id) return this.unlocked;
    const privateKey = await this.adapters.secrets.get(privateKeySecret(id));
    if (!keys || !privateKey) return null;
    return identityOf(id, {
      publicKey: fromBase64(keys.publicKey),
      privateKey: fromBase64(privateKey),
    });
  }

  private async adopt(session: SignedIn | null): Promise<void> {
    const identity = session && (await this.storedIdentity(session.account));
    const hasIdentityChanged = identity !== this.unlocked;
    this.unlocked = identity;
    if (session) {
      this.expired = null;
      this.expectsSession = true;
    }
    this.token = session?.token ?? null;
    this.state = session
      ? stateOf(session.account, identity)
      : { status: 'signed_out', account: null, wasEnded: this.expectsSession };
    if (hasIdentityChanged) this.emit('identityChanged');
    this.emit('changed');
  }
}
