import { useState } from 'react';

import { attempt } from '@/components/review/reportOutcome';
import { type Deciding, useMayGive } from '@/components/review/VerdictButtons';
import type { DecryptedMemory } from '@/services/memories/memories';
import { movesTo, newsSince, type Verdict } from '@/services/review/moves';
import type { ReviewDecisions } from '@/services/review/reviewDecisions';
import { useUserId } from '@/state/hooks';

import { type KeyAction, singly, useKeys } from './useKeys';

export interface ViewerReview extends Deciding {
  mayGive(verdict: Verdict): boolean;
  onUndo(): void;
}

/**
 * Deciding in the Viewer, as on a card: the memory stays as the owner saw it until they have taken
 * in what someone else did to it. Without a memory there is nothing to decide.
 */
export function useViewerReview(
  decisions: ReviewDecisions,
  now: DecryptedMemory | undefined,
  onDecided: () => void,
): ViewerReview | null {
  const ownId = useUserId();
  const [seen, setSeen] = useState(now);
  const change = now && seen?.id === now.id ? newsSince(seen, now, ownId) : null;
  if (!change && seen !== now) setSeen(now);
  const mayGive = useMayGive(decisions, seen, change);

  function onVerdict(verdict: Verdict): void {
    if (!seen || !mayGive(verdict)) return;
    if (attempt(decisions, () => decisions.decide(movesTo(verdict, [seen])))) onDecided();
  }
  const onAcknowledge = (): void => setSeen(now);
  const onUndo = (): void => void attempt(decisions, () => decisions.undo());
  const byKey = (verdict: Verdict): KeyAction =>
    singly(() => (change ? onAcknowledge() : onVerdict(verdict)));
  useKeys(seen ? { a: byKey('approved'), l: byKey('left_out'), z: onUndo, 'mod+z': onUndo } : {});

  return seen
    ? { decisions, memory: seen, change, mayGive, onVerdict, onAcknowledge, onUndo }
    : null;
}
