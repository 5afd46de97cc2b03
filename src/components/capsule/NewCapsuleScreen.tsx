import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { IfHostAllows } from '@/components/hosting/IfHostAllows';
import type { CapsuleFields } from '@/services/capsule/capsules';
import { useCreateCapsuleMutation } from '@/state/capsule/capsuleChanges';
import { markCapsuleViewed } from '@/state/capsule/viewedCapsules';

import { CapsuleForm } from './CapsuleForm';

export function NewCapsuleScreen(): ReactNode {
  const [create] = useCreateCapsuleMutation();

  async function submit(fields: CapsuleFields): Promise<void> {
    const { id } = await create(fields).unwrap();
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
