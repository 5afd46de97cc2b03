import type { ReactNode } from 'react';
import { z } from 'zod';

import { Button, FailureNotice, FormField } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';

import { accountFields, phraseField } from '../fields';
import { useAccountForm } from '../useAccountForm';

export function RestoreForm({ onRestored }: { onRestored?(): void }): ReactNode {
  const t = useT();
  const { restore } = useAccountActions();
  const { control, submit, isBusy, failure } = useAccountForm(
    z.object({ phrase: phraseField(t) }),
    { phrase: '' },
    ({ phrase }) => restore(phrase).then(onRestored),
  );
  return (
    <>
      <FormField control={control} {...accountFields(t).phrase} />
      <FailureNotice error={failure} />
      <Button label={t('account.restore.submit')} isBusy={isBusy} onPress={submit} />
    </>
  );
}
