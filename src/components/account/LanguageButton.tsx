import { type ReactNode, useState } from 'react';

import { IconButton } from '@/components/kit';
import { useT } from '@/state/locale';

import { LanguageSheet } from './LanguageSheet';

/** Goes in a screen's `tools`, wherever Settings is not yet within reach. */
export function LanguageButton(): ReactNode {
  const t = useT();
  const [isChoosing, setIsChoosing] = useState(false);
  return (
    <>
      <IconButton
        icon="language"
        label={t('account.language')}
        onPress={() => setIsChoosing(true)}
      />
      {isChoosing && <LanguageSheet onClose={() => setIsChoosing(false)} />}
    </>
  );
}
