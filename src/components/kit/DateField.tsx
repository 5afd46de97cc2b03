import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { toLocalDay } from '@/domain/time';
import { DateInput } from '@/platform/kit/DateInput';
import { useFormat, useLocale, useT } from '@/state/locale';
import { spacing } from '@/theme';

import { Field, type FieldProps } from './Field';
import { IconButton } from './IconButton';

interface DateFieldProps extends FieldProps {
  /** YYYY-MM-DD */
  value: string | null;
  onChange(day: string | null): void;
}

/** A calendar day, which may be left empty. */
export function DateField({ value, onChange, ...field }: DateFieldProps): ReactNode {
  const t = useT();
  const format = useFormat();
  return (
    <Field {...field}>
      <View style={styles.line}>
        <View style={styles.input}>
          <DateInput
            mode="date"
            label={field.label}
            locale={useLocale()}
            isInvalid={Boolean(field.error)}
            text={value ? format.calendarDay(value) : t('common.chooseDate')}
            value={value ? new Date(`${value}T12:00`) : null}
            onChange={(moment) => onChange(moment && toLocalDay(moment))}
          />
        </View>
        {value ? (
          <IconButton
            icon="close"
            label={t('common.clear')}
            onPress={() => onChange(null)}
            style={styles.clear}
          />
        ) : null}
      </View>
    </Field>
  );
}

interface DateTimeFieldProps extends FieldProps {
  /** Null while a browser's field is only partly filled in. */
  value: Date | null;
  onChange(moment: Date | null): void;
}

/** A moment in the reader's zone. It has no earliest day, so that a form can say why one is refused. */
export function DateTimeField({ value, onChange, ...field }: DateTimeFieldProps): ReactNode {
  const t = useT();
  const format = useFormat();
  return (
    <Field {...field}>
      <DateInput
        mode="datetime"
        label={field.label}
        locale={useLocale()}
        isInvalid={Boolean(field.error)}
        text={value ? format.dateTime(value) : t('common.chooseDate')}
        value={value}
        onChange={onChange}
      />
    </Field>
  );
}

const styles = StyleSheet.create({
  line: { flexDirection: 'row', gap: spacing.sm },
  input: { flex: 1 },
  clear: { marginTop: 3 },
});
