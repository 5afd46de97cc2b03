import { type ReactNode, useState } from 'react';

import { Button, FailureNotice, Sheet, Text } from '@/components/kit';
import { useT } from '@/state/locale';

import { PasswordPrompt } from '../PasswordPrompt';
import { type Fate, MemoriesChoice } from './MemoriesChoice';
import { useDeletion } from './useDeletion';

export function KeylessDeletionSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const [fate, setFate] = useState<Fate>();
  const { deleteAccount, isBusy, failure } = useDeletion(onClose);
  return (
    <Sheet
      title={t('account.deletion.title')}
      onClose={onClose}
      footer={
        <>
          <FailureNotice error={failure} />
          <Button
            variant="danger"
            label={t('account.deletion.submitLater')}
            isDisabled={!fate}
            isBusy={isBusy}
            onPress={() => fate && deleteAccount(fate)}
          />
        </>
      }
    >
      <Text tone="secondary">{t('account.deletion.withoutKeys')}</Text>
      <MemoriesChoice isInner value={fate} onChange={setFate} />
      <PasswordPrompt />
    </Sheet>
  );
}
