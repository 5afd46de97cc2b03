import { LinearGradient } from 'expo-linear-gradient';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Icon } from '@/components/kit';
import { colors, radii, sizes, spacing, washes } from '@/theme';

import { VoicePlayer, type VoicePlayerProps } from './VoicePlayer';

const WASHES = [washes.cream, washes.pink, washes.lilac] as const;
const BADGE_SIZE = 72;
/** In a lower card the controls need all the room. */
const HEIGHT_FOR_BADGE = 330;

/** A voice note that fills its parent, however low that is. */
export function VoiceCard(props: VoicePlayerProps): ReactNode {
  const [hasRoom, setHasRoom] = useState(false);
  const isDark = props.tone === 'dark';
  return (
    <View
      onLayout={({ nativeEvent }) => setHasRoom(nativeEvent.layout.height >= HEIGHT_FOR_BADGE)}
      style={styles.card}
    >
      {!isDark && (
        <LinearGradient
          colors={WASHES}
          start={{ x: 0, y: 0 }}
          end={{ x: 1, y: 1 }}
          style={StyleSheet.absoluteFill}
        />
      )}
      {hasRoom && (
        <View style={[styles.badge, isDark && styles.badgeOnDark]}>
          <Icon name="mic-outline" size={32} tone={isDark ? 'onDarkSecondary' : 'secondary'} />
        </View>
      )}
      <View style={styles.player}>
        <VoicePlayer {...props} />
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  card: {
    flex: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: spacing.xl,
    paddingHorizontal: spacing.gutter,
    paddingVertical: spacing.sm,
  },
  badge: {
    width: BADGE_SIZE,
    height: BADGE_SIZE,
    alignItems: 'center',
    justifyContent: 'center',
    borderRadius: radii.pill,
    backgroundColor: colors.glass,
  },
  badgeOnDark: { backgroundColor: 'transparent' },
  player: { flexShrink: 1, width: '100%', maxWidth: sizes.column },
});
