import isEqual from 'fast-deep-equal';

import { randomKey } from '@/crypto/context';
import { toBase64 } from '@/crypto/encoding';
import type { CipherEngine } from '@/crypto/engine';
import { DecryptionError } from '@/crypto/errors';
import {
  decryptPhrase,
  encryptPhrase,
  type Identity,
  identityOf,
  lockPrivateKey,
  recoveryProof,
  unlockPrivateKey,
} from '@/crypto/identity';
import { readPhrase } from '@/crypto/phrase';
import { keyPairOf } from '@/crypto/sealedBox';
import type { RouteName, Routes } from '@/domain/api';
import type { Account, LockedKeys } from '@/domain/api/accounts';
import type { RouteInput } from '@/domain/api/route';
import { isRefusal, Refusal } from '@/domain/refusals';

import type { ApiClient } from '../api/apiClient';
import { Failure } from '../failures';
import type { Revocations } from './revocations';
import type { Session } from './session';

type BodyOf<Name extends RouteName> =
  RouteInput<Routes[Name]> extends { body: infer Body } ? Body : never;

function cleanPhrase(typed: string): string {
  const reading = readPhrase(typed);
  if (reading.failure) throw new Failure('bad_phrase');
  return reading.phrase;
}

/** Signing in and out, and the keys behind the recovery phrase. */
export class AccountService {
  constructor(
    private readonly api: ApiClient,
    private readonly session: Session,
    private readonly cipher: CipherEngine,
    private readonly revocations: Revocations,
  ) {}

  async signUp(body: BodyOf<'signUp'>): Promise<void> {
    await this.session.begin(await this.api.call('signUp', { body }));
  }

  /** An account from a name alone. Its private key is nowhere else until `setUpKeys`. */
  async startAsGuest(profile: Omit<BodyOf<'startAsGuest'>, 'publicKey' | 'id'>): Promise<void> {
    const earlier = await this.session.keysOfEndedGuest(profile.displayName);
    const keyPair = earlier ?? keyPairOf(randomKey());
    const body = { ...profile, id: earlier?.userId, publicKey: toBase64(keyPair.publicKey) };
    const signedIn = await this.api.call('startAsGuest', { body });
    await this.session.keepKeys(identityOf(signedIn.account.id, keyPair));
    await this.session.begin(signedIn);
  }

  async addCredentials(body: BodyOf<'addCredentials'>): Promise<void> {
    await this.session.updateAccount(await this.api.call('addCredentials', { body }));
  }

  async signIn(body: BodyOf<'signIn'>): Promise<void> {
    await this.session.begin(await this.api.call('signIn', { body }));
  }

  /** Signs in and restores the keys too, since the phrase is at hand. */
  async resetPassword(reset: { email: string; phrase: string; password: string }): Promise<void> {
    const phrase = cleanPhrase(reset.phrase);
    const body = {
      email: reset.email,
      password: reset.password,
      recoveryProof: recoveryProof(phrase),
    };
    const signedIn = await this.api.call('resetPassword', { body });
    await this.unlock(signedIn.account, phrase);
    await this.session.begin(signedIn);
  }

  async changePassword(body: BodyOf<'changePassword'>): Promise<void> {
    await this.api.call('changePassword', { body });
  }

  async confirmPassword(password: string): Promise<void> {
    await this.api.call('reauthenticate', { body: { password } });
  }

  /** Locks the private key under the phrase. A guest keeps the key that their capsules know. */
  async setUpKeys(phrase: string): Promise<void> {
    const isGuest = this.session.state.status === 'guest';
    const identity = isGuest ? this.session.identity : this.newIdentity();
    const body = await this.lock(identity, phrase);
    try {
      const account = await this.api.call('storeKeys', { body });
      await this.session.keepKeys(identity);
      await this.session.updateAccount(account);
    } catch (error) {
      if (!isRefusal(error, 'keys_exist')) throw error;
      // Either an earlier try went through unseen, with this same phrase, or another device's did.
      const account = await this.api.call('getAccount', {});
      await this.unlock(account, phrase).finally(() => this.session.updateAccount(account));
    }
    await this.session.forgetPendingPhrase(identity.userId);
  }

  /** For a lost phrase. It opens nothing: only an owner can let the person back into a capsule. */
  async startAgain(phrase: string): Promise<void> {
    const identity = this.newIdentity();
    const account = await this.api.call('replaceKeys', { body: await this.lock(identity, phrase) });
    await this.session.keepKeys(identity);
    await this.session.updateAccount(account);
    await this.session.forgetPendingPhrase(identity.userId);
  }

  /** An earlier phrase of the account takes it back to that phrase's keys and capsules. */
  async restore(typedPhrase: string): Promise<void> {
    const phrase = cleanPhrase(typedPhrase);
    let account = await this.api.call('getAccount', {});
    try {
      await this.unlock(account, phrase);
    } catch (error) {
      if (!isRefusal(error, 'wrong_phrase')) throw error;
      const body = { recoveryProof: recoveryProof(phrase) };
      account = await this.api.call('takeBackKeys', { body });
      await this.unlock(account, phrase);
    }
    await this.session.updateAccount(account);
    await this.session.forgetPendingPhrase(account.id);
  }

  /** Takes the account back to the keys that this device still holds. */
  async takeBackKeys(): Promise<void> {
    const held = await this.session.heldKeys(this.session.account.id);
    if (!held) throw new Refusal('wrong_key');
    const body = await this.api.proofs.proofOf(held);
    await this.session.updateAccount(await this.api.call('takeBackKeys', { body }));
  }

  async revealPhrase(password: string): Promise<string> {
    const { encryptedPhrase } = await this.api.call('reauthenticate', { body: { password } });
    if (!encryptedPhrase) throw new Refusal('keys_missing');
    return decryptPhrase(this.session.identity, encryptedPhrase);
  }

  async refresh(): Promise<void> {
    const before = this.session.account;
    const account = await this.api.call('getAccount', {});
    if (isEqual(account, this.session.account)) return;
    // A slow answer must not undo what has changed since it was asked for.
    await (this.session.account === before ? this.session.updateAccount(account) : this.refresh());
  }

  async update(body: BodyOf<'updateAccount'>): Promise<void> {
    await this.session.updateAccount(await this.api.call('updateAccount', { body }));
  }

  /** Wipes this account from the device, unsent memories included, even when offline. */
  async signOut(): Promise<void> {
    const { token, account } = this.session;
    if (token) await this.revocations.add(token);
    await this.session.wipe(account.id);
    await this.revocations.send();
  }

  /** Gives the time at which it will happen, or null when it has. */
  async delete(body: BodyOf<'deleteAccount'>): Promise<string | null> {
    const { account } = this.session;
    await this.api.proofs.proveKey();
    const { deletesAt } = await this.api.call('deleteAccount', { body });
    if (deletesAt) await this.session.updateAccount({ ...account, deletesAt });
    else await this.session.wipe(account.id);
    return deletesAt;
  }

  async stopDeletion(): Promise<void> {
    await this.session.updateAccount(await this.api.call('stopDeletion', {}));
  }

  private newIdentity(): Identity {
    return identityOf(this.session.account.id, keyPairOf(randomKey()));
  }

  private async lock(identity: Identity, phrase: string): Promise<LockedKeys> {
    return {
      publicKey: toBase64(identity.publicKey),
      encryptedPrivateKey: await lockPrivateKey(this.cipher, identity, phrase),
      encryptedPhrase: encryptPhrase(identity, phrase),
      recoveryProof: recoveryProof(phrase),
    };
  }

  private async unlock({ id: userId, keys }: Account, phrase: string): Promise<void> {
    const encryptedPrivateKey = keys?.encryptedPrivateKey;
    if (!encryptedPrivateKey) throw new Refusal('wrong_phrase');
    const locked = { userId, encryptedPrivateKey };
    const privateKey = await unlockPrivateKey(this.cipher, locked, phrase).catch(
      (error: unknown) => {
        throw error instanceof DecryptionError ? new Refusal('wrong_phrase') : error;
      },
    );
    await this.session.keepKeys(identityOf(userId, keyPairOf(privateKey)));
  }
}
