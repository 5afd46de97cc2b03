import { router } from 'expo-router';
import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import type { Capsule } from '@/domain/api/capsules';
import { needsSecondOwner } from '@/domain/rules/account';
import { useNow } from '@/state/hooks';
import { useT } from '@/state/locale';

interface SoleOwnerAdviceProps {
  capsule: Pick<Capsule, 'id' | 'opensAt' | 'counts'>;
  onLeave(): void;
}

export function SoleOwnerAdvice({ capsule, onLeave }: SoleOwnerAdviceProps): ReactNode {
  const t = useT();
  if (!needsSecondOwner(capsule, useNow())) return null;

  function openPeople(): void {
    onLeave();
    router.push(`/capsule/${capsule.id}/people`);
  }

  const action = { label: t('account.soleOwner.action'), onPress: openPeople };
  return (
    <Notice
      tone="info"
      icon="people-outline"
      message={t('account.soleOwner.message')}
      action={action}
    />
  );
}
