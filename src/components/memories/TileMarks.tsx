import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon, type IconName, Text } from '@/components/kit';
import { colors, radii, spacing, type StatusTone, statusTones, type TextTone } from '@/theme';

import { Shade } from './Shade';

export interface TileFacts {
  author: string;
  badge?: { label: string; tone: StatusTone };
  countdown?: { label: string; isProminent: boolean };
  isSurprise: boolean;
}

/** A tile cannot grow, and its whole label is read out anyway. */
const LARGEST_TEXT = 1.25;

interface PillProps {
  label: string;
  icon?: IconName;
  tone: TextTone;
  fill?: string;
}

function Pill({ label, icon, tone, fill }: PillProps): ReactNode {
  return (
    <View style={[styles.pill, fill ? { backgroundColor: fill } : styles.bare]}>
      {icon && <Icon name={icon} size={10} tone={tone} />}
      <Text variant="micro" tone={tone} numberOfLines={1} maxFontSizeMultiplier={LARGEST_TEXT}>
        {label}
      </Text>
    </View>
  );
}

/** What lies over a thumbnail: the badge above, the author and the countdown below. */
export function TileMarks({ author, badge, countdown, isSurprise }: TileFacts): ReactNode {
  return (
    <View style={styles.marks}>
      <View style={styles.top}>
        {isSurprise && (
          <View testID="surprise-mark" style={styles.surprise}>
            <Icon name="gift" size={12} tone="onDark" />
          </View>
        )}
        {badge && (
          <Pill
            label={badge.label}
            tone={statusTones[badge.tone].text}
            fill={statusTones[badge.tone].fill}
          />
        )}
        {countdown?.isProminent && (
          <Pill
            label={countdown.label}
            icon={badge ? undefined : 'hourglass-outline'}
            tone="warning"
            fill={colors.warningWash}
          />
        )}
      </View>
      <Shade height={spacing.xl} />
      <View style={styles.bottom}>
        <Text
          variant="micro"
          tone="onDark"
          numberOfLines={1}
          maxFontSizeMultiplier={LARGEST_TEXT}
          style={styles.author}
        >
          {author}
        </Text>
        {countdown?.isProminent === false && (
          <Pill label={countdown.label} tone="onDarkSecondary" />
        )}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  marks: { ...StyleSheet.absoluteFill, pointerEvents: 'none' },
  top: {
    flex: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignContent: 'flex-start',
    gap: 2,
    padding: 5,
  },
  surprise: { padding: spacing.xs, borderRadius: radii.pill, backgroundColor: colors.scrim },
  pill: {
    maxWidth: '100%',
    flexDirection: 'row',
    alignItems: 'center',
    gap: 1,
    paddingHorizontal: 6,
    paddingVertical: 2,
    borderRadius: radii.pill,
  },
  bare: { paddingHorizontal: 2 },
  bottom: {
    minHeight: 22,
    flexDirection: 'row',
    alignItems: 'center',
    gap: 3,
    paddingLeft: spacing.sm,
    paddingRight: 5,
    paddingBottom: 3,
    backgroundColor: colors.scrim,
  },
  author: { flex: 1 },
});
