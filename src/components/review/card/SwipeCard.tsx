import { type ReactNode, useEffect } from 'react';
import { Platform, StyleSheet, useWindowDimensions, View, type ViewStyle } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import { Icon } from '@/components/kit';
import { BADGES } from '@/components/memories/memoryWords';
import { INERT, sideSwipe } from '@/components/viewer/sideSwipe';
import type { MemoryKind } from '@/domain/model';
import { haptics } from '@/platform/kit/haptics';
import type { Verdict } from '@/services/review/moves';
import { colors, radii, shadows, spacing, statusTones } from '@/theme';

/** Only distance decides, never speed: a flick that was meant as a scroll must do nothing. */
const DECIDING_DISTANCE = 96;
const RESISTANCE = 0.2;
const DEGREES_PER_POINT = 0.035;
const AWAY = { duration: 140 };
const BACK = { duration: 200 };
/** A browser then paints each card once, ahead of time, and only moves it. */
const OWN_LAYER = Platform.select({ web: { willChange: 'transform' } as ViewStyle });

function Stamp({ verdict, offset }: { verdict: Verdict; offset: SharedValue<number> }): ReactNode {
  const isApproval = verdict === 'approved';
  const { fill, text } = statusTones[BADGES[verdict].tone];
  const strength = useAnimatedStyle(() => {
    const share = (offset.get() / DECIDING_DISTANCE) * (isApproval ? 1 : -1);
    return { opacity: share >= 1 ? 1 : Math.max(0, share * 0.6) };
  });
  return (
    <Animated.View
      aria-hidden
      style={[styles.stamp, isApproval ? styles.left : styles.right, strength]}
    >
      <View style={[styles.disc, { backgroundColor: fill }]}>
        <Icon name={BADGES[verdict].icon} size={40} tone={text} />
      </View>
    </Animated.View>
  );
}

interface SwipeCardProps {
  /** The next card waits underneath, already drawn. */
  isOnTop: boolean;
  kind: MemoryKind | undefined;
  /** The height of what the card shows under the memory. */
  belowStage: number;
  mayApprove: boolean;
  mayLeaveOut: boolean;
  /** Says whether the decision was taken up. */
  onSwipe(verdict: Verdict): boolean;
  children: ReactNode;
}

/** Right approves and left leaves out. */
export function SwipeCard({
  isOnTop,
  kind,
  belowStage,
  mayApprove,
  mayLeaveOut,
  onSwipe,
  children,
}: SwipeCardProps): ReactNode {
  const { width } = useWindowDimensions();
  const offset = useSharedValue(0);
  const { select } = haptics;

  useEffect(() => offset.set(0), [offset, isOnTop]);

  function land(verdict: Verdict): void {
    if (!onSwipe(verdict)) offset.set(withTiming(0, BACK));
  }

  const swipe = sideSwipe(kind, belowStage)
    .enabled(isOnTop)
    .onUpdate(({ translationX }) => {
      'worklet';
      const isFree = translationX > 0 ? mayApprove : mayLeaveOut;
      const held = Math.max(-24, Math.min(24, translationX * RESISTANCE));
      const next = isFree ? translationX : held;
      const wasPast = Math.abs(offset.get()) >= DECIDING_DISTANCE;
      if (wasPast !== Math.abs(next) >= DECIDING_DISTANCE) scheduleOnRN(select);
      offset.set(next);
    })
    .onEnd((_event, isFinished) => {
      'worklet';
      const reached = offset.get();
      if (!isFinished || Math.abs(reached) < DECIDING_DISTANCE) {
        offset.set(withTiming(0, BACK));
        return;
      }
      const verdict = reached > 0 ? 'approved' : 'left_out';
      offset.set(
        withTiming(Math.sign(reached) * width * 1.2, AWAY, (isAway) => {
          'worklet';
          if (isAway) scheduleOnRN(land, verdict);
        }),
      );
    });

  const movement = useAnimatedStyle(() => ({
    transform: [{ translateX: offset.get() }, { rotate: `${offset.get() * DEGREES_PER_POINT}deg` }],
  }));

  return (
    <View
      {...(!isOnTop && INERT)}
      testID={isOnTop ? 'review-card' : undefined}
      style={[StyleSheet.absoluteFill, isOnTop && styles.onTop]}
    >
      <GestureDetector gesture={swipe} touchAction="pan-y">
        <Animated.View style={[styles.card, OWN_LAYER, movement]}>
          {children}
          <Stamp verdict="approved" offset={offset} />
          <Stamp verdict="left_out" offset={offset} />
        </Animated.View>
      </GestureDetector>
    </View>
  );
}

const styles = StyleSheet.create({
  onTop: { zIndex: 1 },
  card: {
    flex: 1,
    padding: spacing.sm,
    borderRadius: radii.panel,
    backgroundColor: colors.paper,
    boxShadow: `${shadows.glassEdge}, ${shadows.control}`,
  },
  stamp: { position: 'absolute', top: 2 * spacing.xxl, pointerEvents: 'none' },
  left: { left: spacing.xl },
  right: { right: spacing.xl },
  disc: {
    padding: spacing.lg,
    borderRadius: radii.pill,
    boxShadow: shadows.control,
  },
});
