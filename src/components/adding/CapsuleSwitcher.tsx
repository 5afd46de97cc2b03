import { memo, type ReactNode, useState } from 'react';

import { ChoiceGroup, Icon, Row, RowGroup, Sheet } from '@/components/kit';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { useFormat, useT } from '@/state/locale';

/** A capsule's name and opening day, as the two lines of a row. */
export function useCapsuleLines(): (capsule: DecryptedCapsule) => {
  title: string;
  detail: string;
} {
  const t = useT();
  const format = useFormat();
  return ({ title, opensAt }) => ({
    title: title ?? t('adding.untitled'),
    detail: t('adding.opens', { date: format.date(opensAt) }),
  });
}

interface Props {
  capsules: readonly DecryptedCapsule[];
  capsule: DecryptedCapsule;
  onChange(capsuleId: string): void;
}

export const CapsuleSwitcher = memo(function CapsuleSwitcher({
  capsules,
  capsule,
  onChange,
}: Props): ReactNode {
  const t = useT();
  const linesOf = useCapsuleLines();
  const [isOpen, setIsOpen] = useState(false);
  const lines = linesOf(capsule);
  const switching = capsules.length > 1 && {
    'aria-label': t('adding.addingTo', { title: lines.title }),
    trailing: <Icon name="chevron-expand" size={18} tone="secondary" />,
    onPress: () => setIsOpen(true),
  };

  return (
    <>
      <RowGroup>
        <Row {...lines} {...switching} icon="hourglass-outline" testID="capsule-switcher" />
      </RowGroup>
      <Sheet title={t('adding.chooseCapsule')} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <ChoiceGroup
          isInner
          label={t('adding.chooseCapsule')}
          options={capsules.map((option) => ({ value: option.id, ...linesOf(option) }))}
          value={capsule.id}
          onChange={(capsuleId) => {
            setIsOpen(false);
            onChange(capsuleId);
          }}
        />
      </Sheet>
    </>
  );
});
