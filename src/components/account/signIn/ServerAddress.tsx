import { type ReactNode, useState } from 'react';
import { z } from 'zod';

import { Button, FailureNotice, FormField, Row, RowGroup, Sheet } from '@/components/kit';
import { serverAddress } from '@/platform/device/serverAddress';
import { readServerOrigin } from '@/services/api/serverOrigin';
import { useT } from '@/state/locale';

import { VERBATIM } from '../fields';
import { useAccountForm } from '../useAccountForm';

function ServerSheet({ onClose }: { onClose(): void }): ReactNode {
  const t = useT();
  const address = z
    .string()
    .overwrite((typed) => readServerOrigin(typed) ?? '')
    .min(1, t('account.server.invalid'));
  const { control, submit, failure } = useAccountForm(
    z.object({ address }),
    { address: serverAddress.get() },
    async (values) => {
      serverAddress.set?.(values.address);
      onClose();
    },
  );
  return (
    <Sheet
      title={t('account.server.title')}
      onClose={onClose}
      footer={<Button label={t('common.save')} onPress={submit} />}
    >
      <FormField
        {...VERBATIM}
        control={control}
        name="address"
        inputMode="url"
        label={t('account.server.address')}
        hint={t('account.server.hint')}
        onSubmitEditing={submit}
      />
      <FailureNotice error={failure} />
    </Sheet>
  );
}

/** On phones only: the web app belongs to the server that it was loaded from. */
export function ServerAddress(): ReactNode {
  const t = useT();
  const [isEditing, setIsEditing] = useState(false);
  if (!serverAddress.set) return null;
  return (
    <>
      <RowGroup>
        <Row
          icon="server-outline"
          title={t('account.server.title')}
          detail={serverAddress.get() || t('account.server.missing')}
          onPress={() => setIsEditing(true)}
        />
      </RowGroup>
      {isEditing && <ServerSheet onClose={() => setIsEditing(false)} />}
    </>
  );
}
