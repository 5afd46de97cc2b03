import { type ReactNode, useState } from 'react';

import { useCapsuleLines } from '@/components/adding/CapsuleSwitcher';
import { FailureNotice, Notice, Row, RowGroup, showToast, Spinner } from '@/components/kit';
import { whyNotAdd } from '@/domain/rules/memory';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { QueuedMemory } from '@/services/queue/queuedMemory';
import { knownMemberIds } from '@/state/adding/useMembers';
import { useCapsulesQuery } from '@/state/capsule/capsuleQueries';
import { useT } from '@/state/locale';
import { queueActions } from '@/state/queue/queueHooks';

interface Props {
  entries: QueuedMemory[];
  onSent?(): void;
}

/** The capsules that would take these undelivered memories. A surprise stays one, so it needs an owner. */
export function RedirectChoices({ entries, onSent }: Props): ReactNode {
  const t = useT();
  const linesOf = useCapsuleLines();
  const query = useCapsulesQuery();
  const [attempt, setAttempt] = useState<{ capsuleId?: string; error?: unknown }>({});

  async function sendTo(capsule: DecryptedCapsule): Promise<void> {
    setAttempt({ capsuleId: capsule.id });
    try {
      const memberIds = await knownMemberIds(capsule);
      for (const { id, isSurprise } of entries) {
        await queueActions.redirect(id, { capsuleId: capsule.id, isSurprise, memberIds });
      }
    } catch (error) {
      return setAttempt({ error });
    }
    showToast(t('queue.redirected', { title: linesOf(capsule).title }));
    onSent?.();
  }

  if (!query.data) return query.error ? <FailureNotice error={query.error} /> : <Spinner />;
  const choices = query.data.filter(
    (capsule) =>
      entries.every(({ isSurprise }) => !whyNotAdd(capsule, isSurprise)) &&
      entries.some(({ capsuleId }) => capsuleId !== capsule.id),
  );
  if (choices.length === 0) return <Notice message={t('queue.noOtherCapsule')} />;

  return (
    <>
      <FailureNotice error={attempt.error} />
      <RowGroup isInner>
        {choices.map((capsule) => (
          <Row
            key={capsule.id}
            {...linesOf(capsule)}
            icon="hourglass-outline"
            isDisabled={attempt.capsuleId !== undefined}
            trailing={attempt.capsuleId === capsule.id ? <Spinner isInline /> : undefined}
            onPress={() => void sendTo(capsule)}
          />
        ))}
      </RowGroup>
    </>
  );
}
