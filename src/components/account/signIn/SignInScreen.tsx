import { router } from 'expo-router';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, CenteredScreen, FailureNotice, FormField, Glass } from '@/components/kit';
import { routes } from '@/domain/api';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';
import { spacing } from '@/theme';

import { ArrivalNotice } from './ArrivalNotice';
import { accountFields } from '../fields';
import { LanguageButton } from '../LanguageButton';
import { ServerAddress } from './ServerAddress';
import { useAccountForm } from '../useAccountForm';

export function SignInScreen(): ReactNode {
  const t = useT();
  const actions = useAccountActions();
  const fields = accountFields(t);
  const { control, submit, focus, isBusy, failure } = useAccountForm(
    routes.signIn.body,
    { email: '', password: '' },
    (credentials) => actions.signIn(credentials),
  );

  return (
    <CenteredScreen
      eyebrow={t('common.appName')}
      title={t('account.signIn.title')}
      intro={t('account.signIn.intro')}
      tools={<LanguageButton />}
    >
      <ArrivalNotice />
      <ServerAddress />
      <Glass isPadded>
        <FormField control={control} {...fields.email} onSubmitEditing={() => focus('password')} />
        <FormField control={control} {...fields.password} onSubmitEditing={submit} />
        <FailureNotice error={failure} />
        <Button label={t('account.signIn.submit')} isBusy={isBusy} onPress={submit} />
      </Glass>
      <View style={styles.links}>
        <Button
          variant="soft"
          label={t('account.signIn.toSignUp')}
          onPress={() => router.push('/sign-up')}
        />
        <Button
          variant="plain"
          label={t('account.signIn.forgot')}
          onPress={() => router.push('/forgot-password')}
        />
      </View>
    </CenteredScreen>
  );
}

const styles = StyleSheet.create({ links: { gap: spacing.xs, paddingHorizontal: spacing.lg } });
