import { type ReactNode, useEffect } from 'react';
import { StyleSheet, useWindowDimensions, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import Animated, {
  Easing,
  type SharedValue,
  useAnimatedStyle,
  useSharedValue,
  withTiming,
} from 'react-native-reanimated';
import { scheduleOnRN } from 'react-native-worklets';

import type { MemoryKind } from '@/domain/model';
import { spacing } from '@/theme';

import { INERT, sideSwipe } from './sideSwipe';

const GLIDE = { duration: 240, easing: Easing.out(Easing.cubic) };
/** A drag turns the page if it would pass this share of the width within a moment. */
const TURNING_SHARE = 0.3;
const MOMENT_SECONDS = 0.15;
const RESISTANCE = 0.25;

export type Direction = -1 | 1;

interface PageProps {
  slot: number;
  position: SharedValue<number>;
  pitch: number;
  isCurrent: boolean;
  children: ReactNode;
}

function Page({ slot, position, pitch, isCurrent, children }: PageProps): ReactNode {
  const place = useAnimatedStyle(() => ({
    transform: [{ translateX: (slot - position.get()) * pitch }],
  }));
  return (
    <Animated.View style={[styles.page, isCurrent ? styles.current : styles.aside, place]}>
      <View {...(!isCurrent && INERT)} style={styles.fill}>
        {children}
      </View>
    </Animated.View>
  );
}

interface PagerProps {
  /** Counts the turns, so that no page has to move when the list around it changes. */
  slot: number;
  /** The previous, the current and the next. */
  ids: [string | undefined, string, string | undefined];
  kind?: MemoryKind;
  isLocked: boolean;
  renderPage(id: string): ReactNode;
  onTurn(direction: Direction): void;
}

/** Three pages side by side, however long the list. */
export function Pager({ slot, ids, kind, isLocked, renderPage, onTurn }: PagerProps): ReactNode {
  const pitch = useWindowDimensions().width + spacing.lg;
  const position = useSharedValue(slot);
  const [hasPrevious, , hasNext] = ids.map(Boolean);

  useEffect(() => position.set(withTiming(slot, GLIDE)), [position, slot]);

  const swipe = sideSwipe(kind)
    .enabled(!isLocked)
    .onUpdate(({ translationX }) => {
      'worklet';
      const isOpen = translationX < 0 ? hasNext : hasPrevious;
      position.set(slot - (translationX / pitch) * (isOpen ? 1 : RESISTANCE));
    })
    .onEnd(({ translationX, velocityX }, isFinished) => {
      'worklet';
      const projected = (translationX + velocityX * MOMENT_SECONDS) / pitch;
      const direction = projected < 0 ? 1 : -1;
      const isOpen = direction === 1 ? hasNext : hasPrevious;
      const turns = isFinished && isOpen && Math.abs(projected) > TURNING_SHARE;
      position.set(withTiming(turns ? slot + direction : slot, GLIDE));
      if (turns) scheduleOnRN(onTurn, direction);
    });

  return (
    <GestureDetector gesture={swipe} touchAction="pan-y">
      <View collapsable={false} style={styles.fill}>
        {ids.map(
          (id, index) =>
            id && (
              <Page
                key={id}
                slot={slot + index - 1}
                position={position}
                pitch={pitch}
                isCurrent={index === 1}
              >
                {renderPage(id)}
              </Page>
            ),
        )}
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({
  fill: { flex: 1 },
  page: StyleSheet.absoluteFill,
  current: { zIndex: 1 },
  aside: { overflow: 'hidden' },
});
