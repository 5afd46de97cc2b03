import type { MemoryDetails } from '@/domain/details';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotAdd, whyNotEdit } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { Failure } from '@/services/failures';
import type { DecryptedMemory } from '@/services/memories/memories';

import { getClient } from '../client';
import { serverApi, viaClient } from '../serverApi';

export interface EditSubject {
  capsule: DecryptedCapsule;
  memory: DecryptedMemory & { details: MemoryDetails };
}

const editQueries = serverApi.injectEndpoints({
  endpoints: (build) => ({
    /** Read again whenever the capsule changes, and refused from the moment that it is sealed. */
    editSubject: build.query<EditSubject, { capsuleId: string; memoryId: string }>({
      queryFn: viaClient(async ({ capsules, memories, session }, { capsuleId, memoryId }) => {
        const capsule = await capsules.get(capsuleId);
        refuseIf(whyNotAdd(capsule));
        const [memory] = await memories.lookUp(capsuleId, [memoryId]);
        if (!memory) throw new Refusal('not_found');
        const { author, isSurprise, details } = memory;
        refuseIf(whyNotEdit(capsule, { isOwn: author.id === session.identity.userId, isSurprise }));
        if (!details) throw new Failure('unreadable');
        return { capsule, memory: { ...memory, details } };
      }),
      providesTags: (_subject, _error, { capsuleId }) => [{ type: 'Capsule', id: capsuleId }],
      keepUnusedDataFor: 0,
    }),
  }),
});

export const { useEditSubjectQuery } = editQueries;

export async function saveEdit(memory: DecryptedMemory, details: MemoryDetails): Promise<void> {
  await getClient().memories.edit(memory, details);
}
