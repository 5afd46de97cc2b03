import type { ReactNode } from 'react';

import { FailureState, Screen, Spinner } from '@/components/kit';
import { failureCode, type FailureCode } from '@/services/failures';
import { useFromDrafts, useLoadedDrafts } from '@/state/adding/useDrafts';
import { useEditSubjectQuery } from '@/state/editing/editQueries';
import { useT } from '@/state/locale';

import { EditForm } from './EditForm';
import { StrandedEdit } from './StrandedEdit';

/** After these, what was read last still stands. Any other takes the memory off the screen. */
const PASSING: FailureCode[] = ['offline', 'unavailable', 'rate_limited'];

interface Props {
  capsuleId: string;
  memoryId: string;
}

export function EditMemoryScreen({ capsuleId, memoryId }: Props): ReactNode {
  const t = useT();
  const drafts = useLoadedDrafts();
  const hasUnsentEdit = useFromDrafts((all) => all.editOf(memoryId).value !== null);
  const { currentData: subject, error, refetch } = useEditSubjectQuery({ capsuleId, memoryId });

  if (subject && drafts.isLoaded && (!error || PASSING.includes(failureCode(error))))
    return <EditForm {...subject} readAgain={() => refetch().unwrap()} />;

  function obstacle(): ReactNode {
    if (drafts.error) return <FailureState error={drafts.error} onRetry={drafts.retry} />;
    if (!error || !drafts.isLoaded) return <Spinner />;
    if (hasUnsentEdit)
      return <StrandedEdit {...{ capsuleId, memoryId, error }} onRetry={refetch} />;
    return <FailureState error={error} onRetry={refetch} />;
  }

  return (
    <Screen back title={t('adding.edit.title')}>
      {obstacle()}
    </Screen>
  );
}
