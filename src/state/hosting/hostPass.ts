import { findHostPass } from '@/domain/api/hosting';
import { isRefusal } from '@/domain/refusals';
import type { Client } from '@/services/client';

import { getClient } from '../client';
import { serverApi, viaClient } from '../serverApi';

const SECRET_NAME = 'host-pass';

/** Keeps the host's link through sign-up and onboarding, until a capsule is to be started. */
export async function holdHostPass(link: string): Promise<void> {
  const token = findHostPass(link);
  if (token) await getClient().adapters.secrets.set(SECRET_NAME, token);
}

async function askToStart({
  api,
  adapters: { secrets },
}: Pick<Client, 'api' | 'adapters'>): Promise<'allowed' | 'host_must_allow' | 'host_pass_invalid'> {
  if ((await api.call('getHosting', {})).mayStartCapsule) return 'allowed';
  const token = await secrets.get(SECRET_NAME);
  if (!token) return 'host_must_allow';
  const answer = await api.call('redeemHostPass', { body: { token } }).then(
    () => 'allowed' as const,
    (error: unknown) =>
      isRefusal(error, 'host_pass_invalid')
        ? ('host_pass_invalid' as const)
        : Promise.reject(error),
  );
  await secrets.remove(SECRET_NAME);
  return answer;
}

export const { useMayStartCapsuleQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    mayStartCapsule: build.query<Awaited<ReturnType<typeof askToStart>>, void>({
      queryFn: viaClient(askToStart),
      keepUnusedDataFor: 0,
    }),
  }),
});
