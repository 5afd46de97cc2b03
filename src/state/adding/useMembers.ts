import { useMemo } from 'react';

import type { Person } from '@/domain/model';
import type { Outgoing } from '@/services/adding/sending';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useMembershipsQuery } from '@/state/capsule/capsuleQueries';

interface Members {
  people: readonly Person[];
  /** Drops tags that a draft brought along from another capsule. */
  withKnownPeople(memory: Outgoing): Outgoing;
}

/** Who can be tagged. Offline, that is the first few members, whom the device knows with the capsule. */
export function useMembers(
  { id, faces }: Pick<DecryptedCapsule, 'id' | 'faces'>,
  isWaiting = false,
): Members {
  const { currentData: memberships } = useMembershipsQuery(id, { skip: isWaiting });
  const members = useMemo(
    () => memberships?.filter(({ status }) => status === 'active').map(({ person }) => person),
    [memberships],
  );

  return {
    people: members ?? faces,
    withKnownPeople(memory) {
      const taggedUserIds = memory.notes.taggedUserIds.filter(
        (userId) => members?.some((member) => member.id === userId) ?? true,
      );
      return { ...memory, notes: { ...memory.notes, taggedUserIds } };
    },
  };
}
