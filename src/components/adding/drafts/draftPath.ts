import type { NewDraft } from '@/services/adding/newDraft';

/** The address of Add Memory on one draft. */
export function draftPath({ id, capsuleId }: NewDraft): `/add?${string}` {
  return `/add?capsuleId=${capsuleId}&draftId=${id}`;
}
