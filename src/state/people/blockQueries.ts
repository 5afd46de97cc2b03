import type { Person } from '@/domain/model';
import { allPages } from '@/services/api/apiClient';

import { serverApi, viaClient } from '../serverApi';

export const { useBlockedPeopleQuery, useUnblockMutation } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    blockedPeople: build.query<Person[], void>({
      queryFn: viaClient(({ api }) => allPages((query) => api.call('listBlocks', { query }))),
      providesTags: ['Blocks'],
    }),
    unblock: build.mutation<unknown, string>({
      queryFn: viaClient(({ api }, id) => api.call('unblock', { params: { id } })),
      invalidatesTags: ['Blocks'],
    }),
  }),
});
