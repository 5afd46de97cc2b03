import { pickBy } from 'es-toolkit/object';
import { router } from 'expo-router';
import { z } from 'zod';

import { REVIEW_STATUSES } from '@/domain/rules/review';
import { arrangement } from '@/services/memories/arrangement';
import type { DecryptedMemory } from '@/services/memories/memories';

/** Which memories Review or the Viewer goes through. It is in the address, so a reload keeps it. */
export const listScope = arrangement.extend({
  review: z.enum(REVIEW_STATUSES).optional().catch(undefined),
});
export type ListScope = z.infer<typeof listScope>;

export function openViewer(
  { id, capsuleId }: DecryptedMemory,
  scope: ListScope & { play?: 'on' } = {},
): void {
  router.navigate({
    pathname: '/capsule/[id]/memory/[memoryId]',
    params: { ...pickBy(scope, Boolean), id: capsuleId, memoryId: id },
  });
}
