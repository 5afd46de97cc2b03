import type { ReactNode } from 'react';
import { type Control, useController } from 'react-hook-form';

import { Notice, RowGroup, Toggle } from '@/components/kit';
import type { Draft } from '@/services/adding/draft';
import { useT } from '@/state/locale';

interface Props {
  control: Control<Draft>;
  isAllowed: boolean;
}

/** Stays in view when a draft moves to a capsule that forbids it: a surprise is never dropped silently. */
export function SurpriseToggle({ control, isAllowed }: Props): ReactNode {
  const t = useT();
  const { value, onChange } = useController({ control, name: 'isSurprise' }).field;
  if (!isAllowed && !value) return null;
  return (
    <>
      <RowGroup>
        <Toggle
          icon="gift-outline"
          title={t('adding.surprise.toggle')}
          detail={t('adding.surprise.detail')}
          value={value}
          onChange={onChange}
        />
      </RowGroup>
      {!isAllowed && <Notice tone="warning" message={t('adding.surprise.ownersOnly')} />}
    </>
  );
}
