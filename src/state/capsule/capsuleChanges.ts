import type { CapsuleFields, DecryptedCapsule } from '@/services/capsule/capsules';

import { serverApi, viaClient } from '../serverApi';

export const { useCreateCapsuleMutation, useUpdateCapsuleMutation, useLeaveCapsuleMutation } =
  serverApi.injectEndpoints({
    endpoints: (build) => ({
      createCapsule: build.mutation<DecryptedCapsule, { id: string; fields: CapsuleFields }>({
        queryFn: viaClient(({ capsules }, { id, fields }) => capsules.create(fields, id)),
        invalidatesTags: ['Capsules'],
      }),
      updateCapsule: build.mutation<
        DecryptedCapsule,
        { id: string; changes: Partial<CapsuleFields> }
      >({
        queryFn: viaClient(({ capsules }, { id, changes }) => capsules.update(id, changes)),
        invalidatesTags: (_capsule, _error, { id }) => [
          'Capsules',
          { type: 'Capsule', id },
          { type: 'Activity', id },
        ],
      }),
      leaveCapsule: build.mutation<unknown, { id: string; successorId?: string }>({
        queryFn: viaClient(({ capsules }, { id, successorId }) =>
          capsules.leave(id, successorId).then(() => null),
        ),
        invalidatesTags: (_done, _error, { id }) => ['Capsules', { type: 'Capsule', id }],
      }),
    }),
  });
