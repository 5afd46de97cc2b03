import { router } from 'expo-router';
import type { ReactNode } from 'react';

import {
  Button,
  CenteredScreen,
  FailureNotice,
  FormField,
  Glass,
  IconButton,
  showToast,
  Text,
} from '@/components/kit';
import { ToStart } from '@/components/shell/ToStart';
import { routes } from '@/domain/api';
import { isRefusal } from '@/domain/refusals';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useT } from '@/state/locale';

import { accountFields } from '../fields';
import { useAccountForm } from '../useAccountForm';
import { PhraseSteps } from './PhraseSteps';

/** Home would only lead back here, and Join knows the guest's capsule. */
function putOff(): void {
  if (router.canGoBack()) router.back();
  else router.replace('/join');
}

function NotNow(): ReactNode {
  const t = useT();
  return <Button variant="plain" label={t('account.keepPlace.later')} onPress={putOff} />;
}

function CredentialsStep(): ReactNode {
  const t = useT();
  const fields = accountFields(t);
  const { control, submit, focus, isBusy, failure } = useAccountForm(
    routes.addCredentials.body,
    { email: '', password: '' },
    useAccountActions().addCredentials,
  );
  return (
    <CenteredScreen
      steps={{ current: 1, total: 3 }}
      title={t('account.keepPlace.title')}
      intro={t('account.keepPlace.intro')}
      tools={
        <IconButton
          icon="settings-outline"
          label={t('common.settings')}
          onPress={() => router.navigate('/settings')}
        />
      }
    >
      <Glass isPadded>
        <FormField control={control} {...fields.email} onSubmitEditing={() => focus('password')} />
        <FormField control={control} {...fields.newPassword} onSubmitEditing={submit} />
        <FailureNotice error={failure} />
        {isRefusal(failure, 'email_taken') && (
          <Text variant="caption" tone="secondary">
            {t('account.keepPlace.emailTaken')}
          </Text>
        )}
        <Button label={t('common.continue')} isBusy={isBusy} onPress={submit} />
      </Glass>
      <NotNow />
      <Text variant="caption" tone="secondary" isCentered>
        {t('account.keepPlace.eitherWay')}
      </Text>
    </CenteredScreen>
  );
}

/** Turns a guest into a full account: email and password, then the phrase. Each step is kept. */
export function KeepPlaceScreen(): ReactNode {
  const t = useT();
  const { status, account } = useSession();
  const { setUpKeys } = useAccountActions();

  async function finish(phrase: string): Promise<void> {
    await setUpKeys(phrase);
    showToast(t('account.keepPlace.done'));
  }

  if (status !== 'guest') return <ToStart />;
  if (!account.email) return <CredentialsStep />;
  return <PhraseSteps onConfirmed={finish} wayOut={<NotNow />} />;
}
