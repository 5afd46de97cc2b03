import { z } from 'zod';

import type { Notice } from '@/domain/api/notices';
import { allPages } from '@/services/api/apiClient';

import { serverApi, viaClient } from '../serverApi';

const SEEN_RECORD = 'notices-seen';

export const noticeQueries = serverApi
  .enhanceEndpoints({ addTagTypes: ['Notices'] })
  .injectEndpoints({
    endpoints: (build) => ({
      /** `seenUntil` is the time of the newest notice that this device has listed. */
      notices: build.query<{ notices: Notice[]; seenUntil: string }, void>({
        queryFn: viaClient(async ({ api, vault }) => ({
          notices: await allPages((query) => api.call('listLatestNotices', { query })),
          seenUntil: (await vault.read(SEEN_RECORD, z.string()).catch(() => null)) ?? '',
        })),
        providesTags: ['Notices'],
      }),
      markNoticesSeen: build.mutation<unknown, string>({
        queryFn: viaClient(({ vault }, until) => vault.write(SEEN_RECORD, until).then(() => null)),
        invalidatesTags: ['Notices'],
      }),
    }),
  });

export const { useNoticesQuery, useMarkNoticesSeenMutation } = noticeQueries;
