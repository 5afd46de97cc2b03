import { randomKey } from '@/crypto/context';
import { toBase64 } from '@/crypto/encoding';
import type { CipherEngine } from '@/crypto/engine';
import { DecryptionError } from '@/crypto/errors';
import {
  decryptPhrase,
  encryptPhrase,
  identityOf,
  lockPrivateKey,
  recoveryProof,
  unlockPrivateKey,
} from '@/crypto/identity';
import { readPhrase } from '@/crypto/phrase';
import { keyPairOf } from '@/crypto/sealedBox';
import type { RouteName, Routes } from '@/domain/api';
import type { Account } from '@/domain/api/accounts';
import type { RouteInput } from '@/domain/api/route';
import { isRefusal, Refusal } from '@/domain/refusals';

import type { ApiClient } from '../api/apiClient';
import { Failure } from '../failures';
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
  ) {}

  async signUp(body: BodyOf<'signUp'>): Promise<void> {
    await this.session.begin(await this.api.call('signUp', { body }));
  }

  /** An account from a name alone. Its private key is nowhere else until `setUpKeys`. */
  async startAsGuest(profile: Omit<BodyOf<'startAsGuest'>, 'publicKey'>): Promise<void> {
    const { publicKey, privateKey } = keyPairOf(randomKey());
    const body = { ...profile, publicKey: toBase64(publicKey) };
    const signedIn = await this.api.call('startAsGuest', { body });
    await this.session.keepPrivateKey({ userId: signedIn.account.id, privateKey });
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

  /** Locks the private key under the phrase. A guest keeps the key that their capsules know. */
  async setUpKeys(phrase: string): Promise<void> {
    const identity =
      this.session.state.status === 'guest'
        ? this.session.identity
        : identityOf(this.session.account.id, keyPairOf(randomKey()));
    const body = {
      publicKey: toBase64(identity.publicKey),
      encryptedPrivateKey: await lockPrivateKey(this.cipher, identity, phrase),
      encryptedPhrase: encryptPhrase(identity, phrase),
      recoveryProof: recoveryProof(phrase),
    };
    try {
      const account = await this.api.call('storeKeys', { body });
      await this.session.keepPrivateKey(identity);
      await this.session.updateAccount(account);
    } catch (error) {
      if (!isRefusal(error, 'keys_exist')) throw error;
      // Either an earlier try went through unseen, with this same phrase, or another device's did.
      const account = await this.api.call('getAccount', {});
      await this.unlock(account, phrase).finally(() => this.session.updateAccount(account));
    }
    await this.session.forgetPendingPhrase(identity.userId);
  }

  async restore(typedPhrase: string): Promise<void> {
    const { account } = this.session;
    await this.unlock(account, cleanPhrase(typedPhrase));
    await this.session.updateAccount(account);
  }

  async revealPhrase(password: string): Promise<string> {
    const { encryptedPhrase } = await this.api.call('reauthenticate', { body: { password } });
    return decryptPhrase(this.session.identity, encryptedPhrase);
  }

  async refresh(): Promise<void> {
    await this.session.updateAccount(await this.api.call('getAccount', {}));
  }

  async update(body: BodyOf<'updateAccount'>): Promise<void> {
    await this.session.updateAccount(await this.api.call('updateAccount', { body }));
  }

  /** Wipes this account from the device, unsent memories included, even when offline. */
  async signOut(): Promise<void> {
    const { id } = this.session.account;
    const revoked = this.api.call('signOut', {}).catch(() => undefined);
    await this.session.wipe(id);
    await revoked;
  }

  async delete(body: BodyOf<'deleteAccount'>): Promise<void> {
    const { id } = this.session.account;
    await this.api.call('deleteAccount', { body });
    await this.session.wipe(id);
  }

  private async unlock({ id: userId, keys }: Account, phrase: string): Promise<void> {
    const encryptedPrivateKey = keys?.encryptedPrivateKey;
    if (!encryptedPrivateKey) throw new Refusal('keys_missing');
    const privateKey = await unlockPrivateKey(
      this.cipher,
      { userId, encryptedPrivateKey },
      phrase,
    ).catch((error: unknown) => {
      throw error instanceof DecryptionError ? new Refusal('wrong_phrase') : error;
    });
    await this.session.keepPrivateKey({ userId, privateKey });
  }
}
