import type { ReactNode } from 'react';

import { Sheet, Text } from '@/components/kit';
import { useT } from '@/state/locale';

import { RestoreForm } from './RestoreForm';

export function OldPhraseSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  return (
    <Sheet title={t('account.oldPhrase.title')} onClose={onClose}>
      <Text tone="secondary">{t('account.oldPhrase.intro')}</Text>
      <RestoreForm onRestored={onClose} />
    </Sheet>
  );
}
