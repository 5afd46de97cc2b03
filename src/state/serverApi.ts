import { createApi, fakeBaseQuery } from '@reduxjs/toolkit/query/react';

import type { Client } from '@/services/client';
import { type SerializedFailure, failureCode } from '@/services/failures';

import { getClient } from './client';

/**
 * The cache of server data, in memory only. Each subject adds its endpoints. Live events
 * invalidate these tags: `Capsule`, `People` and `Activity` by capsule id, the rest whole.
 */
export const serverApi = createApi({
  baseQuery: fakeBaseQuery<SerializedFailure>(),
  tagTypes: ['Capsules', 'Capsule', 'People', 'Activity', 'JoinRequests', 'Blocks'],
  endpoints: () => ({}),
});

/** Makes a `queryFn` from a call on the client. */
export function viaClient<Argument, Result>(
  call: (client: Client, argument: Argument) => Promise<Result>,
): (argument: Argument) => Promise<{ data: Result } | { error: SerializedFailure }> {
  return (argument) =>
    call(getClient(), argument).then(
      (data) => ({ data }),
      (error: unknown) => ({ error: { failure: failureCode(error) } }),
    );
}
