import type { ReactNode } from 'react';

import { ChoiceGroup, Sheet, showFailure } from '@/components/kit';
import { type Locale, LOCALES } from '@/domain/model';
import { LANGUAGE_NAMES } from '@/i18n/languageNames';
import { pickLocale } from '@/state/account/pickedLocale';
import { useLocale, useT } from '@/state/locale';

const OPTIONS = LOCALES.map((value) => ({ value, title: LANGUAGE_NAMES[value] }));

export function LanguageSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();

  function choose(locale: Locale): void {
    pickLocale(locale).then(onClose, showFailure);
  }

  return (
    <Sheet title={t('account.language')} onClose={onClose}>
      <ChoiceGroup
        isInner
        label={t('account.language')}
        options={OPTIONS}
        value={useLocale()}
        onChange={choose}
      />
    </Sheet>
  );
}
