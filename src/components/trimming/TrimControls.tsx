import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import {
  needsOverview,
  stepEdge,
  type Timeline,
  type TrimEdge,
  type TrimRange,
  viewAround,
  viewReaching,
} from '@/services/video/trimRange';
import { spacing } from '@/theme';

import { EdgeStepper } from './EdgeStepper';
import { TrimOverview } from './TrimOverview';
import { TrimTrack } from './TrimTrack';

/** As fine as the clock beside the buttons. */
const BUTTON_STEP_MS = 100;

interface TrimControlsProps {
  timeline: Timeline;
  range: TrimRange;
  /** Null unless the range is playing. */
  playheadMs: number | null;
  /** The edge is the one that the person wants to see or hear. */
  onChange(range: TrimRange, edge: TrimEdge): void;
  /** A picture of a part of the file, which fills its parent. */
  renderStrip(span: TrimRange): ReactNode;
}

/** All that sets a range of a clip or a sound, on a dark ground. */
export function TrimControls(props: TrimControlsProps): ReactNode {
  const { timeline, range, playheadMs, onChange, renderStrip } = props;
  const [view, setView] = useState(() => viewAround(timeline, range));

  function change(next: TrimRange, edge: TrimEdge): void {
    setView(viewReaching(view, next));
    onChange(next, edge);
  }

  function slide(next: TrimRange): void {
    setView(viewAround(timeline, next));
    onChange(next, 'start');
  }

  return (
    <View style={styles.controls}>
      <View style={styles.tracks}>
        {needsOverview(timeline) && (
          <TrimOverview timeline={timeline} range={range} onChange={slide}>
            {renderStrip(timeline)}
          </TrimOverview>
        )}
        <TrimTrack
          {...{ timeline, view, range, playheadMs }}
          onChange={change}
          onRelease={() => setView(viewAround(timeline, range))}
        >
          {renderStrip(view)}
        </TrimTrack>
      </View>
      <View style={styles.steppers}>
        {(['start', 'end'] as const).map((edge) => (
          <EdgeStepper
            key={edge}
            edge={edge}
            atMs={range[`${edge}Ms`] - timeline.startMs}
            onStep={(direction) =>
              change(stepEdge(timeline, range, edge, direction * BUTTON_STEP_MS), edge)
            }
          />
        ))}
      </View>
    </View>
  );
}

const styles = StyleSheet.create({
  controls: { gap: spacing.lg },
  tracks: { gap: spacing.xs },
  steppers: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
});
