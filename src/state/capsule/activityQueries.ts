import type { ActivityEvent } from '@/domain/api/capsules';
import type { Page } from '@/domain/api/route';
import { LIMITS } from '@/domain/limits';
import { readPastRun } from '@/services/capsule/timeline';

import { serverApi, viaClient } from '../serverApi';

export const { useActivityInfiniteQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    activity: build.infiniteQuery<Page<ActivityEvent>, string, string>({
      infiniteQueryOptions: { initialPageParam: '', getNextPageParam: (page) => page.nextCursor },
      queryFn: viaClient(({ api }, { queryArg: id, pageParam }) =>
        readPastRun(
          (cursor) =>
            api.call('listActivity', { params: { id }, query: { cursor, limit: LIMITS.pageSize } }),
          pageParam || undefined,
        ),
      ),
      providesTags: (_pages, _error, id) => [{ type: 'Activity', id }],
    }),
  }),
});
