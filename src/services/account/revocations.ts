import pLimit from 'p-limit';
import { z } from 'zod';

import { routes } from '@/domain/api';
import { SERVER_TIME_HEADER } from '@/domain/api/route';

import type { Adapters } from '../device/adapters';

const SECRET_NAME = 'unrevoked-sessions';

const revocation = z.object({ serverUrl: z.string(), token: z.string() });
type Revocation = z.infer<typeof revocation>;

/** Sessions that were signed out of on this device, kept until their server has ended them too. */
export class Revocations {
  private readonly inOrder = pLimit(1);

  constructor(private readonly device: Pick<Adapters, 'serverUrl' | 'fetch' | 'secrets'>) {}

  add(token: string): Promise<void> {
    const { serverUrl } = this.device;
    return this.update((waiting) => [...waiting, { serverUrl, token }]);
  }

  async send(): Promise<void> {
    await Promise.all((await this.read()).map((waiting) => this.revoke(waiting)));
  }

  private async revoke({ serverUrl, token }: Revocation): Promise<void> {
    const { fetch } = this.device;
    const { method, path } = routes.signOut;
    const headers = { authorization: `Bearer ${token}` };
    const response = await fetch(serverUrl + path, { method, headers }).catch(() => null);
    // A hotel's sign-in page also answers with success.
    if (!response?.headers.get(SERVER_TIME_HEADER)) return;
    if (!response.ok && response.status !== 401) return;
    await this.update((waiting) => waiting.filter((other) => other.token !== token));
  }

  private async read(): Promise<Revocation[]> {
    const stored = await this.device.secrets.get(SECRET_NAME);
    return stored ? z.array(revocation).parse(JSON.parse(stored)) : [];
  }

  private update(change: (waiting: Revocation[]) => Revocation[]): Promise<void> {
    const { secrets } = this.device;
    return this.inOrder(async () => {
      const waiting = change(await this.read());
      if (waiting.length > 0) await secrets.set(SECRET_NAME, JSON.stringify(waiting));
      else await secrets.remove(SECRET_NAME);
    });
  }
}
