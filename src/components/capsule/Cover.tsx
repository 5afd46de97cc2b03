import { Image } from 'expo-image';
import { LinearGradient } from 'expo-linear-gradient';
import type { ReactNode } from 'react';
import { type StyleProp, StyleSheet, View, type ViewStyle } from 'react-native';
import Svg, { Circle, Path } from 'react-native-svg';

import { avatarColors, colors, radii, spacing, washes } from '@/theme';

const [sand, rose, violet, sky, green, peach, teal, mauve] = avatarColors;

const SCENES = [
  { sky: [washes.pink, washes.cream], hills: [violet, green] },
  { sky: [washes.blue, washes.cream], hills: [teal, green] },
  { sky: [washes.lilac, washes.pink], hills: [mauve, violet] },
  { sky: [washes.cream, washes.pink], hills: [peach, rose] },
  { sky: [washes.lilac, washes.blue], hills: [sky, teal] },
  { sky: [washes.blue, washes.pink], hills: [sand, peach] },
] as const;

const FAR_RIDGE = 'M0 96C40 70 70 66 112 86S190 104 232 76 310 62 350 84V150H0Z';
const MIDDLE_RIDGE = 'M0 112C50 122 84 92 140 98S230 128 280 108 330 98 350 102V150H0Z';
const NEAR_RIDGE = 'M0 128C60 108 110 134 180 132S290 116 350 130V150H0Z';

/** A sunrise whose colours and sun follow from the capsule's id, so that it is always the same. */
function DrawnCover({ capsuleId }: { capsuleId: string }): ReactNode {
  const seed = parseInt(capsuleId.slice(0, 6), 16) || 0;
  const scene = SCENES[seed % SCENES.length] ?? SCENES[0];
  const [far, near] = scene.hills;
  const sun = { cx: 170 + (seed % 110), cy: 62, fill: colors.white };
  return (
    <LinearGradient colors={scene.sky} style={StyleSheet.absoluteFill}>
      <Svg width="100%" height="100%" viewBox="0 0 350 150" preserveAspectRatio="xMidYMid slice">
        <Circle {...sun} r={46} opacity={0.18} />
        <Circle {...sun} r={32} opacity={0.28} />
        <Circle {...sun} r={19} opacity={0.92} />
        <Path d={FAR_RIDGE} fill={far} />
        <Path d={MIDDLE_RIDGE} fill={near} />
        <Path d={MIDDLE_RIDGE} fill={colors.graphite} opacity={0.1} />
        <Path d={NEAR_RIDGE} fill={colors.graphiteLight} opacity={0.22} />
      </Svg>
    </LinearGradient>
  );
}

interface CoverProps {
  capsuleId: string;
  uri: string | null;
  /** In place of its usual shape. */
  style?: StyleProp<ViewStyle>;
  /** Lies on the picture, top left. */
  children?: ReactNode;
}

/** The picture that is set into the top of a card. */
export function Cover({ capsuleId, uri, style = styles.shape, children }: CoverProps): ReactNode {
  return (
    <View style={[styles.inset, style]}>
      <View aria-hidden style={StyleSheet.absoluteFill}>
        <DrawnCover capsuleId={capsuleId} />
        {uri && (
          <Image
            source={{ uri }}
            accessibilityLabel=""
            cachePolicy="none"
            contentFit="cover"
            style={StyleSheet.absoluteFill}
            testID="cover-photo"
          />
        )}
      </View>
      {children}
    </View>
  );
}

const styles = StyleSheet.create({
  shape: { aspectRatio: 7 / 3, marginBottom: 0 },
  inset: {
    margin: spacing.sm,
    padding: spacing.sm + 2,
    borderRadius: radii.control,
    overflow: 'hidden',
  },
});
