import type { ReactNode } from 'react';

import { EmptyState, goBack, Screen, showToast } from '@/components/kit';
import { whyNotOwner } from '@/domain/rules/capsule';
import type { CapsuleFields, DecryptedCapsule } from '@/services/capsule/capsules';
import { useUpdateCapsuleMutation } from '@/state/capsule/capsuleChanges';
import { useT } from '@/state/locale';

import { CapsuleForm } from './CapsuleForm';
import { WithCapsule } from './WithCapsule';

function Settings({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const [update] = useUpdateCapsuleMutation();

  async function save(_fields: CapsuleFields, changes: Partial<CapsuleFields>): Promise<void> {
    await update({ id: capsule.id, changes }).unwrap();
    showToast(t('capsule.form.saved'));
    goBack();
  }

  const refusal = whyNotOwner(capsule);
  if (!refusal) return <CapsuleForm capsule={capsule} onSubmit={save} />;
  return (
    <Screen back title={t('capsule.form.settingsTitle')}>
      <EmptyState icon="lock-closed-outline" title={t(`failures.${refusal}`)} />
    </Screen>
  );
}

export function CapsuleSettingsScreen(): ReactNode {
  return <WithCapsule>{(capsule) => <Settings capsule={capsule} />}</WithCapsule>;
}
