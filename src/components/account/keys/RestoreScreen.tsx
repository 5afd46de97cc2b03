import { type ReactNode, useState } from 'react';
import { View } from 'react-native';

import { StorageWarning } from '@/components/browser/StorageWarning';
import {
  Button,
  CenteredScreen,
  confirm,
  Glass,
  Notice,
  showFailure,
  showToast,
  Text,
} from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useT } from '@/state/locale';

import { DeletionNotice } from '../deletion/DeletionNotice';
import { KeylessDeletionSheet } from '../deletion/KeylessDeletionSheet';
import { LanguageButton } from '../LanguageButton';
import { LeaveOnboarding } from './LeaveOnboarding';
import { PhraseSteps } from './PhraseSteps';
import { RestoreForm } from './RestoreForm';

function ReplacedKeysNotice(): ReactNode {
  const t = useT();
  const { takeBackKeys } = useAccountActions();
  const advise = (): void => showToast(t('account.replaced.done'));
  return (
    <Notice
      tone="warning"
      message={t('account.replaced.message')}
      action={{
        label: t('account.replaced.takeBack'),
        onPress: () => void takeBackKeys().then(advise, showFailure),
      }}
    />
  );
}

export function RestoreScreen(): ReactNode {
  const t = useT();
  const session = useSession();
  const { startAgain } = useAccountActions();
  const [step, setStep] = useState<'new_keys' | 'deletion'>();
  const leaveStep = (): void => setStep(undefined);
  if (session.status !== 'needs_restore') return null;
  const { email, keys, deletesAt } = session.account;

  async function offerNewKeys(): Promise<void> {
    const question = {
      title: t('account.startAgain.title'),
      message: t('account.startAgain.message'),
      confirmLabel: t('account.startAgain.confirm'),
    };
    if (await confirm(question)) setStep('new_keys');
  }

  if (step === 'new_keys') {
    const cancel = <Button variant="plain" label={t('common.cancel')} onPress={leaveStep} />;
    return <PhraseSteps onConfirmed={startAgain} wayOut={cancel} />;
  }
  return (
    <CenteredScreen
      title={t('account.restore.title')}
      intro={t('account.restore.intro', { email: email ?? '' })}
      tools={<LanguageButton />}
    >
      <DeletionNotice />
      {session.holdsReplacedKeys && <ReplacedKeysNotice />}
      <StorageWarning about="restore" />
      <Glass isPadded>
        <RestoreForm />
      </Glass>
      <Text variant="caption" tone="secondary" isCentered>
        {t(keys?.encryptedPrivateKey ? 'account.restore.lost' : 'account.restore.neverMade')}
      </Text>
      <Button variant="soft" label={t('account.startAgain.action')} onPress={offerNewKeys} />
      <View>
        <LeaveOnboarding />
        {!deletesAt && (
          <Button
            variant="plain"
            label={t('account.deletion.title')}
            onPress={() => setStep('deletion')}
          />
        )}
      </View>
      {step === 'deletion' && <KeylessDeletionSheet onClose={leaveStep} />}
    </CenteredScreen>
  );
}
