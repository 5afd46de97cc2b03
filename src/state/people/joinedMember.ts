import type { LiveEvent } from '@/domain/api/notices';
import { LIMITS } from '@/domain/limits';
import type { DecryptedCapsule } from '@/services/capsule/capsules';

import { capsuleQueries } from '../capsule/capsuleQueries';
import { store } from '../store';

type Joined = Extract<LiveEvent, { type: 'joined' }>;

const { updateQueryData, getRunningQueriesThunk } = capsuleQueries.util;

/** Safe to repeat. */
function patchCache({ capsuleId, membership, members, owners }: Joined): void {
  function countIn(capsule?: DecryptedCapsule): void {
    if (!capsule) return;
    const { faces, counts } = capsule;
    Object.assign(counts, { members, owners });
    const isShown = faces.some(({ id }) => id === membership.person.id);
    if (!isShown && faces.length < LIMITS.faces) faces.push(membership.person);
  }

  store.dispatch(updateQueryData('capsule', capsuleId, countIn));
  store.dispatch(
    updateQueryData('capsules', undefined, (all) =>
      countIn(all.find(({ id }) => id === capsuleId)),
    ),
  );
  store.dispatch(
    updateQueryData('memberships', capsuleId, (all) => {
      if (!all.some(({ id }) => id === membership.id)) all.push(membership);
    }),
  );
}

/** Puts a new member into what is cached, with no request. */
export function addJoinedMember(event: Joined): void {
  // An answer that is on its way may be older than the event, and would write over it.
  void Promise.all(store.dispatch(getRunningQueriesThunk())).then(() => patchCache(event));
}
