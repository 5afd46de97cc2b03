import { type ReactNode, useState } from 'react';

import { IconButton } from '@/components/kit';
import { useKeys } from '@/components/viewer/useKeys';
import type { Conflict, Move } from '@/services/review/moves';
import { useT } from '@/state/locale';
import { useLastStep } from '@/state/review/reviewHooks';

import { BulkGrid, type Shown } from './BulkGrid';
import { ConflictSheet } from './ConflictSheet';
import { DuplicatesView } from './DuplicatesView';
import { decideWithToast, undoWithToast } from './reportOutcome';
import type { ReviewViewProps } from './ReviewFrame';

/** Many at once: the grid, or its identical photos. */
export function BulkView(view: ReviewViewProps): ReactNode {
  const { reviewDecisions } = view;
  const t = useT();
  const lastStep = useLastStep(reviewDecisions);
  const [shown, setShown] = useState<Shown>({ tab: 'pending', filter: {} });
  const [areDuplicatesOpen, setAreDuplicatesOpen] = useState(false);
  const [conflicts, setConflicts] = useState<Conflict[] | null>(null);

  const decide = (moves: Move[]): boolean => decideWithToast(reviewDecisions, moves, setConflicts);
  const undo = (): void => undoWithToast(() => reviewDecisions.undo(), setConflicts);
  useKeys({ z: undo });

  const tools = (
    <IconButton
      icon="arrow-undo-outline"
      label={t('review.undoLast')}
      isDisabled={!lastStep}
      onPress={undo}
    />
  );
  return (
    <>
      {areDuplicatesOpen ? (
        <DuplicatesView
          {...view}
          tools={tools}
          onDecide={decide}
          onClose={() => setAreDuplicatesOpen(false)}
        />
      ) : (
        <BulkGrid
          {...view}
          {...shown}
          tools={tools}
          onShow={setShown}
          onDecide={decide}
          onOpenDuplicates={() => setAreDuplicatesOpen(true)}
        />
      )}
      {conflicts && <ConflictSheet conflicts={conflicts} onClose={() => setConflicts(null)} />}
    </>
  );
}
