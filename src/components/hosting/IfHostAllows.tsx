import { type ReactNode, useState } from 'react';

import { Button, Glass, Notice, Screen, Spinner, Text, TextField } from '@/components/kit';
import { findHostPass } from '@/domain/api/hosting';
import { holdHostPass, useMayStartCapsuleQuery } from '@/state/hosting/hostPass';
import { useT } from '@/state/locale';

/** Says up front that the server would refuse a new capsule, and takes the host's link. */
export function IfHostAllows({ children }: { children: ReactNode }): ReactNode {
  const t = useT();
  const { data: answer = 'allowed', isLoading, isFetching, refetch } = useMayStartCapsuleQuery();
  const [link, setLink] = useState('');
  const [isBadLink, setIsBadLink] = useState(false);
  if (isLoading)
    return (
      <Screen back title={t('capsule.form.newTitle')}>
        <Spinner />
      </Screen>
    );
  if (answer === 'allowed') return children;

  function submit(): void {
    setIsBadLink(!findHostPass(link));
    void holdHostPass(link).then(refetch);
  }

  return (
    <Screen
      back
      title={t('capsule.form.newTitle')}
      footer={<Button label={t('common.continue')} isBusy={isFetching} onPress={submit} />}
    >
      <Notice
        tone={answer === 'host_must_allow' ? 'info' : 'danger'}
        message={t(`failures.${answer}`)}
      />
      <Glass isPadded>
        <TextField
          label={t('hosting.link')}
          value={link}
          onChangeText={setLink}
          onSubmitEditing={submit}
          error={isBadLink ? t('hosting.badLink') : undefined}
          inputMode="url"
          autoCapitalize="none"
          autoCorrect={false}
        />
      </Glass>
      <Text tone="secondary">{t('hosting.joinAnyway')}</Text>
    </Screen>
  );
}
