import type { ReactNode } from 'react';

import { Chip, type IconName } from '@/components/kit';
import type { CapsuleState } from '@/domain/model';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useCoverUri } from '@/state/capsule/covers';
import { useT } from '@/state/locale';

import { Cover } from './Cover';

const STATE_ICONS: Record<CapsuleState, IconName> = {
  collecting: 'sparkles',
  sealed: 'lock-closed',
  open: 'gift',
};

export function CapsuleCover({ capsule }: { capsule: DecryptedCapsule }): ReactNode {
  const t = useT();
  const { id, state } = capsule;
  return (
    <Cover capsuleId={id} uri={useCoverUri(capsule)}>
      <Chip tone="dark" icon={STATE_ICONS[state]} label={t(`capsule.state.${state}`)} />
    </Cover>
  );
}
