import { DateTimePickerAndroid } from '@react-native-community/datetimepicker';
import { type ReactNode, useState } from 'react';
import { Modal, Platform, Pressable, StyleSheet, Text, View } from 'react-native';

import { toLocalDay } from '@/domain/time';
import { colors, radii, sizes, spacing, typography } from '@/theme';

import { InlineCalendar } from '../kit/DateInput.native';
import { dismissKeyboard } from '../kit/softKeyboard';
import type { DayPickerProps } from './DayPicker';

const noonOf = (day: string): Date => new Date(`${day}T12:00`);

export function DayPicker(props: DayPickerProps): ReactNode {
  const { day, latestDay, onPick, label, closeLabel, locale, children } = props;
  const [isOpen, setIsOpen] = useState(false);
  const calendar = {
    mode: 'date',
    value: noonOf(day && day < latestDay ? day : latestDay),
    maximumDate: noonOf(latestDay),
    onValueChange: (_: unknown, moment: Date) => onPick(toLocalDay(moment)),
  } as const;

  function open(): void {
    dismissKeyboard();
    if (Platform.OS === 'android') return DateTimePickerAndroid.open(calendar);
    // The calendar shows today as chosen, and reports no tap on a day that is already chosen.
    if (!day) onPick(latestDay);
    setIsOpen(true);
  }

  const close = (): void => setIsOpen(false);
  const pressable = ({ pressed }: { pressed: boolean }): object => [
    styles.button,
    pressed && styles.pressed,
  ];
  return (
    <>
      <Pressable role="button" aria-label={label} onPress={open} style={pressable}>
        {children}
      </Pressable>
      <Modal transparent animationType="fade" visible={isOpen} onRequestClose={close}>
        <View style={styles.veil}>
          <View style={styles.card}>
            <InlineCalendar {...calendar} locale={locale} />
            <Pressable role="button" onPress={close} style={pressable}>
              <Text style={styles.close}>{closeLabel}</Text>
            </Pressable>
          </View>
        </View>
      </Modal>
    </>
  );
}

const styles = StyleSheet.create({
  button: {
    minWidth: sizes.target,
    minHeight: sizes.target,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
  },
  pressed: { backgroundColor: colors.track },
  veil: { flex: 1, alignItems: 'center', justifyContent: 'center', backgroundColor: colors.veil },
  card: { padding: spacing.sm, borderRadius: radii.card, backgroundColor: colors.paper },
  close: { ...typography.label, color: colors.text },
});
