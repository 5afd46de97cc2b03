import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { haptics } from '@/platform/kit/haptics';
import { colors, radii, shadows, sizes, spacing } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Tappable } from './Tappable';
import { Text } from './Text';

interface SegmentedProps<Value extends string> {
  label: string;
  options: readonly { value: Value; label: string; icon?: IconName }[];
  value: Value;
  onChange(value: Value): void;
  isDisabled?: boolean;
}

export function Segmented<Value extends string>({
  label,
  options,
  value,
  onChange,
  isDisabled,
}: SegmentedProps<Value>): ReactNode {
  return (
    <View role="tablist" aria-label={label} style={styles.track}>
      {options.map((option) => {
        const isSelected = option.value === value;
        const tone = isSelected ? 'primary' : 'secondary';
        return (
          <Tappable
            key={option.value}
            role="tab"
            aria-selected={isSelected}
            disabled={isDisabled}
            onPress={() => {
              haptics.select();
              onChange(option.value);
            }}
            style={[styles.segment, isSelected ? styles.thumb : isDisabled && styles.disabled]}
          >
            {option.icon && <Icon name={option.icon} size={18} tone={tone} />}
            <Text variant="smallLabel" tone={tone} isCentered maxFontSizeMultiplier={1.4}>
              {option.label}
            </Text>
          </Tappable>
        );
      })}
    </View>
  );
}

const styles = StyleSheet.create({
  track: {
    flexDirection: 'row',
    padding: spacing.xs,
    borderRadius: radii.panel,
    backgroundColor: colors.track,
  },
  segment: {
    flexGrow: 1,
    flexShrink: 1,
    minHeight: sizes.target,
    paddingHorizontal: spacing.sm,
    paddingVertical: spacing.xs + 1,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.card,
  },
  thumb: { backgroundColor: colors.controlDense, boxShadow: shadows.control },
  disabled: { opacity: 0.42 },
});
