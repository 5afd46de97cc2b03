import DateTimePicker, { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { getLocales } from 'expo-localization';
import { type ReactNode, useState } from 'react';
import { Platform, Pressable, StyleSheet, Text } from 'react-native';

import { colors, fieldBox, typography } from '@/theme';

import type { DateInputProps } from './DateInput';
import { dismissKeyboard } from './softKeyboard';

/** Android has no picker for both, so it asks for the day and then for the time. */
function askAndroid({ mode, value, onChange }: DateInputProps): void {
  DateTimePickerAndroid.open({
    mode: 'date',
    value: value ?? new Date(),
    onValueChange(_, day) {
      onChange(day);
      if (mode === 'date') return;
      DateTimePickerAndroid.open({
        mode: 'time',
        value: day,
        onValueChange: (_event, moment) => onChange(moment),
      });
    },
  });
}

/** To iOS a bare "en" is American: weeks from Sunday and a 12-hour clock, whatever the phone says. */
function withRegion(locale: string): string {
  const region = getLocales().find(({ languageCode }) => languageCode === locale)?.regionCode;
  return region ? `${locale}_${region}` : locale;
}

interface CalendarProps {
  mode: 'date' | 'datetime';
  locale: string;
  value: Date;
  maximumDate?: Date;
  onValueChange(event: unknown, moment: Date): void;
}

/** iOS only. */
export function InlineCalendar({ locale, ...calendar }: CalendarProps): ReactNode {
  return (
    <DateTimePicker
      {...calendar}
      display="inline"
      themeVariant="light"
      accentColor={colors.graphite}
      locale={withRegion(locale)}
    />
  );
}

export function DateInput(props: DateInputProps): ReactNode {
  const { mode, value, onChange, label, text, locale, isInvalid } = props;
  const [isUnfolded, setIsUnfolded] = useState(false);

  function open(): void {
    dismissKeyboard();
    if (Platform.OS === 'android') return askAndroid(props);
    // The calendar shows today as chosen, and reports no tap on a day that is already chosen.
    if (!value) onChange(new Date());
    setIsUnfolded(!value || !isUnfolded);
  }

  return (
    <>
      <Pressable
        role="button"
        aria-label={label}
        aria-valuetext={text}
        onPress={open}
        style={({ pressed }) => [
          styles.box,
          isInvalid && styles.invalid,
          pressed && styles.pressed,
        ]}
      >
        <Text style={[typography.input, { color: value ? colors.text : colors.textTertiary }]}>
          {text}
        </Text>
      </Pressable>
      {isUnfolded && value && (
        <InlineCalendar
          mode={mode}
          locale={locale}
          value={value}
          onValueChange={(_, moment) => onChange(moment)}
        />
      )}
    </>
  );
}

const styles = StyleSheet.create({
  box: { ...fieldBox, justifyContent: 'center' },
  invalid: { borderColor: colors.danger },
  pressed: { backgroundColor: colors.controlDense },
});
