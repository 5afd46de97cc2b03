import type { JoinRequest } from '@/domain/api/joining';
import { isRefusal } from '@/domain/refusals';
import { allPages } from '@/services/api/apiClient';
import type { Client } from '@/services/client';

import { serverApi, viaClient } from '../serverApi';

type JoinAnswer = 'waiting' | 'admitted' | 'declined';

function listRequests({ api }: Client): Promise<JoinRequest[]> {
  return allPages((query) => api.call('listJoinRequests', { query }));
}

/** In this order, an admission between the two reads cannot be taken for a refusal. */
async function readAnswer(client: Client, id: string): Promise<JoinAnswer> {
  const requests = await listRequests(client);
  if (requests.some(({ capsuleId }) => capsuleId === id)) return 'waiting';
  try {
    await client.capsules.get(id);
    return 'admitted';
  } catch (error) {
    if (isRefusal(error, 'not_found')) return 'declined';
    throw error;
  }
}

export const { useJoinMutation, useJoinRequestsQuery, useJoinAnswerQuery } =
  serverApi.injectEndpoints({
    endpoints: (build) => ({
      join: build.mutation<unknown, { secret: string; pin: string }>({
        queryFn: viaClient(({ joining }, { secret, pin }) => joining.join(secret, pin)),
        invalidatesTags: ['JoinRequests'],
      }),
      joinRequests: build.query<JoinRequest[], void>({
        queryFn: viaClient(listRequests),
        providesTags: ['JoinRequests'],
      }),
      joinAnswer: build.query<JoinAnswer, string>({
        queryFn: viaClient(readAnswer),
        providesTags: ['JoinRequests'],
        // An earlier answer says nothing about a new request.
        keepUnusedDataFor: 0,
      }),
    }),
  });
