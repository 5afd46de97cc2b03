import { zodResolver } from '@hookform/resolvers/zod';
import { type ReactNode, useState } from 'react';
import { useForm } from 'react-hook-form';
import { StyleSheet } from 'react-native';
import { z } from 'zod';

import { accountFields } from '@/components/account/fields';
import { Button, FailureNotice, FormField, Glass, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { displayNameField, pinField } from '@/domain/text';
import { haptics } from '@/platform/kit/haptics';
import { type FailureCode, failureCode } from '@/services/failures';
import type { DecryptedPreview } from '@/services/join/joining';
import { useSession } from '@/state/hooks';
import { useAskToJoin } from '@/state/join/useAskToJoin';
import { useT } from '@/state/locale';
import { spacing, typography } from '@/theme';

import { isDeadEnd } from './RefusedStep';

const joinForm = z.object({ displayName: displayNameField, pin: pinField });

interface JoinFormProps {
  secret: string;
  preview: DecryptedPreview;
  /** Once the form has nothing more to ask. */
  onOutcome(outcome: 'asked' | FailureCode): void;
}

export function JoinForm({ secret, preview, onOutcome }: JoinFormProps): ReactNode {
  const t = useT();
  const { status, account } = useSession();
  const askToJoin = useAskToJoin();
  const [failure, setFailure] = useState<unknown>();
  // The server's count follows, but may be slow to come.
  const [triesLeftHere, setTriesLeftHere] = useState(Infinity);
  const triesLeft = Math.min(triesLeftHere, preview.triesLeft);
  const { control, handleSubmit, setError, setValue, setFocus, formState } = useForm({
    resolver: zodResolver(joinForm),
    defaultValues: { displayName: account?.displayName ?? '', pin: '' },
    reValidateMode: 'onSubmit',
  });

  function showRefusal(error: unknown): void {
    const code = failureCode(error);
    if (code === 'already_member' || isDeadEnd(code)) return onOutcome(code);
    haptics.warning();
    if (code !== 'wrong_pin') return setFailure(error);
    const count = triesLeft - 1;
    if (count === 0) return onOutcome('invitation_expired');
    setTriesLeftHere(count);
    setValue('pin', '');
    const message = `${t('failures.wrong_pin')} ${t('people.join.triesLeft', { count })}`;
    setError('pin', { message }, { shouldFocus: true });
  }

  const submit = handleSubmit((typed) => {
    setFailure(undefined);
    return askToJoin({ ...typed, secret, preview }).then(() => onOutcome('asked'), showRefusal);
  });

  return (
    <Glass isPadded>
      {status === 'ready' ? (
        <Text tone="secondary" isCentered>
          {t('people.join.joiningAs', { name: account.displayName })}
        </Text>
      ) : (
        <FormField
          control={control}
          {...accountFields(t).displayName}
          hint={undefined}
          enterKeyHint="next"
          onSubmitEditing={() => setFocus('pin')}
        />
      )}
      <FormField
        control={control}
        name="pin"
        label={t('people.join.pin')}
        hint={
          triesLeft < LIMITS.pinAttempts
            ? t('people.join.triesLeft', { count: triesLeft })
            : t('people.join.pinIntro')
        }
        inputMode="numeric"
        autoComplete="off"
        enterKeyHint="go"
        autoFocus={status === 'ready'}
        onSubmitEditing={() => void submit()}
        style={styles.pin}
      />
      <FailureNotice error={failure} />
      <Button label={t('people.join.ask')} isBusy={formState.isSubmitting} onPress={submit} />
    </Glass>
  );
}

const styles = StyleSheet.create({
  pin: {
    ...typography.innerTitle,
    paddingVertical: spacing.sm,
    letterSpacing: spacing.md,
    textAlign: 'center',
  },
});
