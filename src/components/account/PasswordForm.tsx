import type { ReactNode } from 'react';

import { Button, FailureNotice, FormField, Text } from '@/components/kit';
import { routes } from '@/domain/api';
import { useT } from '@/state/locale';

import { accountFields } from './fields';
import { useAccountForm } from './useAccountForm';

interface PasswordFormProps {
  intro: string;
  submitLabel: string;
  onSubmit(password: string): Promise<void>;
}

export function PasswordForm({ intro, submitLabel, onSubmit }: PasswordFormProps): ReactNode {
  const t = useT();
  const { control, submit, isBusy, failure } = useAccountForm(
    routes.reauthenticate.body,
    { password: '' },
    ({ password }) => onSubmit(password),
  );
  return (
    <>
      <Text tone="secondary">{intro}</Text>
      <FormField control={control} {...accountFields(t).password} onSubmitEditing={submit} />
      <FailureNotice error={failure} />
      <Button label={submitLabel} isBusy={isBusy} onPress={submit} />
    </>
  );
}
