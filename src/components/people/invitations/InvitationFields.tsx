import type { ReactNode } from 'react';
import { type Control, useController, useWatch } from 'react-hook-form';

import { DateField, FormField, Segmented } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { whyNotInvite } from '@/domain/rules/joining';
import { greetingText } from '@/services/join/greetingText';
import type { DecryptedInvitation } from '@/services/people/invitations';
import { useSession } from '@/state/hooks';
import { useFormat, useT } from '@/state/locale';

import { RoleChoice } from '../RoleChoice';
import type { TypedInvitation } from './useInvitationForm';

interface FieldsProps {
  control: Control<TypedInvitation>;
  opensAt: string;
  /** Its kind, role and start can no longer change. */
  edited?: DecryptedInvitation;
}

function KindAndRole({ control }: Pick<FieldsProps, 'control'>): ReactNode {
  const t = useT();
  const { field: kind } = useController({ control, name: 'kind' });
  const { field: role } = useController({ control, name: 'role' });

  function chooseKind(chosen: TypedInvitation['kind']): void {
    kind.onChange(chosen);
    if (whyNotInvite(role.value, { isGroup: chosen === 'group' })) role.onChange('contributor');
  }

  return (
    <>
      <Segmented
        label={t('people.invitations.title')}
        options={[
          { value: 'person', label: t('people.form.person') },
          { value: 'group', label: t('people.form.group') },
        ]}
        value={kind.value}
        onChange={chooseKind}
      />
      <RoleChoice
        value={role.value}
        onChange={role.onChange}
        whyNot={(other) => whyNotInvite(other, { isGroup: kind.value === 'group' })}
      />
    </>
  );
}

function StartDay({ control }: Pick<FieldsProps, 'control'>): ReactNode {
  const t = useT();
  const { field, fieldState } = useController({ control, name: 'startDay' });
  return (
    <DateField
      label={t('people.form.startDay')}
      hint={t('people.form.startDayHint')}
      error={fieldState.error?.message}
      value={field.value}
      onChange={field.onChange}
    />
  );
}

function GreetingFields({ control, opensAt, edited }: FieldsProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const ownName = format.personName(useSession().account);
  const role = useWatch({ control, name: 'role' });
  const greeting = { inviterName: edited?.greeting?.inviterName ?? ownName, message: '' };
  return (
    <>
      <FormField
        control={control}
        name="title"
        label={t('people.form.heading')}
        limit={LIMITS.titleCharacters}
      />
      <FormField
        control={control}
        name="message"
        multiline
        label={t('people.form.greeting')}
        placeholder={greetingText({ t, format }, { greeting, role, opensAt })}
        hint={t('people.form.greetingHint')}
        limit={LIMITS.greetingCharacters}
      />
    </>
  );
}

export function InvitationFields({ control, opensAt, edited }: FieldsProps): ReactNode {
  const t = useT();
  const isGroup = useWatch({ control, name: 'kind' }) === 'group';
  return (
    <>
      {!edited && <KindAndRole control={control} />}
      {isGroup && (
        <FormField
          control={control}
          name="seats"
          label={t('people.form.seats')}
          hint={t('people.form.seatsHint')}
          inputMode="numeric"
        />
      )}
      {isGroup && !edited && <StartDay control={control} />}
      <FormField
        control={control}
        name="label"
        label={t('people.form.label')}
        placeholder={t(isGroup ? 'people.form.groupExample' : 'people.form.personExample')}
        hint={t('people.form.labelHint')}
        limit={LIMITS.labelCharacters}
      />
      {(!edited || edited.greeting) && <GreetingFields {...{ control, opensAt, edited }} />}
    </>
  );
}
