import type { Invitation } from '@/domain/api/invitations';
import type { Membership } from '@/domain/api/people';
import type { Role } from '@/domain/model';
import type { DecryptedInvitation } from '@/services/people/invitations';
import type {
  AdmissionOutcome,
  InvitationOptions,
  InvitationWords,
} from '@/services/people/people';

import { serverApi, viaClient } from '../serverApi';

type Tags = ('Capsules' | { type: 'Capsule' | 'People' | 'Activity'; id: string })[];

/** Also after a refusal, which usually means that another owner was quicker. */
function peopleChanged(_result: unknown, _error: unknown, change: { capsuleId: string }): Tags {
  const id = change.capsuleId;
  return ['Capsules', { type: 'Capsule', id }, { type: 'People', id }, { type: 'Activity', id }];
}

export const {
  useAddressForLinksQuery,
  useMemoryCountsQuery,
  useInvitationsQuery,
  useInviteMutation,
  useRewordMutation,
  useUnlockMutation,
  useRevokeMutation,
  useAdmitMutation,
  useAdmitAllMutation,
  useDeclineMutation,
  useChangeRoleMutation,
  useRemoveMemberMutation,
  useBlockMutation,
} = serverApi.injectEndpoints({
  endpoints: (build) => ({
    addressForLinks: build.query<string, void>({
      queryFn: viaClient(({ people }) => people.addressForLinks()),
    }),
    memoryCounts: build.query<Record<string, number>, string>({
      queryFn: viaClient(
        async ({ api }, id) => (await api.call('countMemoriesByAuthor', { params: { id } })).counts,
      ),
      providesTags: (_counts, _error, id) => [{ type: 'Capsule', id }],
    }),
    invitations: build.query<DecryptedInvitation[], string>({
      queryFn: viaClient(({ people }, id) => people.invitations(id)),
      providesTags: (_invitations, _error, id) => [{ type: 'People', id }],
    }),
    invite: build.mutation<
      DecryptedInvitation,
      { capsuleId: string; role: Role; options?: InvitationOptions }
    >({
      queryFn: viaClient(({ people }, { capsuleId, role, options }) =>
        people.invite(capsuleId, role, options),
      ),
      invalidatesTags: peopleChanged,
    }),
    reword: build.mutation<unknown, DecryptedInvitation & { words: InvitationWords }>({
      queryFn: viaClient(({ people }, invitation) =>
        people.reword(invitation, invitation.words).then(() => null),
      ),
      invalidatesTags: peopleChanged,
    }),
    unlock: build.mutation<unknown, Pick<Invitation, 'id' | 'capsuleId'>>({
      queryFn: viaClient(({ api }, { id }) => api.call('unlockInvitation', { params: { id } })),
      invalidatesTags: peopleChanged,
    }),
    revoke: build.mutation<unknown, Pick<Invitation, 'id' | 'capsuleId'>>({
      queryFn: viaClient(({ api }, { id }) => api.call('revokeInvitation', { params: { id } })),
      invalidatesTags: peopleChanged,
    }),
    admit: build.mutation<unknown, Membership>({
      queryFn: viaClient(({ people }, request) => people.admit(request)),
      invalidatesTags: peopleChanged,
    }),
    admitAll: build.mutation<AdmissionOutcome, { capsuleId: string; requests: Membership[] }>({
      queryFn: viaClient(({ people }, { requests }) => people.admitAll(requests)),
      invalidatesTags: peopleChanged,
    }),
    decline: build.mutation<unknown, Membership>({
      queryFn: viaClient(({ api }, { id }) => api.call('declineMember', { params: { id } })),
      invalidatesTags: peopleChanged,
    }),
    changeRole: build.mutation<unknown, Membership>({
      queryFn: viaClient(({ api }, { id, role }) =>
        api.call('changeRole', { params: { id }, body: { role } }),
      ),
      invalidatesTags: peopleChanged,
    }),
    removeMember: build.mutation<unknown, Membership>({
      queryFn: viaClient(({ api }, { id }) => api.call('removeMember', { params: { id } })),
      invalidatesTags: peopleChanged,
    }),
    block: build.mutation<unknown, string>({
      queryFn: viaClient(({ api }, userId) => api.call('block', { body: { userId } })),
      invalidatesTags: ['Blocks', 'Capsules', 'Capsule', 'People', 'Activity'],
    }),
  }),
});
