import { refuseIf } from '@/domain/refusals';
import { whyNotSeal } from '@/domain/rules/capsule';
import { countsByStatus } from '@/domain/rules/review';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';

import { capsuleQueries } from '../capsule/capsuleQueries';
import { getClient } from '../client';
import { serverApi } from '../serverApi';
import { store } from '../store';

/** The capsule with the server's own counts, read after the last decision has arrived there. */
export async function readForSealing(decisions: ReviewDecisions): Promise<DecryptedCapsule> {
  await decisions.whenSaved();
  const capsule = await getClient().capsules.getFromServer(decisions.cache.capsuleId);
  refuseIf(whyNotSeal(capsule, capsule.counts.byReview.pending));
  return capsule;
}

/** Every screen learns of it at once, without waiting for the server's event. */
export async function sealAsSeen({ id, counts }: DecryptedCapsule): Promise<void> {
  const { approved, left_out, faded } = countsByStatus(counts);
  const sealed = await getClient().capsules.seal(id, {
    approved,
    left_out,
    faded,
    waiting: counts.waitingMemories,
  });
  await store.dispatch(capsuleQueries.util.upsertQueryData('capsule', id, sealed));
  store.dispatch(serverApi.util.invalidateTags(['Capsules']));
}
