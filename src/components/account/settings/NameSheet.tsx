import type { ReactNode } from 'react';
import { z } from 'zod';

import { Button, FailureNotice, FormField, Sheet, showToast } from '@/components/kit';
import { displayNameField } from '@/domain/text';
import { useAccountActions } from '@/state/account/accountActions';
import { useSession } from '@/state/hooks';
import { useT } from '@/state/locale';

import { accountFields } from '../fields';
import { useAccountForm } from '../useAccountForm';

const schema = z.object({ displayName: displayNameField });

export function NameSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const actions = useAccountActions();
  const { control, submit, isBusy, failure } = useAccountForm(
    schema,
    { displayName: useSession().account?.displayName ?? '' },
    async (name) => {
      await actions.update(name);
      showToast(t('account.settings.nameSaved'));
      onClose();
    },
  );

  return (
    <Sheet
      title={t('account.settings.changeName')}
      onClose={onClose}
      footer={<Button label={t('common.save')} isBusy={isBusy} onPress={submit} />}
    >
      <FormField control={control} {...accountFields(t).displayName} onSubmitEditing={submit} />
      <FailureNotice error={failure} />
    </Sheet>
  );
}
