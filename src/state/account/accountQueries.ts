import type { LockedCapsule, SignedInDevice } from '@/domain/api/accounts';
import { allPages } from '@/services/api/apiClient';

import { serverApi, viaClient } from '../serverApi';

export const { useDevicesQuery, useEndSessionMutation, useLockedCapsulesQuery } = serverApi
  .enhanceEndpoints({ addTagTypes: ['Devices'] })
  .injectEndpoints({
    endpoints: (build) => ({
      devices: build.query<SignedInDevice[], void>({
        queryFn: viaClient(({ api }) => allPages((query) => api.call('listSessions', { query }))),
        providesTags: ['Devices'],
        keepUnusedDataFor: 0,
      }),
      endSession: build.mutation<unknown, string>({
        queryFn: viaClient(({ api }, id) => api.call('endSession', { params: { id } })),
        invalidatesTags: ['Devices'],
      }),
      lockedCapsules: build.query<LockedCapsule[], void>({
        queryFn: viaClient(({ api }) =>
          allPages((query) => api.call('listLockedCapsules', { query })),
        ),
        providesTags: ['JoinRequests'],
      }),
    }),
  });
