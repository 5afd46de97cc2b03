import { useEffect, useMemo } from 'react';

import type { UnsentEdit } from '@/services/adding/drafts';
import { useDrafts, useFromDrafts } from '@/state/adding/useDrafts';

/** Edits that were typed but never reached the server: one capsule's, or all. */
export function useUnsentEdits(capsuleId?: string): UnsentEdit[] {
  const drafts = useDrafts();
  const edits = useFromDrafts(() => drafts.unsentEdits);
  // Only a reminder: if the list cannot be read, each edit still comes back on its own screen.
  useEffect(() => void drafts.loadEdits().catch(() => {}), [drafts]);
  return useMemo(
    () => edits.filter((edit) => !capsuleId || edit.capsuleId === capsuleId),
    [edits, capsuleId],
  );
}
