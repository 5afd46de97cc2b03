import { memo, type ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Icon, Tappable, Text } from '@/components/kit';
import { haptics } from '@/platform/kit/haptics';
import { useT } from '@/state/locale';
import { colors, radii, shadows, spacing } from '@/theme';

import { Paper } from './Paper';
import { knownStationeryId, STATIONERY, STATIONERY_IDS } from './stationery';

interface Props {
  value: string;
  onChange(stationeryId: string): void;
}

export const StationeryPicker = memo(function StationeryPicker({
  value,
  onChange,
}: Props): ReactNode {
  const t = useT();
  return (
    <ScrollView
      horizontal
      role="radiogroup"
      aria-label={t('letter.stationery')}
      keyboardShouldPersistTaps="always"
      showsHorizontalScrollIndicator={false}
      style={styles.rail}
      contentContainerStyle={styles.sheets}
    >
      {STATIONERY_IDS.map((id) => {
        const isChosen = id === knownStationeryId(value);
        return (
          <Tappable
            key={id}
            role="radio"
            aria-checked={isChosen}
            style={styles.choice}
            onPress={() => {
              haptics.select();
              onChange(id);
            }}
          >
            <View style={[styles.ring, isChosen && styles.chosenRing]}>
              <Paper stationery={STATIONERY[id]} style={styles.sheet}>
                {isChosen && (
                  <View style={styles.check}>
                    <Icon name="checkmark" size={16} color={STATIONERY[id].ink} />
                  </View>
                )}
              </Paper>
            </View>
            <Text variant="micro" tone={isChosen ? 'primary' : 'secondary'}>
              {t(`letter.paper.${id}`)}
            </Text>
          </Tappable>
        );
      })}
    </ScrollView>
  );
});

const styles = StyleSheet.create({
  rail: { flexGrow: 0, marginHorizontal: -spacing.gutter },
  sheets: { paddingHorizontal: spacing.gutter - 4, gap: spacing.xs },
  choice: { alignItems: 'center', gap: 2 },
  ring: { padding: 2, borderWidth: 2, borderColor: 'transparent', borderRadius: radii.tile + 2 },
  chosenRing: { borderColor: colors.graphite },
  sheet: { width: 68, height: 56, borderRadius: radii.tile - 2, boxShadow: shadows.control },
  check: { alignItems: 'center' },
});
