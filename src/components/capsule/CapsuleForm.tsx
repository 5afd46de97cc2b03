import { zodResolver } from '@hookform/resolvers/zod';
import { attemptAsync } from 'es-toolkit/util';
import { useNavigation } from 'expo-router';
import { usePreventRemove } from 'expo-router/react-navigation';
import { type ReactNode, useState } from 'react';
import { useController, useForm } from 'react-hook-form';
import { z } from 'zod';

import { PasswordPrompt } from '@/components/account/PasswordPrompt';
import {
  Button,
  confirm,
  DateTimeField,
  FailureNotice,
  Field,
  FormField,
  Glass,
  Screen,
  Text,
} from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { whyNotMoveOpening, whyNotOpenAt } from '@/domain/rules/capsule';
import { titleField } from '@/domain/text';
import type { Translate } from '@/i18n/translator';
import type { CapsuleFields, DecryptedCapsule } from '@/services/capsule/capsules';
import { useNow } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

import { CoverField, type PickedCover } from './CoverField';
import { FadeWarning } from './FadeWarning';

function noonInAYear(now: number): number {
  const moment = new Date(now);
  moment.setFullYear(moment.getFullYear() + 1);
  return moment.setHours(12, 0, 0, 0);
}

/** A time that stays as it was saved passes, so that a title can be changed in the last hour. */
function describeOpeningFailure(
  t: Translate,
  opensAt: number | null,
  now: number,
  saved?: number,
): string {
  if (opensAt === null) return t('capsule.form.openingMissing');
  const refusal = opensAt !== saved && whyNotOpenAt(opensAt, now);
  return refusal ? t(`failures.${refusal}`) : '';
}

interface CapsuleFormProps {
  /** Left out for a new one. */
  capsule?: DecryptedCapsule;
  /** `changes` holds only what was touched, so that another owner's edit is not undone. */
  onSubmit(fields: CapsuleFields, changes: Partial<CapsuleFields>): Promise<void>;
}

export function CapsuleForm({ capsule, onSubmit }: CapsuleFormProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const navigation = useNavigation();
  const now = useNow();
  const [failure, setFailure] = useState<unknown>();
  const [isSent, setIsSent] = useState(false);
  const [pickedCover, setPickedCover] = useState<PickedCover>();
  const [initial] = useState(() => ({
    title: capsule?.title ?? '',
    opensAt: capsule ? Date.parse(capsule.opensAt) : noonInAYear(now),
  }));
  const savedOpening = capsule && initial.opensAt;

  const schema = z.object({
    title: titleField,
    opensAt: z
      .number()
      .nullable()
      .superRefine((opensAt, context) => {
        const failure = describeOpeningFailure(t, opensAt, now, savedOpening);
        if (failure) context.addIssue(failure);
      })
      .pipe(z.number()),
  });
  const { control, handleSubmit, formState } = useForm({
    resolver: zodResolver(schema),
    defaultValues: initial,
  });
  const { field: opening, fieldState } = useController({ control, name: 'opensAt' });
  const isChanged = formState.isDirty || pickedCover !== undefined;
  const isMoving = capsule && opening.value !== savedOpening;
  const timeLeft = (opening.value ?? now) - now;
  const isEarlier = timeLeft > 0 && now + timeLeft < initial.opensAt;

  const submit = handleSubmit(async ({ title, opensAt }) => {
    setFailure(undefined);
    setIsSent(true);
    const [coverFailure, cover] = await attemptAsync(async () => pickedCover);
    // The cover's own field says why.
    if (coverFailure) return setIsSent(false);
    const changes = {
      title: title === initial.title ? undefined : title,
      opensAt: opensAt === initial.opensAt ? undefined : opensAt,
      cover,
    };
    await onSubmit({ title, opensAt, cover: cover ?? null }, changes).catch((error: unknown) => {
      setFailure(error);
      setIsSent(false);
    });
  });

  usePreventRemove(isChanged && !isSent, async ({ data }) => {
    const question = {
      title: t('capsule.form.discardTitle'),
      confirmLabel: t('common.discard'),
      cancelLabel: t('capsule.form.keepEditing'),
      isDanger: true,
    };
    if (await confirm(question)) navigation.dispatch(data.action);
  });

  return (
    <Screen
      back
      title={t(capsule ? 'capsule.form.settingsTitle' : 'capsule.form.newTitle')}
      footer={
        <>
          {capsule?.state === 'collecting' && isEarlier && (
            <FadeWarning capsule={capsule} opensAt={now + timeLeft} />
          )}
          <FailureNotice error={failure} />
          <Button
            label={t(capsule ? 'common.save' : 'capsule.form.create')}
            isBusy={isSent}
            isDisabled={Boolean(capsule) && !isChanged}
            onPress={submit}
          />
        </>
      }
    >
      <Glass isPadded>
        <FormField
          control={control}
          name="title"
          label={t('capsule.form.title')}
          placeholder={t('capsule.form.titleExample')}
          limit={LIMITS.titleCharacters}
        />
        {capsule && whyNotMoveOpening(capsule) ? (
          <Field label={t('capsule.form.opening')} hint={t('failures.capsule_open')}>
            <Text variant="label">{format.dateTime(capsule.opensAt)}</Text>
          </Field>
        ) : (
          <DateTimeField
            label={t('capsule.form.opening')}
            value={opening.value === null ? null : new Date(opening.value)}
            onChange={(moment) => opening.onChange(moment?.getTime() ?? null)}
            error={fieldState.error?.message}
            hint={
              timeLeft > 0
                ? t(isMoving ? 'capsule.form.movingHint' : 'capsule.form.openingHint', {
                    when: format.timeUntil(timeLeft),
                  })
                : undefined
            }
          />
        )}
      </Glass>
      <CoverField capsule={capsule} value={pickedCover} onChange={setPickedCover} />
      <PasswordPrompt />
    </Screen>
  );
}
