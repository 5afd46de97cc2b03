import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { DragArea } from '@/components/voice/DragArea';
import { SECOND } from '@/domain/time';
import {
  lengthOf,
  moveEdge,
  slideRange,
  startPoints,
  stepEdge,
  type Timeline,
  type TrimEdge,
  type TrimRange,
} from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing, washes } from '@/theme';

const GRIP_WIDTH = 16;
const FRAME_WIDTH = 3;
const MARK_SIZE = 4;
/** Room for a handle beside each end of the film. */
export const TRACK_MARGIN = 30;

interface TrimTrackProps {
  timeline: Timeline;
  /** The part of the timeline that the track spans. */
  view: TrimRange;
  range: TrimRange;
  playheadMs: number | null;
  onChange(range: TrimRange, edge: TrimEdge): void;
  onRelease(): void;
  children: ReactNode;
}

/** A filmstrip or a waveform under a frame whose sides and middle can be dragged. */
export function TrimTrack(props: TrimTrackProps): ReactNode {
  const { timeline, view, range, playheadMs, onChange, onRelease, children } = props;
  const t = useT();
  const [width, setWidth] = useState(0);
  const xOf = (ms: number): number => ((ms - view.startMs) / lengthOf(view)) * width;
  const msOver = (distance: number): number => (distance / width) * lengthOf(view);
  const [left, right] = [xOf(range.startMs), xOf(range.endMs)];
  const starts = startPoints(timeline)?.filter((ms) => ms >= view.startMs && ms <= view.endMs);
  const marks = starts && starts.length * MARK_SIZE < width ? starts : [];

  function handle(edge: TrimEdge): ReactNode {
    const isStart = edge === 'start';
    const atMs = isStart ? range.startMs : range.endMs;
    // A thumb's width, but never so far inwards that the two handles overlap.
    const insetWidth = Math.min((right - left) / 2, (sizes.target - GRIP_WIDTH) / 2);
    const inset = { [isStart ? 'right' : 'left']: insetWidth };
    return (
      <DragArea
        slider={{
          label: t(`video.trimmer.${edge}`),
          valueMs: atMs - timeline.startMs,
          maxMs: lengthOf(timeline),
          valueText: formatFineClock(atMs - timeline.startMs),
          onStep: (direction) =>
            onChange(stepEdge(timeline, range, edge, direction * SECOND), edge),
        }}
        onGrab={() => (distance) =>
          onChange(moveEdge(timeline, range, edge, atMs + msOver(distance)), edge)
        }
        onRelease={onRelease}
        style={[
          styles.handle,
          {
            left: TRACK_MARGIN + (isStart ? left + insetWidth - sizes.target : right - insetWidth),
          },
        ]}
      >
        <View style={[styles.grip, isStart ? styles.startGrip : styles.endGrip, inset]}>
          <View style={styles.notch} />
        </View>
      </DragArea>
    );
  }

  return (
    <View style={styles.track}>
      <View
        testID="trim-track"
        style={styles.film}
        onLayout={(event) => setWidth(event.nativeEvent.layout.width)}
      >
        {children}
        <View style={[styles.dropped, { left: 0, width: left }]} />
        <View style={[styles.dropped, { left: right, right: 0 }]} />
        {marks.map((ms) => (
          <View key={ms} style={[styles.mark, { left: xOf(ms) - MARK_SIZE / 2 }]} />
        ))}
        <DragArea
          onGrab={() => (distance) =>
            onChange(slideRange(timeline, range, range.startMs + msOver(distance)), 'start')
          }
          onRelease={onRelease}
          style={[styles.frame, { left, width: right - left }]}
        />
        {playheadMs !== null && <View style={[styles.playhead, { left: xOf(playheadMs) }]} />}
      </View>
      {handle('start')}
      {handle('end')}
    </View>
  );
}

const fullHeight = { position: 'absolute', top: 0, bottom: 0 } as const;

const styles = StyleSheet.create({
  track: { height: 60 },
  film: { flex: 1, marginHorizontal: TRACK_MARGIN },
  dropped: { ...fullHeight, backgroundColor: colors.scrim },
  frame: {
    ...fullHeight,
    borderTopWidth: FRAME_WIDTH,
    borderBottomWidth: FRAME_WIDTH,
    borderColor: washes.cream,
  },
  playhead: { ...fullHeight, width: 2, backgroundColor: colors.onDark, pointerEvents: 'none' },
  mark: {
    position: 'absolute',
    bottom: -2 * MARK_SIZE,
    width: MARK_SIZE,
    height: MARK_SIZE,
    borderRadius: radii.pill,
    backgroundColor: washes.cream,
  },
  handle: { ...fullHeight, width: sizes.target },
  grip: {
    ...fullHeight,
    width: GRIP_WIDTH,
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: washes.cream,
  },
  startGrip: { borderTopLeftRadius: spacing.sm, borderBottomLeftRadius: spacing.sm },
  endGrip: { borderTopRightRadius: spacing.sm, borderBottomRightRadius: spacing.sm },
  notch: { width: 3, height: 20, borderRadius: radii.pill, backgroundColor: colors.graphite },
});
