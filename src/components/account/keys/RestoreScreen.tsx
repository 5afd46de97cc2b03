import type { ReactNode } from 'react';
import { z } from 'zod';

import { Button, CenteredScreen, FailureNotice, FormField, Glass, Text } from '@/components/kit';
import { useAccountActions } from '@/state/account/accountActions';
import { useT } from '@/state/locale';
import { useSession } from '@/state/hooks';

import { accountFields, phraseField } from '../fields';
import { LanguageButton } from '../LanguageButton';
import { LeaveOnboarding } from './LeaveOnboarding';
import { useAccountForm } from '../useAccountForm';

export function RestoreScreen(): ReactNode {
  const t = useT();
  const actions = useAccountActions();
  const email = useSession().account?.email ?? '';
  const { control, submit, isBusy, failure } = useAccountForm(
    z.object({ phrase: phraseField(t) }),
    { phrase: '' },
    ({ phrase }) => actions.restore(phrase),
  );

  return (
    <CenteredScreen
      title={t('account.restore.title')}
      intro={t('account.restore.intro', { email })}
      tools={<LanguageButton />}
    >
      <Glass isPadded>
        <FormField control={control} {...accountFields(t).phrase} />
        <FailureNotice error={failure} />
        <Button label={t('account.restore.submit')} isBusy={isBusy} onPress={submit} />
      </Glass>
      <Text variant="caption" tone="secondary" isCentered>
        {t('account.restore.lost')}
      </Text>
      <LeaveOnboarding />
    </CenteredScreen>
  );
}
