import { router } from 'expo-router';
import { type ReactNode, useState } from 'react';

import { Menu } from '@/components/kit';
import { whyNotOwner } from '@/domain/rules/capsule';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useT } from '@/state/locale';

import { LeaveSheet } from './LeaveSheet';

export function CapsuleMenu({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const [isLeaving, setIsLeaving] = useState(false);
  const open = (screen: 'people' | 'activity' | 'settings') => (): void =>
    router.push(`/capsule/${capsule.id}/${screen}`);
  return (
    <>
      <Menu
        title={capsule.title ?? undefined}
        items={[
          { label: t('capsule.people'), icon: 'people-outline', onPress: open('people') },
          { label: t('capsule.activity.title'), icon: 'time-outline', onPress: open('activity') },
          !whyNotOwner(capsule) && {
            label: t('common.settings'),
            icon: 'options-outline',
            onPress: open('settings'),
          },
          {
            label: t('capsule.leave.action'),
            icon: 'exit-outline',
            isDanger: true,
            onPress: () => setIsLeaving(true),
          },
        ]}
      />
      {isLeaving && <LeaveSheet capsule={capsule} onClose={() => setIsLeaving(false)} />}
    </>
  );
}
