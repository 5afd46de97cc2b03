import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { type Direction, DragArea } from '@/components/voice/DragArea';
import {
  hasFewStarts,
  lengthOf,
  moveEdge,
  slideRange,
  startPoints,
  type Timeline,
  type TrimEdge,
  type TrimRange,
} from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing, washes } from '@/theme';

import { Filmstrip } from './Filmstrip';

const GRIP_WIDTH = 16;
const FRAME_WIDTH = 3;
const MARK_SIZE = 4;
/** Room for a handle beside each end of the film. */
const MARGIN = 30;

interface TrimTrackProps {
  uri: string;
  timeline: Timeline;
  range: TrimRange;
  playheadMs: number | null;
  /** The edge is the one whose picture the person wants to see. */
  onChange(range: TrimRange, edge: TrimEdge): void;
  onStep(edge: TrimEdge, direction: Direction): void;
}

/** The filmstrip under a frame whose sides and middle can be dragged. */
export function TrimTrack(props: TrimTrackProps): ReactNode {
  const { uri, timeline, range, playheadMs, onChange, onStep } = props;
  const t = useT();
  const [width, setWidth] = useState(0);
  const xOf = (ms: number): number => ((ms - timeline.startMs) / lengthOf(timeline)) * width;
  const msOver = (distance: number): number => (distance / width) * lengthOf(timeline);
  const [left, right] = [xOf(range.startMs), xOf(range.endMs)];
  const starts = hasFewStarts(timeline) ? startPoints(timeline) : [];
  const marks = starts.length * MARK_SIZE < width ? starts : [];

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
          onStep: (direction) => onStep(edge, direction),
        }}
        onGrab={() => (distance) =>
          onChange(moveEdge(timeline, range, edge, atMs + msOver(distance)), edge)
        }
        style={[
          styles.handle,
          { left: MARGIN + (isStart ? left + insetWidth - sizes.target : right - insetWidth) },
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
      <View style={styles.film} onLayout={(event) => setWidth(event.nativeEvent.layout.width)}>
        <Filmstrip uri={uri} timeline={timeline} />
        <View style={[styles.dropped, { left: 0, width: left }]} />
        <View style={[styles.dropped, { left: right, right: 0 }]} />
        {marks.map((ms) => (
          <View key={ms} style={[styles.mark, { left: xOf(ms) - MARK_SIZE / 2 }]} />
        ))}
        <DragArea
          onGrab={() => (distance) =>
            onChange(slideRange(timeline, range, range.startMs + msOver(distance)), 'start')
          }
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
  film: { flex: 1, marginHorizontal: MARGIN },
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
