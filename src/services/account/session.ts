import { EventEmitter } from 'eventemitter3';
import pLimit from 'p-limit';
import { z } from 'zod';

import { fromBase64, toBase64 } from '@/crypto/encoding';
import { type Identity, identityOf } from '@/crypto/identity';
import { generatePhrase } from '@/crypto/phrase';
import { keyPairOf } from '@/crypto/sealedBox';
import { type Account, account, type SignedIn } from '@/domain/api/accounts';
import { Refusal } from '@/domain/refusals';
import { foldTypedCase } from '@/domain/text';

import type { Adapters } from '../device/adapters';
import { rewrapRecords } from './rewrapRecords';

export type SessionState =
  | { status: 'loading'; account: null }
  /** `wasEnded`: by the server or in another tab, so the person needs telling. */
  | { status: 'signed_out'; account: null; wasEnded: boolean }
  /** `holdsReplacedKeys`: the account was given other keys than those on this device. */
  | { status: 'needs_restore'; account: Account; holdsReplacedKeys: boolean }
  | { status: 'needs_keys' | 'guest' | 'ready'; account: Account };

export type SessionStatus = SessionState['status'];

/** Whether this device holds the account's keys. */
export function isUnlocked(status: SessionStatus): boolean {
  return status === 'ready' || status === 'guest';
}

function stateOf(account: Account, held: Identity | null): SessionState {
  if (!account.keys) return { status: 'needs_keys', account };
  if (!held || toBase64(held.publicKey) !== account.keys.publicKey) {
    return { status: 'needs_restore', account, holdsReplacedKeys: held !== null };
  }
  return { status: account.keys.encryptedPrivateKey ? 'ready' : 'guest', account };
}

const signedIn = z.object({ token: z.string(), account });

const ENDED_GUEST_SECRET = 'ended-guest';
const SESSION_SECRET = 'session';
export const PENDING_INVITATION_SECRET = 'pending-invitation';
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
  /** Or an account that is being stored could bring back a session that has just ended. */
  private readonly inOrder = pLimit(1);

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

  load(): Promise<void> {
    return this.inOrder(async () => {
      const stored = await this.adapters.secrets.get(SESSION_SECRET);
      await this.adopt(stored ? signedIn.parse(JSON.parse(stored)) : null);
    });
  }

  begin(session: SignedIn): Promise<void> {
    return this.inOrder(() => this.store(session));
  }

  updateAccount(updated: Account): Promise<void> {
    return this.inOrder(async () => {
      if (this.token && updated.id === this.account.id) {
        await this.store({ token: this.token, account: updated });
      }
    });
  }

  /** The keys that this device holds for an account, whether or not they are the ones in use. */
  async heldKeys(userId: string): Promise<Identity | null> {
    const privateKey = await this.adapters.secrets.get(privateKeySecret(userId));
    if (!privateKey) return null;
    if (this.unlocked && toBase64(this.unlocked.privateKey) === privateKey) return this.unlocked;
    return identityOf(userId, keyPairOf(fromBase64(privateKey)));
  }

  /** Takes effect with the next `begin` or `updateAccount`. */
  async keepKeys(identity: Identity): Promise<void> {
    const { userId } = identity;
    const privateKey = toBase64(identity.privateKey);
    const held = await this.heldKeys(userId);
    if (held && toBase64(held.privateKey) !== privateKey) {
      await rewrapRecords(this.adapters.files, folderOf(userId), { from: held, to: identity });
    }
    await this.adapters.secrets.set(privateKeySecret(userId), privateKey);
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
    const { id, email, displayName } = this.account;
    if (!email) await this.adapters.secrets.set(ENDED_GUEST_SECRET, `${id} ${displayName}`);
    this.expired = this.unlocked;
    await this.end({ isOnPurpose: false });
  }

  /** A guest cannot sign in again. Giving the same name gets them their keys and unsent memories back. */
  async keysOfEndedGuest(displayName: string): Promise<Identity | null> {
    const [id, ...name] = (await this.adapters.secrets.get(ENDED_GUEST_SECRET))?.split(' ') ?? [];
    const isSame = foldTypedCase(name.join(' ')) === foldTypedCase(displayName.trim());
    return id && isSame ? this.heldKeys(id) : null;
  }

  async wipe(userId: string): Promise<void> {
    await this.adapters.secrets.remove(PENDING_INVITATION_SECRET);
    await this.end({ isOnPurpose: true });
    await this.erase(userId);
  }

  /** The token's account was deleted, perhaps on another device. Nobody can sign in to it again. */
  async wipeDeleted(token: string): Promise<void> {
    if (token !== this.token) return;
    const { id } = this.account;
    await this.end({ isOnPurpose: false });
    await this.erase(id);
  }

  private async erase(userId: string): Promise<void> {
    this.expired = null;
    await this.adapters.secrets.remove(privateKeySecret(userId));
    await this.forgetPendingPhrase(userId);
    await this.adapters.files.remove(folderOf(userId));
  }

  private async store(session: SignedIn): Promise<void> {
    await this.adapters.secrets.set(SESSION_SECRET, JSON.stringify(session));
    await this.adopt(session);
    this.adapters.tabs.announce('session');
  }

  private end({ isOnPurpose }: { isOnPurpose: boolean }): Promise<void> {
    return this.inOrder(async () => {
      if (isOnPurpose) this.expectsSession = false;
      await this.adopt(null);
      await this.adapters.secrets.remove(SESSION_SECRET);
      this.adapters.tabs.announce('session');
    });
  }

  private async adopt(session: SignedIn | null): Promise<void> {
    const held = session && (await this.heldKeys(session.account.id));
    this.token = session?.token ?? null;
    this.state = session
      ? stateOf(session.account, held)
      : { status: 'signed_out', account: null, wasEnded: this.expectsSession };
    if (session) {
      this.expired = null;
      this.expectsSession = true;
    }
    const identity = isUnlocked(this.state.status) ? held : null;
    const hasIdentityChanged = identity !== this.unlocked;
    this.unlocked = identity;
    if (hasIdentityChanged) this.emit('identityChanged');
    this.emit('changed');
  }
}
