import { zodResolver } from '@hookform/resolvers/zod';
import { router } from 'expo-router';
import { type ReactNode, useEffect, useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { z } from 'zod';

import { Button, CenteredScreen, FailureNotice, FormField, Glass, Notice } from '@/components/kit';
import { invitationKeys } from '@/crypto/invitation';
import { LIMITS } from '@/domain/limits';
import { pinField } from '@/domain/text';
import { haptics } from '@/platform/kit/haptics';
import { type FailureCode, failureCode } from '@/services/failures';
import type { ReceivedInvitation } from '@/services/join/receivedInvitation';
import { useJoinMutation } from '@/state/join/joinQueries';
import { dropInvitation } from '@/state/join/pendingInvitation';
import { useT } from '@/state/locale';
import { spacing, typography } from '@/theme';

import { OpenInApp } from './AccountStep';
import { leaveJoin } from './leaveJoin';
import { markOffered } from './useResumeInvitation';

/** Another PIN would not help after one of these. */
const FINAL = new Set<FailureCode>([
  'invitation_expired',
  'invitation_revoked',
  'invitation_used',
  'cannot_join',
  'not_found',
]);

const pinForm = z.object({ pin: pinField });

function Refused({ code }: { code: FailureCode }): ReactNode {
  const t = useT();
  return (
    <CenteredScreen
      back={leaveJoin}
      title={t('people.join.refusedTitle')}
      intro={code === 'cannot_join' ? undefined : t('people.join.askForAnother')}
    >
      <Notice tone="danger" message={t(`failures.${code}`)} />
      <Button label={t('people.join.useAnother')} onPress={dropInvitation} />
    </CenteredScreen>
  );
}

export function PinStep({ invitation }: { invitation: ReceivedInvitation }): ReactNode {
  const t = useT();
  const [join] = useJoinMutation();
  const [failure, setFailure] = useState<unknown>();
  const { control, handleSubmit, setError, setValue, formState } = useForm({
    resolver: zodResolver(pinForm),
    defaultValues: { pin: '' },
    reValidateMode: 'onSubmit',
  });
  useEffect(() => markOffered(invitation), [invitation]);

  const submit = handleSubmit(async ({ pin }) => {
    setFailure(undefined);
    const { error } = await join({ secret: invitation.secret, pin });
    const code = error && failureCode(error);
    if (!code || code === 'already_member') {
      router.setParams({ waitingFor: invitationKeys(invitation.secret).capsuleId });
      return dropInvitation();
    }
    haptics.warning();
    if (code !== 'wrong_pin') return setFailure(error);
    setValue('pin', '');
    setError('pin', { message: t('failures.wrong_pin') }, { shouldFocus: true });
  });

  if (failure && FINAL.has(failureCode(failure))) return <Refused code={failureCode(failure)} />;
  return (
    <CenteredScreen
      back={leaveJoin}
      title={t('people.join.invited')}
      intro={t('people.join.pinIntro')}
    >
      <Glass isPadded>
        <FormField
          control={control}
          name="pin"
          label={t('people.join.pin')}
          hint={t('people.join.pinHint', { count: LIMITS.pinAttempts })}
          inputMode="numeric"
          autoComplete="off"
          autoFocus
          // A second Enter must not spend a second try on the same PIN.
          onSubmitEditing={() => formState.isSubmitting || submit()}
          style={styles.pin}
        />
        <FailureNotice error={failure} />
        <Button label={t('people.join.ask')} isBusy={formState.isSubmitting} onPress={submit} />
      </Glass>
      <OpenInApp invitation={invitation} />
    </CenteredScreen>
  );
}

const styles = StyleSheet.create({
  pin: { ...typography.figure, letterSpacing: spacing.md, textAlign: 'center' },
});
