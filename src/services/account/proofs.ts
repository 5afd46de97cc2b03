import { toBase64 } from '@/crypto/encoding';
import { sessionProof } from '@/crypto/identity';
import type { KeyPair } from '@/crypto/sealedBox';
import type { KeyProof } from '@/domain/api/accounts';
import { isRefusal, type RefusalCode } from '@/domain/refusals';

import type { ApiClient } from '../api/apiClient';
import { isUnlocked, type Session } from './session';

/** Has the person confirm their password with the server, and says whether they did. */
export type PasswordAsker = () => Promise<boolean>;

/** What the server may want to see before it lets a call through: the private key, the password. */
export class Proofs {
  private askers: PasswordAsker[] = [];
  private proving?: Promise<boolean>;

  constructor(
    private readonly api: Pick<ApiClient, 'call'>,
    private readonly session: Session,
  ) {}

  /** Sends a call again once it has the proof that it lacked. A refused call has changed nothing. */
  supplyFor<Answer>(send: () => Promise<Answer>): Promise<Answer> {
    const after =
      (code: RefusalCode, prove: () => Promise<boolean>) =>
      async (error: unknown): Promise<Answer> => {
        if (isRefusal(error, code) && (await prove())) return send();
        throw error;
      };
    return send()
      .catch(after('key_unproven', () => this.proveKey()))
      .catch(after('password_needed', async () => this.askers.at(-1)?.() ?? false));
  }

  /** The latest to be added does the asking. Returns the function that removes it. */
  addPasswordAsker(asker: PasswordAsker): () => void {
    this.askers.push(asker);
    return () => void (this.askers = this.askers.filter((other) => other !== asker));
  }

  /** False on a device without the keys. Calls that are refused together share one proof. */
  async proveKey(): Promise<boolean> {
    if (!isUnlocked(this.session.state.status)) return false;
    return (this.proving ??= this.proofOf(this.session.identity)
      .then((body) => this.api.call('proveKey', { body }))
      .then(() => true)
      .finally(() => (this.proving = undefined)));
  }

  async proofOf({ publicKey, privateKey }: KeyPair): Promise<KeyProof> {
    const { challenge } = await this.api.call('getKeyChallenge', {});
    return { publicKey: toBase64(publicKey), proof: sessionProof(privateKey, challenge) };
  }
}
