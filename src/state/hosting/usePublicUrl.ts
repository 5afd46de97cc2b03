import { serverAddress } from '@/platform/device/serverAddress';

import { serverApi, viaClient } from '../serverApi';

const { useHostingQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    hosting: build.query<{ publicUrl: string | null }, void>({
      queryFn: viaClient(({ api }) => api.call('getHosting', {})),
    }),
  }),
});

/** The address at which another device finds the server. This one may reach it by a local name. */
export function usePublicUrl(): string {
  return useHostingQuery().data?.publicUrl ?? serverAddress.get();
}
