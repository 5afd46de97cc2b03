import type { ReactNode } from 'react';
import { type Control, type FieldValues, type Path, useController } from 'react-hook-form';

import { LIMITS } from '@/domain/limits';
import type { FieldFailure } from '@/domain/text';
import type { Translate } from '@/i18n/translator';
import { useT } from '@/state/locale';

import { TextField, type TextFieldProps } from './TextField';

/** A schema's `FieldFailure` as a sentence. Any other message is taken to be one already. */
export function describeFieldFailure(t: Translate, message: string, limit?: number): string {
  const failure = message as FieldFailure;
  switch (failure) {
    case 'too_long':
      return limit ? t('common.field.over_limit', { count: limit }) : t('common.field.too_long');
    case 'short_password':
      return t('common.field.short_password', { count: LIMITS.passwordMinCharacters });
    case 'required':
    case 'bad_characters':
    case 'bad_email':
    case 'bad_pin':
      return t(`common.field.${failure}`);
    default:
      return failure satisfies never;
  }
}

interface FormFieldProps<Values extends FieldValues, Output> extends Omit<
  TextFieldProps,
  'value' | 'onChangeText' | 'error' | 'ref'
> {
  control: Control<Values, unknown, Output>;
  name: Path<Values>;
}

/** A `TextField` bound to a react-hook-form. */
export function FormField<Values extends FieldValues, Output>({
  control,
  name,
  ...rest
}: FormFieldProps<Values, Output>): ReactNode {
  const t = useT();
  const {
    field: { ref, value, onChange, onBlur },
    fieldState: { error },
  } = useController({ control, name });
  return (
    <TextField
      {...rest}
      ref={ref}
      value={value ?? ''}
      onChangeText={onChange}
      onBlur={onBlur}
      error={error?.message && describeFieldFailure(t, error.message, rest.limit)}
    />
  );
}
