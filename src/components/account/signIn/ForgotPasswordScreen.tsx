import type { ReactNode } from 'react';

import { Button, CenteredScreen, FailureNotice, FormField, Glass } from '@/components/kit';
import { routes } from '@/domain/api';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { accountFields, phraseField } from '../fields';
import { useAccountForm } from '../useAccountForm';

export function ForgotPasswordScreen(): ReactNode {
  const t = useT();
  const actions = useAccountActions();
  const fields = accountFields(t);
  const { control, submit, focus, isBusy, failure } = useAccountForm(
    routes.resetPassword.body.omit({ recoveryProof: true }).extend({ phrase: phraseField(t) }),
    { email: '', phrase: '', password: '' },
    (reset) => actions.resetPassword(reset),
  );

  return (
    <CenteredScreen back title={t('account.reset.title')} intro={t('account.reset.intro')}>
      <Glass isPadded>
        <FormField control={control} {...fields.email} onSubmitEditing={() => focus('phrase')} />
        <FormField control={control} {...fields.phrase} />
        <FormField
          control={control}
          {...fields.newPassword}
          label={t('account.reset.newPassword')}
          onSubmitEditing={submit}
        />
        <FailureNotice error={failure} />
        <Button label={t('account.reset.submit')} isBusy={isBusy} onPress={submit} />
      </Glass>
    </CenteredScreen>
  );
}
