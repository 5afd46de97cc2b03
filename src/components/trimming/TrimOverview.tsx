import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { DragArea } from '@/components/voice/DragArea';
import { lengthOf, slideRange, type Timeline, type TrimRange } from '@/services/video/trimRange';
import { formatClock } from '@/services/voice/clock';
import { useT } from '@/state/locale';
import { colors, sizes, spacing, washes } from '@/theme';

import { TRACK_MARGIN } from './TrimTrack';

const NARROWEST_WINDOW = 10;

interface TrimOverviewProps {
  timeline: Timeline;
  range: TrimRange;
  onChange(range: TrimRange): void;
  children: ReactNode;
}

/** The whole of a long file, with the range as a window that goes where it is dragged or tapped. */
export function TrimOverview({
  timeline,
  range,
  onChange,
  children,
}: TrimOverviewProps): ReactNode {
  const t = useT();
  const [width, setWidth] = useState(0);
  const xOf = (ms: number): number => ((ms - timeline.startMs) / lengthOf(timeline)) * width;
  const [left, right] = [xOf(range.startMs), xOf(range.endMs)];
  const middle = (left + right) / 2;
  const windowWidth = Math.max(right - left, NARROWEST_WINDOW);
  const slideBy = (ms: number): void => onChange(slideRange(timeline, range, range.startMs + ms));

  function grab(x: number): (distance: number) => void {
    const isOnWindow = Math.abs(x - middle) <= Math.max(windowWidth, sizes.target) / 2;
    const jump = isOnWindow ? 0 : x - middle;
    const follow = (distance: number): void =>
      slideBy(((jump + distance) / width) * lengthOf(timeline));
    if (!isOnWindow) follow(0);
    return follow;
  }

  return (
    <DragArea
      slider={{
        label: t('video.trimmer.position'),
        valueMs: range.startMs - timeline.startMs,
        maxMs: lengthOf(timeline),
        valueText: formatClock(range.startMs - timeline.startMs),
        onStep: (direction) => slideBy((direction * timeline.longestMs) / 2),
      }}
      onGrab={grab}
      onLayout={(event) => setWidth(event.nativeEvent.layout.width)}
      style={styles.area}
    >
      <View style={styles.film}>
        {children}
        <View style={[styles.dropped, { left: 0, width: left }]} />
        <View style={[styles.dropped, { left: right, right: 0 }]} />
        <View style={[styles.window, { left: middle - windowWidth / 2, width: windowWidth }]} />
      </View>
    </DragArea>
  );
}

const styles = StyleSheet.create({
  area: { height: sizes.target, marginHorizontal: TRACK_MARGIN, justifyContent: 'center' },
  // A touch is measured from the view that it lands on.
  film: { height: 30, pointerEvents: 'none' },
  dropped: { position: 'absolute', top: 0, bottom: 0, backgroundColor: colors.veil },
  window: {
    position: 'absolute',
    top: -spacing.xs,
    bottom: -spacing.xs,
    borderWidth: 3,
    borderRadius: spacing.xs,
    borderColor: washes.cream,
  },
});
