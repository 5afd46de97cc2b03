import type { DecryptedCapsule } from '@/services/capsule/capsules';

import { serverApi, viaClient } from '../serverApi';

const { useFadeTimesQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    fadeTimes: build.query<number[], string>({
      queryFn: viaClient(({ memories }, id) => memories.fadeTimes(id)),
      providesTags: (_times, _error, id) => [{ type: 'Capsule', id }],
    }),
  }),
});

/** How many pending memories an opening at this time would cut short. Until that is known, all. */
export function useFadingSooner(
  { id, counts, firstFadeAt }: DecryptedCapsule,
  opensAt: number,
): number {
  const areAllCut = !firstFadeAt || Date.parse(firstFadeAt) > opensAt;
  const { currentData: fadeTimes } = useFadeTimesQuery(id, { skip: areAllCut });
  return fadeTimes?.filter((fadeAt) => fadeAt > opensAt).length ?? counts.byReview.pending;
}
