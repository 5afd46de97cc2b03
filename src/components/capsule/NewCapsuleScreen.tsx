import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { IfHostAllows } from '@/components/hosting/IfHostAllows';
import { newId } from '@/crypto/ids';
import type { CapsuleFields } from '@/services/capsule/capsules';
import { useCreateCapsuleMutation, useUpdateCapsuleMutation } from '@/state/capsule/capsuleChanges';
import { markCapsuleViewed } from '@/state/capsule/viewedCapsules';

import { CapsuleForm } from './CapsuleForm';

export function NewCapsuleScreen(): ReactNode {
  const [id] = useState(newId);
  const [create, { isUninitialized: isFirstTry }] = useCreateCapsuleMutation();
  const [update] = useUpdateCapsuleMutation();

  async function submit(fields: CapsuleFields): Promise<void> {
    await create({ id, fields }).unwrap();
    // An earlier try may have arrived after all, with what the form held then.
    if (!isFirstTry) await update({ id, changes: fields }).unwrap();
    markCapsuleViewed(id);
    // So that going back from People arrives in the capsule.
    router.replace(`/capsule/${id}`);
    router.push(`/capsule/${id}/people`);
  }

  return (
    <IfHostAllows>
      <CapsuleForm onSubmit={submit} />
    </IfHostAllows>
  );
}
