import { type ReactNode, useCallback, useEffect, useState } from 'react';

import { FailureState, Screen, Spinner } from '@/components/kit';
import { Refusal, refuseIf } from '@/domain/refusals';
import { whyNotAdd, whyNotEdit } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { Failure } from '@/services/failures';
import type { DecryptedMemory } from '@/services/memories/memories';
import { useFromDrafts, useLoadedDrafts } from '@/state/adding/useDrafts';
import { getClient } from '@/state/client';
import { useT } from '@/state/locale';

import { type ReadableMemory, EditForm } from './EditForm';
import { StrandedEdit } from './StrandedEdit';

interface Subject {
  capsule: DecryptedCapsule;
  memory: ReadableMemory;
}

function hasDetails(memory: DecryptedMemory): memory is ReadableMemory {
  return memory.details !== null;
}

/** Read afresh rather than from a cache, since an edit must name the current revision. */
async function readSubject(capsuleId: string, memoryId: string): Promise<Subject> {
  const { capsules, memories, session } = getClient();
  const capsule = await capsules.get(capsuleId);
  refuseIf(whyNotAdd(capsule));
  const [memory] = await memories.lookUp(capsuleId, [memoryId]);
  if (!memory) throw new Refusal('not_found');
  const isOwn = memory.author.id === session.identity.userId;
  refuseIf(whyNotEdit(capsule, { isOwn, isSurprise: memory.isSurprise }));
  if (!hasDetails(memory)) throw new Failure('unreadable');
  return { capsule, memory };
}

interface Props {
  capsuleId: string;
  memoryId: string;
}

export function EditMemoryScreen({ capsuleId, memoryId }: Props): ReactNode {
  const t = useT();
  const drafts = useLoadedDrafts(memoryId);
  const hasUnsentEdit = useFromDrafts((all) => all.editOf(memoryId).value !== null);
  const [outcome, setOutcome] = useState<{ subject?: Subject; error?: unknown }>({});

  const read = useCallback(() => {
    readSubject(capsuleId, memoryId).then(
      (subject) => setOutcome({ subject }),
      (error: unknown) => setOutcome((current) => ({ ...current, error })),
    );
  }, [capsuleId, memoryId]);
  useEffect(read, [read]);

  if (outcome.subject && drafts.isLoaded)
    return <EditForm {...outcome.subject} onOutdated={read} />;

  function obstacle(): ReactNode {
    if (drafts.error) return <FailureState error={drafts.error} onRetry={drafts.retry} />;
    if (!outcome.error || !drafts.isLoaded) return <Spinner />;
    if (hasUnsentEdit)
      return <StrandedEdit memoryId={memoryId} error={outcome.error} onRetry={read} />;
    return <FailureState error={outcome.error} onRetry={read} />;
  }

  return (
    <Screen back title={t('adding.edit.title')}>
      {obstacle()}
    </Screen>
  );
}
