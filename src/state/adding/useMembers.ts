import { useMemo } from 'react';

import type { Person } from '@/domain/model';
import { distinctNames } from '@/domain/tags';
import {
  fetchMembers,
  namesInCapsule,
  rememberedMembers,
  rememberedNames,
  type Taggable,
} from '@/services/adding/tags';
import type { DecryptedCapsule } from '@/services/capsule/capsules';

import { getClient } from '../client';
import { serverApi, viaClient } from '../serverApi';

type WithFaces = Pick<DecryptedCapsule, 'id' | 'faces'>;

// Read once for each visit to a form: a room of guests must not read the list at every admission.
const tagQueries = serverApi.injectEndpoints({
  endpoints: (build) => ({
    rememberedTags: build.query<{ members: Person[] | null; names: string[] }, string>({
      queryFn: viaClient(async ({ vault }, capsuleId) => ({
        members: await rememberedMembers(vault, capsuleId),
        names: await rememberedNames(vault),
      })),
      keepUnusedDataFor: 0,
    }),
    taggableMembers: build.query<Person[], string>({
      queryFn: viaClient(({ vault, people }, capsuleId) => fetchMembers(vault, people, capsuleId)),
      keepUnusedDataFor: 0,
    }),
    taggedNames: build.query<string[], string>({
      queryFn: viaClient(({ memories }, capsuleId) => namesInCapsule(memories, capsuleId)),
      keepUnusedDataFor: 0,
    }),
  }),
});

/** Someone who is waiting for admission is told nothing by the server. */
export function useTaggable({ id, faces }: WithFaces, isWaiting = false): Taggable {
  const { currentData: remembered } = tagQueries.useRememberedTagsQuery(id);
  const { currentData: served } = tagQueries.useTaggableMembersQuery(id, { skip: isWaiting });
  const { currentData: inCapsule } = tagQueries.useTaggedNamesQuery(id, { skip: isWaiting });
  return useMemo(() => {
    const all = served ?? remembered?.members;
    const names = distinctNames([...(inCapsule ?? []), ...(remembered?.names ?? [])]);
    return { members: all ?? faces, hasAllMembers: Boolean(all), names };
  }, [served, remembered, inCapsule, faces]);
}

/** The members that this device knows of, without asking the server. */
export async function knownMemberIds({ id, faces }: WithFaces): Promise<string[]> {
  const remembered = (await rememberedMembers(getClient().vault, id)) ?? [];
  return [...faces, ...remembered].map((member) => member.id);
}

/** Brings the device's copies up to date while there is a connection. */
export async function keepMembersAtHand(capsules: readonly DecryptedCapsule[]): Promise<void> {
  const { vault, people } = getClient();
  for (const { id, faces, counts } of capsules) {
    const known = (await rememberedMembers(vault, id)) ?? faces;
    if (known.length !== counts.members) await fetchMembers(vault, people, id);
  }
}
