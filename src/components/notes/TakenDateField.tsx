import { type ReactNode, useState } from 'react';
import { type Control, useController } from 'react-hook-form';
import { StyleSheet, View } from 'react-native';

import { ChoiceChip, Icon, TextField } from '@/components/kit';
import { dateCodeOf, readDateCode, type TakenDate, whyNotDate } from '@/domain/takenAt';
import { readTypedDate } from '@/i18n/typedDate';
import { DayPicker } from '@/platform/notes/DayPicker';
import { type Draft, today } from '@/services/adding/draft';
import { useFormat, useLocale, useT } from '@/state/locale';
import { spacing } from '@/theme';

const EXAMPLE_DAY = '1974-07-14';

interface Props {
  control: Control<Draft>;
  /** What an empty field stands for; null when each file has its own date. */
  defaultDate: TakenDate | null;
}

/** Takes a date in any usual spelling, and says back how it was understood. */
export function TakenDateField({ control, defaultDate }: Props): ReactNode {
  const t = useT();
  const format = useFormat();
  const locale = useLocale();
  const {
    field: { ref, value: code, onChange },
    formState: { isSubmitted },
  } = useController({ control, name: 'notes.takenDay' });
  const [typing, setTyping] = useState<{ text: string; code: string | null } | null>(null);
  const isTyping = typing !== null && typing.code === code;

  const date = code ? readDateCode(code) : null;
  const worded = date && format.takenDate(date);
  const example = format.takenDate({ takenDay: EXAMPLE_DAY });
  const examples = {
    year: format.takenDate({ takenDay: EXAMPLE_DAY, takenPrecision: 'year' }),
    month: format.takenDate({ takenDay: EXAMPLE_DAY, takenPrecision: 'month' }),
    day: example,
  };
  // Half a date is not yet a wrong one.
  const failure = code && (!isTyping || isSubmitted) ? whyNotDate(code, today()) : null;

  function type(text: string): void {
    const reader = { isMonthFirst: /^\D/.test(example), thisYear: Number(today().slice(0, 4)) };
    const next = text.trim() ? (readTypedDate(text, reader) ?? text) : null;
    setTyping({ text, code: next });
    onChange(next);
  }

  function hint(): string {
    if (isTyping && worded) return t('adding.date.understood', { date: worded });
    if (code) return t('adding.date.forms');
    return defaultDate
      ? t('adding.date.default', { date: format.takenDate(defaultDate) })
      : t('adding.date.own');
  }

  return (
    <View style={styles.date}>
      <TextField
        ref={ref}
        label={t('adding.date.label')}
        placeholder={t('adding.date.examples', examples)}
        hint={hint()}
        error={failure ? t(`adding.date.${failure}`, examples) : undefined}
        value={isTyping ? typing.text : (worded ?? code ?? '')}
        onChangeText={type}
        onBlur={() => setTyping(null)}
        autoCorrect={false}
        autoComplete="off"
        returnKeyType="done"
        accessory={
          <DayPicker
            label={t('adding.date.calendar')}
            closeLabel={t('common.done')}
            locale={locale}
            day={date?.takenDay ?? null}
            latestDay={today()}
            onPick={onChange}
          >
            <Icon name="calendar-outline" />
          </DayPicker>
        }
      />
      {date && (
        <ChoiceChip
          label={t('adding.date.approximate')}
          icon={date.isApproximate ? 'checkmark' : 'help'}
          isSelected={Boolean(date.isApproximate)}
          onPress={() => onChange(dateCodeOf({ ...date, isApproximate: !date.isApproximate }))}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({ date: { gap: spacing.sm } });
