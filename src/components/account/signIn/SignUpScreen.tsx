import type { ReactNode } from 'react';

import { Button, CenteredScreen, FailureNotice, FormField, Glass } from '@/components/kit';
import { routes } from '@/domain/api';
import { useAccountActions } from '@/state/account/accountActions';
import { useLocale, useT } from '@/state/locale';

import { accountFields } from '../fields';
import { useAccountForm } from '../useAccountForm';

const schema = routes.signUp.body.omit({ locale: true });

export function SignUpScreen(): ReactNode {
  const t = useT();
  const locale = useLocale();
  const actions = useAccountActions();
  const fields = accountFields(t);
  const { control, submit, focus, isBusy, failure } = useAccountForm(
    schema,
    { displayName: '', email: '', password: '' },
    (values) => actions.signUp({ ...values, locale }),
  );

  return (
    <CenteredScreen
      back
      steps={{ current: 1, total: 3 }}
      title={t('account.signUp.title')}
      intro={t('account.signUp.intro')}
    >
      <Glass isPadded>
        <FormField
          control={control}
          {...fields.displayName}
          enterKeyHint="next"
          onSubmitEditing={() => focus('email')}
        />
        <FormField control={control} {...fields.email} onSubmitEditing={() => focus('password')} />
        <FormField control={control} {...fields.newPassword} onSubmitEditing={submit} />
        <FailureNotice error={failure} />
        <Button label={t('account.signUp.submit')} isBusy={isBusy} onPress={submit} />
      </Glass>
    </CenteredScreen>
  );
}
