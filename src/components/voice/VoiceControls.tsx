import { clamp } from 'es-toolkit/math';
import { type ReactNode, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton, Text } from '@/components/kit';
import type { ContentOf } from '@/domain/details';
import { SECOND } from '@/domain/time';
import { formatClock } from '@/services/voice/clock';
import { useFormat, useT } from '@/state/locale';
import { colors, sizes, spacing } from '@/theme';

import { DragArea } from './DragArea';
import { Waveform } from './Waveform';

const STEP_MS = 5 * SECOND;
const BUTTON_SIZE = 60;

interface VoiceControlsProps {
  content: ContentOf<'voice'>;
  isDark: boolean;
  positionMs: number;
  isPlaying: boolean;
  onToggle(): void;
  onSeek(toMs: number): void;
  /** Takes the waveform's place while there is nothing to play yet. */
  progress?: ReactNode;
}

/** The play button beside the stored waveform, which is a scrubber. */
export function VoiceControls(props: VoiceControlsProps): ReactNode {
  const { content, isDark, isPlaying, onSeek, progress } = props;
  const t = useT();
  const format = useFormat();
  const width = useRef(1);
  const [draggedMs, setDraggedMs] = useState<number | null>(null);
  const { durationMs, waveform } = content;
  const within = (ms: number): number => clamp(ms, 0, durationMs);
  const positionMs = within(draggedMs ?? props.positionMs);
  const timeTone = isDark ? 'onDarkSecondary' : 'secondary';

  function grab(x: number): (distance: number) => void {
    const follow = (distance: number): void =>
      setDraggedMs(((x + distance) / width.current) * durationMs);
    follow(0);
    return follow;
  }

  function release(): void {
    onSeek(positionMs);
    setDraggedMs(null);
  }

  return (
    <View style={styles.controls}>
      <IconButton
        icon={isPlaying ? 'pause' : 'play'}
        label={t(isPlaying ? 'voice.player.pause' : 'voice.player.play')}
        variant={isDark ? 'onDark' : 'soft'}
        size={BUTTON_SIZE}
        onPress={props.onToggle}
        style={[styles.button, isDark ? styles.onNight : styles.onWash]}
      />
      <View style={styles.track}>
        <DragArea
          slider={{
            label: t('voice.player.position'),
            valueMs: positionMs,
            maxMs: durationMs,
            valueText: formatClock(positionMs),
            onStep: (direction) => onSeek(within(positionMs + direction * STEP_MS)),
          }}
          onGrab={grab}
          onRelease={release}
          onLayout={(event) => (width.current = event.nativeEvent.layout.width)}
          style={[styles.scrubber, Boolean(progress) && styles.behind]}
        >
          <Waveform
            waveform={waveform}
            progress={positionMs / durationMs}
            color={isDark ? colors.onDark : colors.graphite}
          />
        </DragArea>
        <View style={styles.times}>
          <Text variant="smallLabel" tone={timeTone} style={styles.time}>
            {formatClock(positionMs)}
          </Text>
          <Text variant="smallLabel" tone={timeTone} style={styles.time}>
            {format.duration(durationMs)}
          </Text>
        </View>
        {progress ? <View style={styles.progress}>{progress}</View> : null}
      </View>
    </View>
  );
}

const TIMES_HEIGHT = spacing.xl;

const styles = StyleSheet.create({
  controls: { flexShrink: 1, alignSelf: 'stretch', flexDirection: 'row', gap: spacing.lg },
  // Level with the waveform, not with the waveform and the times.
  button: { alignSelf: 'center', marginBottom: TIMES_HEIGHT },
  onNight: { backgroundColor: colors.controlOnDark },
  onWash: { backgroundColor: colors.controlDense },
  track: { flex: 1, gap: spacing.xs },
  scrubber: { flexShrink: 1, height: 88, minHeight: sizes.target },
  behind: { opacity: 0 },
  times: { flexDirection: 'row', justifyContent: 'space-between' },
  time: { fontVariant: ['tabular-nums'] },
  progress: {
    ...StyleSheet.absoluteFill,
    bottom: TIMES_HEIGHT,
    justifyContent: 'center',
    pointerEvents: 'none',
  },
});
