import { isRefusal } from '@/domain/refusals';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { Client } from '@/services/client';
import type { DecryptedPreview, DecryptedRequest } from '@/services/join/joining';

import { serverApi, viaClient } from '../serverApi';

/** Where someone who asked to join a capsule stands. */
export type GuestPlace =
  | { status: 'waiting' | 'declined'; request: DecryptedRequest }
  | { status: 'admitted'; capsule: DecryptedCapsule }
  | { status: 'gone' };

/** In this order, an admission between the two reads cannot be missed. */
async function readPlace({ joining, capsules }: Client, id: string): Promise<GuestPlace> {
  const request = (await joining.requests()).find(({ capsuleId }) => capsuleId === id);
  if (request) return { status: request.isDeclined ? 'declined' : 'waiting', request };
  try {
    return { status: 'admitted', capsule: await capsules.get(id) };
  } catch (error) {
    if (isRefusal(error, 'not_found', 'invalid_request')) return { status: 'gone' };
    throw error;
  }
}

async function readLatestCapsuleId({ joining, capsules }: Client): Promise<string | null> {
  const requests = await joining.requests();
  const waiting = requests.find(({ isDeclined }) => !isDeclined);
  return waiting?.capsuleId ?? (await capsules.list())[0]?.id ?? requests[0]?.capsuleId ?? null;
}

export const {
  useInvitationPreviewQuery,
  useJoinMutation,
  useJoinRequestsQuery,
  useGuestPlaceQuery,
  useLatestCapsuleIdQuery,
  useDismissRequestMutation,
} = serverApi.injectEndpoints({
  endpoints: (build) => ({
    // The answer depends on who asks, so `userId` is part of its key.
    invitationPreview: build.query<DecryptedPreview, { secret: string; userId: string }>({
      queryFn: viaClient(({ joining }, { secret }) => joining.preview(secret)),
      providesTags: ['JoinRequests'],
      keepUnusedDataFor: 0,
    }),
    join: build.mutation<unknown, { secret: string; pin: string; preview: DecryptedPreview }>({
      queryFn: viaClient(({ joining }, { secret, pin, preview }) =>
        joining.join(secret, pin, preview),
      ),
      invalidatesTags: ['JoinRequests'],
    }),
    joinRequests: build.query<DecryptedRequest[], void>({
      queryFn: viaClient(({ joining }) => joining.requests()),
      providesTags: ['JoinRequests'],
    }),
    guestPlace: build.query<GuestPlace, string>({
      queryFn: viaClient(readPlace),
      providesTags: ['JoinRequests'],
      // An earlier answer says nothing about a new request.
      keepUnusedDataFor: 0,
    }),
    latestCapsuleId: build.query<string | null, void>({
      queryFn: viaClient(readLatestCapsuleId),
      providesTags: ['JoinRequests'],
      keepUnusedDataFor: 0,
    }),
    dismissRequest: build.mutation<unknown, string>({
      queryFn: viaClient(({ api }, id) => api.call('dismissJoinRequest', { params: { id } })),
      invalidatesTags: ['JoinRequests'],
    }),
  }),
});
