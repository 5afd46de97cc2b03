import type { ReactNode } from 'react';

import { ChoiceGroup, SectionTitle } from '@/components/kit';
import { useT } from '@/state/locale';

const FATES = ['keep', 'remove'] as const;
export type Fate = (typeof FATES)[number];

interface MemoriesChoiceProps {
  value: Fate | undefined;
  onChange(fate: Fate): void;
  isInner?: boolean;
}

export function MemoriesChoice(choice: MemoriesChoiceProps): ReactNode {
  const t = useT();
  const options = FATES.map((value) => ({
    value,
    title: t(`account.deletion.fate.${value}.title`),
    detail: t(`account.deletion.fate.${value}.detail`),
  }));
  return (
    <>
      <SectionTitle>{t('account.deletion.memories')}</SectionTitle>
      <ChoiceGroup {...choice} label={t('account.deletion.memories')} options={options} />
    </>
  );
}
