import type { MaybeRefusal } from '@/domain/refusals';
import { whyNotAdd } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';

type Named = Pick<DecryptedCapsule, 'id' | 'title' | 'faces'>;

/** The capsule that Add Memory is on. One that the person is no longer in has no role or state. */
export type Destination = Named | (Named & Pick<DecryptedCapsule, 'role' | 'state'>);

export function goneCapsule(id: string): Destination {
  return { id, title: null, faces: [] };
}

export function whyNotAddTo(capsule: Destination, isSurprise = false): MaybeRefusal {
  return 'role' in capsule ? whyNotAdd(capsule, isSurprise) : 'not_found';
}
