import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { Button, FailureNotice, FormField, Notice, Sheet, Text } from '@/components/kit';
import { routes } from '@/domain/api';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { accountFields } from '../fields';
import { PhraseWords } from '../keys/PhraseWords';
import { useAccountForm } from '../useAccountForm';

function PasswordCheck({ onRevealed }: { onRevealed(phrase: string): void }): ReactNode {
  const t = useT();
  const actions = useAccountActions();
  const { control, submit, isBusy, failure } = useAccountForm(
    routes.reauthenticate.body,
    { password: '' },
    async ({ password }) => onRevealed(await actions.revealPhrase(password)),
  );
  return (
    <>
      <Text tone="secondary">{t('account.phrase.revealIntro')}</Text>
      <FormField control={control} {...accountFields(t).password} onSubmitEditing={submit} />
      <FailureNotice error={failure} />
      <Button label={t('account.phrase.reveal')} isBusy={isBusy} onPress={submit} />
    </>
  );
}

export function PhraseSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const [phrase, setPhrase] = useState<string>();

  // Whoever picks the phone up next must not find the words still on screen.
  useEffect(() => {
    const watcher = AppState.addEventListener('change', (state) => {
      if (state === 'background') setPhrase(undefined);
    });
    return () => watcher.remove();
  }, []);

  return (
    <Sheet title={t('account.phrase.title')} onClose={onClose}>
      {phrase ? (
        <>
          <PhraseWords phrase={phrase} />
          <Notice tone="warning" message={t('account.phrase.warning')} />
        </>
      ) : (
        <PasswordCheck onRevealed={setPhrase} />
      )}
    </Sheet>
  );
}
