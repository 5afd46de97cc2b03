import { router } from 'expo-router';

import type { ReviewState } from '@/domain/model';
import type { DecryptedMemory } from '@/services/memories/memories';
import type { Narrowing } from '@/services/memories/narrowing';

/** Which memories the Viewer swipes through. It is part of the address, so a reload keeps it. */
export interface ViewerScope extends Narrowing {
  review?: ReviewState;
}

export function openViewer({ id, capsuleId }: DecryptedMemory, scope: ViewerScope = {}): void {
  router.navigate({
    pathname: '/capsule/[id]/memory/[memoryId]',
    params: { ...scope, id: capsuleId, memoryId: id },
  });
}
