import { type ReactNode, useEffect, useState } from 'react';
import { AppState } from 'react-native';

import { Notice, Sheet } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { PhraseWords } from '../keys/PhraseWords';
import { PasswordForm } from '../PasswordForm';

export function PhraseSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const { revealPhrase } = useAccountActions();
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
        <PasswordForm
          intro={t('account.phrase.revealIntro')}
          submitLabel={t('account.phrase.reveal')}
          onSubmit={(password) => revealPhrase(password).then(setPhrase)}
        />
      )}
    </Sheet>
  );
}
