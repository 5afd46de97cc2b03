import { type ReactNode, useState } from 'react';

import { ChoiceGroup, Icon, Row, RowGroup, Sheet } from '@/components/kit';
import { whyNotAdd } from '@/domain/rules/memory';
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
  capsule: { id: string };
  onChange(capsule: DecryptedCapsule): void;
}

export function CapsuleSwitcher({ capsules, capsule, onChange }: Props): ReactNode {
  const t = useT();
  const linesOf = useCapsuleLines();
  const [isOpen, setIsOpen] = useState(false);
  const current = capsules.find(({ id }) => id === capsule.id);
  const choices = capsules.filter((each) => !whyNotAdd(each));
  const lines = current ? linesOf(current) : { title: t('adding.chooseCapsule') };
  const switching = choices.some(({ id }) => id !== capsule.id) && {
    'aria-label': current && t('adding.addingTo', { title: lines.title }),
    trailing: <Icon name="chevron-expand" size={18} tone="secondary" />,
    onPress: () => setIsOpen(true),
  };
  if (!current && !switching) return null;

  function choose(capsuleId: string): void {
    setIsOpen(false);
    const chosen = choices.find(({ id }) => id === capsuleId);
    if (chosen && chosen !== current) onChange(chosen);
  }

  return (
    <>
      <RowGroup>
        <Row {...lines} {...switching} icon="hourglass-outline" testID="capsule-switcher" />
      </RowGroup>
      <Sheet title={t('adding.chooseCapsule')} isOpen={isOpen} onClose={() => setIsOpen(false)}>
        <ChoiceGroup
          isInner
          label={t('adding.chooseCapsule')}
          options={choices.map((option) => ({ value: option.id, ...linesOf(option) }))}
          value={capsule.id}
          onChange={choose}
        />
      </Sheet>
    </>
  );
}
