import type { ReactNode } from 'react';

import { Button, FailureNotice, FormField, Sheet, showToast, Text } from '@/components/kit';
import { routes } from '@/domain/api';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { accountFields } from '../fields';
import { useAccountForm } from '../useAccountForm';

export function PasswordSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const fields = accountFields(t);
  const { changePassword } = useAccountActions();
  const { control, submit, focus, isBusy, failure } = useAccountForm(
    routes.changePassword.body,
    { currentPassword: '', password: '' },
    async (passwords) => {
      await changePassword(passwords);
      showToast(t('account.changePassword.done'));
      onClose();
    },
  );

  return (
    <Sheet
      title={t('account.changePassword.title')}
      onClose={onClose}
      footer={
        <>
          <FailureNotice error={failure} />
          <Button label={t('common.save')} isBusy={isBusy} onPress={submit} />
        </>
      }
    >
      <Text tone="secondary">{t('account.changePassword.intro')}</Text>
      <FormField
        control={control}
        {...fields.password}
        name="currentPassword"
        label={t('account.changePassword.current')}
        enterKeyHint="next"
        onSubmitEditing={() => focus('password')}
      />
      <FormField
        control={control}
        {...fields.newPassword}
        label={t('account.reset.newPassword')}
        onSubmitEditing={submit}
      />
    </Sheet>
  );
}
