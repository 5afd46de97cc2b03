import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { haptics } from '@/platform/kit/haptics';
import { colors, radii, shadows } from '@/theme';

import { Icon } from './Icon';
import { Row, RowGroup, type RowProps } from './Row';

type RowContent = Pick<RowProps, 'title' | 'detail' | 'icon' | 'leading' | 'isDisabled'>;

interface ToggleProps extends RowContent {
  value: boolean;
  onChange(value: boolean): void;
}

/** A row that is a switch. */
export function Toggle({ value, onChange, ...row }: ToggleProps): ReactNode {
  return (
    <Row
      {...row}
      role="switch"
      aria-checked={value}
      onPress={() => {
        haptics.select();
        onChange(!value);
      }}
      trailing={
        <View style={[styles.track, value && styles.trackOn]}>
          <View style={styles.thumb} />
        </View>
      }
    />
  );
}

interface ChoiceRowProps extends RowContent {
  isSelected: boolean;
  onPress(): void;
  role?: 'radio' | 'checkbox';
}

export function ChoiceRow({ isSelected, role = 'radio', ...row }: ChoiceRowProps): ReactNode {
  return (
    <Row
      {...row}
      role={role}
      aria-checked={isSelected}
      trailing={
        <View style={[styles.mark, role === 'checkbox' && styles.box, isSelected && styles.markOn]}>
          {isSelected && <Icon name="checkmark" size={15} tone="onDark" />}
        </View>
      }
    />
  );
}

interface ChoiceGroupProps<Value extends string> {
  label: string;
  options: readonly (RowContent & { value: Value })[];
  value: Value | null | undefined;
  onChange(value: Value): void;
  isInner?: boolean;
}

/** One of several. A disabled option gives its reason as its `detail`. */
export function ChoiceGroup<Value extends string>({
  label,
  options,
  value,
  onChange,
  isInner,
}: ChoiceGroupProps<Value>): ReactNode {
  return (
    <RowGroup role="radiogroup" aria-label={label} isInner={isInner}>
      {options.map(({ value: option, ...row }) => (
        <ChoiceRow
          key={option}
          {...row}
          isSelected={option === value}
          onPress={() => onChange(option)}
        />
      ))}
    </RowGroup>
  );
}

const styles = StyleSheet.create({
  track: { width: 48, padding: 3, borderRadius: radii.pill, backgroundColor: colors.outline },
  trackOn: { alignItems: 'flex-end', backgroundColor: colors.graphite },
  thumb: {
    width: 23,
    height: 23,
    borderRadius: radii.pill,
    backgroundColor: colors.white,
    boxShadow: shadows.control,
  },
  mark: {
    width: 24,
    height: 24,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    borderWidth: 1.5,
    borderColor: colors.outline,
  },
  box: { borderRadius: 8 },
  markOn: { borderColor: colors.graphite, backgroundColor: colors.graphite },
});
