import { VideoView } from 'expo-video';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, Icon, IconButton, Text } from '@/components/kit';
import type { Direction } from '@/components/voice/DragArea';
import {
  firstRange,
  hasFewStarts,
  lengthOf,
  stepEdge,
  type Timeline,
  type TrimEdge,
  type TrimRange,
} from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useFormat, useT } from '@/state/locale';
import { colors, radii, spacing } from '@/theme';

import { DarkModal } from './DarkModal';
import { TrimTrack } from './TrimTrack';
import { useClipPlayer } from './useClipPlayer';
import { useRangePreview } from './useRangePreview';

const STEP_LABELS = {
  start: { earlier: 'video.trimmer.startEarlier', later: 'video.trimmer.startLater' },
  end: { earlier: 'video.trimmer.endEarlier', later: 'video.trimmer.endLater' },
} as const;

interface TrimmerProps {
  uri: string;
  timeline: Timeline;
  onKeep(range: TrimRange): void;
  onClose(): void;
}

interface EdgeStepperProps {
  edge: TrimEdge;
  atMs: number;
  onStep(edge: TrimEdge, direction: Direction): void;
}

/** For a finer hand than dragging gives, above all on a long video. */
function EdgeStepper({ edge, atMs, onStep }: EdgeStepperProps): ReactNode {
  const t = useT();
  const button = (direction: Direction): ReactNode => (
    <IconButton
      icon={direction > 0 ? 'chevron-forward' : 'chevron-back'}
      label={t(STEP_LABELS[edge][direction > 0 ? 'later' : 'earlier'])}
      variant="onDark"
      onPress={() => onStep(edge, direction)}
      style={styles.stepButton}
    />
  );
  return (
    <View style={styles.stepper}>
      {button(-1)}
      <View>
        <Text variant="micro" tone="onDarkSecondary" isCentered>
          {t(`video.trimmer.${edge}`)}
        </Text>
        <Text variant="label" tone="onDark" isCentered style={styles.digits}>
          {formatFineClock(atMs)}
        </Text>
      </View>
      {button(1)}
    </View>
  );
}

export function Trimmer({ uri, timeline, onKeep, onClose }: TrimmerProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [range, setRange] = useState(() => firstRange(timeline));
  const { player, view, state } = useClipPlayer(uri);
  const preview = useRangePreview(player, range);
  const isPlaying = preview.playheadMs !== null;

  function change(next: TrimRange, edge: TrimEdge): void {
    setRange(next);
    if (state === 'ready') preview.showEdge(next, edge);
  }

  function step(edge: TrimEdge, direction: Direction): void {
    change(stepEdge(timeline, range, edge, direction), edge);
  }

  return (
    <DarkModal label={t('video.tooLong.trim')} onClose={onClose}>
      <View style={styles.header}>
        <IconButton icon="close" variant="onDark" label={t('common.close')} onPress={onClose} />
        <View style={styles.titles}>
          <Text variant="subtitle" tone="onDark" role="heading" aria-level={2} isCentered>
            {t('video.tooLong.trim')}
          </Text>
          <Text variant="caption" tone="onDarkSecondary" isCentered style={styles.digits}>
            {t('video.trimmer.selected', {
              length: formatFineClock(lengthOf(range)),
              total: format.duration(lengthOf(timeline)),
            })}
          </Text>
        </View>
        <IconButton
          icon={isPlaying ? 'pause' : 'play'}
          variant="onDark"
          label={t(isPlaying ? 'video.trimmer.pause' : 'video.trimmer.play')}
          isDisabled={state !== 'ready'}
          onPress={preview.toggle}
        />
      </View>
      <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.body}>
        <View style={styles.preview}>
          {state === 'undrawable' ? (
            <View style={styles.noPreview}>
              <Icon name="videocam-off-outline" size={30} tone="onDarkSecondary" />
              <Text tone="onDarkSecondary" isCentered>
                {t('video.trimmer.noPreview')}
              </Text>
            </View>
          ) : (
            <VideoView
              ref={view}
              player={player}
              nativeControls={false}
              contentFit="contain"
              playsInline
              allowsVideoFrameAnalysis={false}
              style={styles.picture}
            />
          )}
        </View>
        <TrimTrack
          uri={uri}
          timeline={timeline}
          range={range}
          playheadMs={preview.playheadMs}
          onChange={change}
          onStep={step}
        />
        <View style={styles.steppers}>
          <EdgeStepper edge="start" atMs={range.startMs - timeline.startMs} onStep={step} />
          <EdgeStepper edge="end" atMs={range.endMs - timeline.startMs} onStep={step} />
        </View>
        <Text variant="caption" tone="onDarkSecondary" isCentered>
          {t(hasFewStarts(timeline) ? 'video.trimmer.fewStarts' : 'video.trimmer.promise')}
        </Text>
      </ScrollView>
      <Button
        variant="soft"
        icon="checkmark"
        label={t('video.trimmer.confirm')}
        onPress={() => onKeep(range)}
        style={styles.confirm}
      />
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  titles: { flex: 1 },
  digits: { fontVariant: ['tabular-nums'] },
  body: { flexGrow: 1, gap: spacing.lg },
  preview: { flexGrow: 1, minHeight: 150, justifyContent: 'center' },
  picture: { position: 'absolute', width: '100%', height: '100%' },
  noPreview: { alignItems: 'center', gap: spacing.md, paddingHorizontal: spacing.xxl },
  steppers: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  stepper: {
    flexGrow: 1,
    flexDirection: 'row',
    alignItems: 'center',
    justifyContent: 'space-between',
    borderRadius: radii.pill,
    backgroundColor: colors.controlOnDark,
  },
  stepButton: { backgroundColor: 'transparent', borderWidth: 0 },
  confirm: { backgroundColor: colors.white },
});
