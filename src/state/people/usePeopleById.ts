import type { Person } from '@/domain/model';
import { allPages } from '@/services/api/apiClient';

import { useMembershipsQuery } from '../capsule/capsuleQueries';
import { serverApi, viaClient } from '../serverApi';

const { useFormerMembersQuery } = serverApi.injectEndpoints({
  endpoints: (build) => ({
    formerMembers: build.query<Person[], string>({
      queryFn: viaClient(({ api }, id) =>
        allPages((query) => api.call('listFormerMembers', { params: { id }, query })),
      ),
      providesTags: (_people, _error, id) => [{ type: 'People', id }],
    }),
  }),
});

/** Also finds those who have left the capsule. Only a deleted account is undefined. */
export function usePeopleById(
  capsuleId: string,
  userIds: string[],
): { people?: (Person | undefined)[]; isError: boolean } {
  const memberships = useMembershipsQuery(capsuleId, { skip: userIds.length === 0 });
  const members = memberships.data?.map(({ person }) => person) ?? [];
  const areAllMembers = userIds.every((id) => members.some((member) => member.id === id));
  const former = useFormerMembersQuery(capsuleId, { skip: areAllMembers || !memberships.data });
  const known = [...members, ...(former.data ?? [])];
  const people = userIds.map((id) => known.find((person) => person.id === id));
  return {
    people: areAllMembers || former.data ? people : undefined,
    isError: memberships.isError || former.isError,
  };
}
