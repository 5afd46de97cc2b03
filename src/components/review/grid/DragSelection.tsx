import { type ReactNode, useEffect, useEffectEvent, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';

import type { GridRef } from '@/components/memories/TileGrid';
import { sideSwipe } from '@/components/viewer/sideSwipe';
import { haptics } from '@/platform/kit/haptics';
import type { DecryptedMemory } from '@/services/memories/memories';

import { scrollBy, tileAt } from './gridGeometry';
import { rangeOf, type Selection } from './useSelection';

/** A finger this near the top or the bottom scrolls the grid, slowly enough to see each row. */
const EDGE = 56;
const SCROLL = { points: 10, everyMs: 32 };

interface DragSelectionProps {
  gridRef: GridRef<DecryptedMemory>;
  memories: DecryptedMemory[];
  selection: Selection;
  children: ReactNode;
}

interface Drag {
  fromId: string;
  toId?: string;
  base: Selection['selected'];
  x: number;
  y: number;
}

/** A drag that starts sideways selects every tile from its first to the one under the finger. */
export function DragSelection({
  gridRef,
  memories,
  selection,
  children,
}: DragSelectionProps): ReactNode {
  const [drag, setDrag] = useState<Drag | null>(null);

  function extend(from: Drag, x: number, y: number): void {
    const toId = (gridRef.current && tileAt(gridRef.current, x, y))?.id ?? from.toId;
    setDrag({ ...from, toId, x, y });
    if (!toId || toId === from.toId) return;
    haptics.select();
    selection.mark(rangeOf(memories, from.fromId, toId), !from.base.has(from.fromId), from.base);
  }

  const scrollAtEdge = useEffectEvent(() => {
    const grid = gridRef.current;
    if (!grid || !drag) return;
    const direction = +(drag.y > grid.getWindowSize().height - EDGE) - +(drag.y < EDGE);
    if (direction === 0) return;
    scrollBy(grid, direction * SCROLL.points);
    extend(drag, drag.x, drag.y);
  });
  const isDragging = drag !== null;
  useEffect(() => {
    if (!isDragging) return;
    const timer = setInterval(scrollAtEdge, SCROLL.everyMs);
    return () => clearInterval(timer);
  }, [isDragging]);

  function follow({
    x,
    y,
    translationX,
    translationY,
  }: Record<'x' | 'y' | 'translationX' | 'translationY', number>): void {
    const grid = gridRef.current;
    const fromId = drag?.fromId ?? (grid && tileAt(grid, x - translationX, y - translationY))?.id;
    if (fromId) extend(drag ?? { fromId, base: selection.selected, x, y }, x, y);
  }

  const gesture = sideSwipe(undefined)
    .runOnJS(true)
    // eslint-disable-next-line react-hooks/refs -- it is called by the gesture, not while rendering
    .onUpdate(follow)
    .onFinalize(() => setDrag(null));

  return (
    <GestureDetector gesture={gesture} touchAction="pan-y">
      <View collapsable={false} style={styles.fill}>
        {children}
      </View>
    </GestureDetector>
  );
}

const styles = StyleSheet.create({ fill: { flex: 1 } });
