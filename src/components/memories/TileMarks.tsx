import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, Text } from '@/components/kit';
import { colors, radii, spacing, type StatusTone, statusTones } from '@/theme';

export interface TileFacts {
  author: string;
  /** The one mark: how the memory stands, and its countdown or a word. */
  badge?: { tone: StatusTone; icon?: IconName; label?: string; isVoid?: boolean };
  isSurprise: boolean;
}

/** A tile cannot grow, and its whole label is read out anyway. */
const TILE_TEXT = { variant: 'micro', numberOfLines: 1, maxFontSizeMultiplier: 1.25 } as const;

export function TileBadge({
  tone,
  icon,
  label,
  isVoid,
}: NonNullable<TileFacts['badge']>): ReactNode {
  const { fill, text } = statusTones[tone];
  return (
    <View style={[styles.pill, !label && styles.round, { backgroundColor: fill }]}>
      {icon && <Icon name={icon} size={12} tone={text} />}
      {label ? (
        <Text {...TILE_TEXT} tone={text} style={[styles.words, isVoid && styles.void]}>
          {label}
        </Text>
      ) : null}
    </View>
  );
}

/** What lies over a thumbnail: a small mark above, and the author bottom left. */
export function TileMarks({ author, badge, isSurprise }: TileFacts): ReactNode {
  return (
    <View style={styles.marks}>
      <View style={styles.top}>
        {isSurprise && (
          <View testID="surprise-mark">
            <TileBadge tone="dark" icon="gift" />
          </View>
        )}
        {badge && <TileBadge {...badge} />}
      </View>
      <View style={[styles.pill, styles.author]}>
        <Text {...TILE_TEXT} tone="onDark" style={styles.words}>
          {author}
        </Text>
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  marks: {
    ...StyleSheet.absoluteFill,
    alignItems: 'flex-start',
    justifyContent: 'space-between',
    padding: spacing.xs,
    pointerEvents: 'none',
  },
  top: { maxWidth: '100%', flexDirection: 'row', gap: 2 },
  pill: {
    maxWidth: '100%',
    minHeight: 18,
    flexShrink: 1,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 1,
    paddingHorizontal: 5,
    borderRadius: radii.pill,
  },
  round: { paddingHorizontal: 3 },
  author: { paddingHorizontal: 6, backgroundColor: colors.scrim },
  words: { flexShrink: 1 },
  void: { textDecorationLine: 'line-through' },
});
