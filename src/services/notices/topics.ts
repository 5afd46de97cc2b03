import type { Capsule } from '@/domain/api/capsules';
import type { Notice } from '@/domain/api/notices';

/** What a notification is about. It holds nothing decrypted, because the system stores it. */
export type Topic = Pick<Notice, 'type' | 'capsuleId'>;

export const subjectOf = ({ type, capsuleId }: Topic): string => `${type}.${capsuleId}`;

/**
 * A notice may have waited for days, and no longer be true. The capsule is null where the reader
 * is not in it, and undefined where that is not known.
 */
export function isOvertaken(
  { type, role }: Pick<Notice, 'type' | 'role'>,
  capsule: Pick<Capsule, 'state' | 'role' | 'counts'> | null | undefined,
): boolean {
  if (capsule === undefined) return false;
  if (type === 'removed' || type === 'declined') return capsule !== null;
  if (!capsule) return true;
  const { state, counts } = capsule;
  switch (type) {
    case 'join_requested':
    case 'guests_waiting':
      return counts.requests === 0;
    case 'fading_soon':
      return counts.byReview.pending === 0;
    case 'faded_unseen':
      return state !== 'collecting' || counts.faded === 0;
    case 'locked_out':
      return counts.lockedOut === 0;
    case 'role_changed':
      return role !== capsule.role;
    case 'date_moved':
    case 'admitted':
      return state === 'open';
    default:
      return false;
  }
}
