import type { Membership } from '@/domain/api/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';

import { serverApi, viaClient } from '../serverApi';

export const capsuleQueries = serverApi.injectEndpoints({
  endpoints: (build) => ({
    capsules: build.query<DecryptedCapsule[], void>({
      queryFn: viaClient((client) => client.capsules.list()),
      providesTags: ['Capsules'],
    }),
    capsule: build.query<DecryptedCapsule, string>({
      queryFn: viaClient((client, id) => client.capsules.get(id)),
      providesTags: (_capsule, _error, id) => [{ type: 'Capsule', id }],
    }),
    memberships: build.query<Membership[], string>({
      queryFn: viaClient((client, id) => client.people.memberships(id)),
      providesTags: (_memberships, _error, id) => [{ type: 'People', id }],
    }),
  }),
});

export const { useCapsulesQuery, useCapsuleQuery, useMembershipsQuery } = capsuleQueries;
