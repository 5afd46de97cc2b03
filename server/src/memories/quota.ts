import { Refusal } from '@/domain/refusals';

import type { CapsuleChange } from '../capsules/capsuleChange';
import type { Context } from '../context';
import { meteredBytes } from '../hosting/startingCapsules';

/** Shrinking is always allowed, also in a capsule that is over a lowered quota. */
export async function requireRoom(
  { capsuleQuotaBytes, accountQuotaBytes }: Context,
  { db, capsule }: CapsuleChange,
  growth: number,
): Promise<void> {
  if (growth <= 0) return;
  if (capsule.used_bytes + growth > capsuleQuotaBytes) throw new Refusal('capsule_full');
  if (
    capsule.is_metered &&
    (await meteredBytes(db, capsule.created_by)) + growth > accountQuotaBytes
  ) {
    throw new Refusal('capsule_full');
  }
}
