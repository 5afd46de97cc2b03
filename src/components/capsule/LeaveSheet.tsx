import { type ReactNode, useState } from 'react';

import { SuccessorChoice } from '@/components/account/deletion/SuccessorChoice';
import { Button, FailureNotice, Notice, Sheet, showToast } from '@/components/kit';
import { leavingEffect } from '@/domain/rules/people';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useLeaveCapsuleMutation } from '@/state/capsule/capsuleChanges';
import { useT } from '@/state/locale';

import { goHome } from './WithCapsule';

interface LeaveSheetProps {
  capsule: DecryptedCapsule;
  onClose(): void;
}

export function LeaveSheet({ capsule, onClose }: LeaveSheetProps): ReactNode {
  const t = useT();
  const [leave, { isLoading, error }] = useLeaveCapsuleMutation();
  const [successorId, setSuccessorId] = useState<string>();
  const effect = leavingEffect(capsule.role, capsule.counts);
  const isDeleting = effect === 'deletes_capsule';
  const needsSuccessor = effect === 'needs_successor';

  async function submit(): Promise<void> {
    const result = await leave({ id: capsule.id, ...(needsSuccessor && { successorId }) });
    if (result.error) return;
    onClose();
    goHome();
    showToast(t(isDeleting ? 'capsule.leave.deleted' : 'capsule.leave.left'));
  }

  return (
    <Sheet
      title={t('capsule.leave.title')}
      onClose={onClose}
      footer={
        <>
          <FailureNotice error={error} />
          <Button
            variant="danger"
            label={t(isDeleting ? 'capsule.leave.confirmDelete' : 'capsule.leave.confirm')}
            isBusy={isLoading}
            isDisabled={needsSuccessor && !successorId}
            onPress={submit}
          />
        </>
      }
    >
      <Notice tone={isDeleting ? 'warning' : 'neutral'} message={t(`capsule.leave.${effect}`)} />
      {needsSuccessor && (
        <SuccessorChoice capsule={capsule} value={successorId} onChange={setSuccessorId} />
      )}
    </Sheet>
  );
}
