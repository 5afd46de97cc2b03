import { Gesture, type PanGesture } from 'react-native-gesture-handler';

import { hasSound } from '@/components/memories/memoryWords';
import type { MemoryKind } from '@/domain/model';

/** A player's scrubber lies within this distance of the bottom of its stage. */
const PLAYER_CONTROLS_HEIGHT = 184;

/** Out of reach of touch, keys and screen readers. Browsers need `inert` for the keys. */
export const INERT = { 'aria-hidden': true, pointerEvents: 'none', inert: true } as const;

/**
 * A sideways drag with one finger that leaves scrolling, pinching and scrubbing alone.
 * `belowStage` is how much of the dragged view lies under the memory itself.
 */
export function sideSwipe(kind: MemoryKind | undefined, belowStage = 0): PanGesture {
  return Gesture.Pan()
    .maxPointers(1)
    .activeOffsetX([-12, 12])
    .failOffsetY([-24, 24])
    .hitSlop({ bottom: hasSound(kind) ? -(PLAYER_CONTROLS_HEIGHT + belowStage) : 0 });
}
