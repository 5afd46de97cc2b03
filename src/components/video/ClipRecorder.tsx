import { useKeepAwake } from 'expo-keep-awake';
import { type ReactNode, useEffect, useRef, useState } from 'react';
import { AppState, StyleSheet, View } from 'react-native';
import Svg, { Circle } from 'react-native-svg';

import { IconButton, Spinner, Tappable, Text } from '@/components/kit';
import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import { haptics } from '@/platform/kit/haptics';
import type { Camcorder } from '@/platform/video/camcorder';
import { Viewfinder } from '@/platform/video/Viewfinder';
import type { RecorderFailure } from '@/services/media/recorderFailure';
import { formatClock } from '@/services/voice/clock';
import { useT } from '@/state/locale';
import { colors, radii, sizes, spacing } from '@/theme';

import { DarkModal } from './DarkModal';

const CLOCK_INTERVAL_MS = 100;
/** A double tap is no recording. */
const STOPPABLE_AFTER_MS = 700;
const SHUTTER_SIZE = 80;
const RING_WIDTH = 5;
const RING_RADIUS = (SHUTTER_SIZE - RING_WIDTH) / 2;
const RING_LENGTH = 2 * Math.PI * RING_RADIUS;

type Phase = 'opening' | 'ready' | 'recording' | 'finishing';

interface ClipRecorderProps {
  /** Starts a recording with the camcorder, and settles when that has ended. */
  onRecord(camcorder: Camcorder): Promise<unknown>;
  onRefused(refusal: RecorderFailure): void;
  onClose(): void;
}

/** The ring around the shutter fills up as the 30 seconds run out. */
function TimeRing({ elapsedMs }: { elapsedMs: number }): ReactNode {
  const centre = SHUTTER_SIZE / 2;
  const ring = { cx: centre, cy: centre, r: RING_RADIUS, strokeWidth: RING_WIDTH, fill: 'none' };
  return (
    <Svg width={SHUTTER_SIZE} height={SHUTTER_SIZE} style={styles.ring}>
      <Circle {...ring} stroke={colors.onDark} opacity={elapsedMs > 0 ? 0.28 : 1} />
      <Circle
        {...ring}
        stroke={colors.onDark}
        strokeDasharray={[(elapsedMs / LIMITS.videoMs) * RING_LENGTH, RING_LENGTH]}
      />
    </Svg>
  );
}

export function ClipRecorder({ onRecord, onRefused, onClose }: ClipRecorderProps): ReactNode {
  const t = useT();
  useKeepAwake(undefined, { suppressDeactivateWarnings: true });
  const camcorder = useRef<Camcorder>(null);
  const [facing, setFacing] = useState<'back' | 'front'>('back');
  const [phase, setPhase] = useState<Phase>('opening');
  const [elapsedMs, setElapsedMs] = useState(0);
  const isRecording = phase === 'recording';
  const hasBegun = isRecording || phase === 'finishing';
  const canStop = isRecording && elapsedMs >= STOPPABLE_AFTER_MS;

  useEffect(() => {
    if (phase === 'finishing') camcorder.current?.stop();
    if (phase !== 'recording') return;
    const startedAt = performance.now();
    const clock = setInterval(() => {
      const recordedMs = Math.min(performance.now() - startedAt, LIMITS.videoMs);
      setElapsedMs(recordedMs);
      if (recordedMs === LIMITS.videoMs) setPhase('finishing');
    }, CLOCK_INTERVAL_MS);
    const appState = AppState.addEventListener('change', (state) => {
      if (state === 'background') setPhase('finishing');
    });
    return () => {
      clearInterval(clock);
      appState.remove();
    };
  }, [phase]);

  function record(): void {
    if (!camcorder.current) return;
    haptics.tap();
    setPhase('recording');
    void onRecord(camcorder.current).finally(onClose);
  }

  /** Closing in the middle of a recording keeps it. */
  function close(): void {
    if (hasBegun) setPhase('finishing');
    else onClose();
  }

  return (
    <DarkModal label={t('video.record')} onClose={close}>
      <View style={styles.bar}>
        <IconButton icon="close" variant="onDark" label={t('video.camera.close')} onPress={close} />
        <View style={[styles.clock, isRecording && styles.clockRunning]}>
          <Text variant="label" tone="onDark" role="timer" style={styles.digits}>
            {t('video.camera.clock', {
              elapsed: formatClock(elapsedMs),
              limit: formatClock(LIMITS.videoMs),
            })}
          </Text>
        </View>
        <IconButton
          icon="camera-reverse-outline"
          variant="onDark"
          label={t('video.camera.flip')}
          isDisabled={phase !== 'ready'}
          onPress={() => setFacing(facing === 'back' ? 'front' : 'back')}
        />
      </View>
      <View style={styles.picture}>
        <Viewfinder
          ref={camcorder}
          facing={facing}
          onReady={() => setPhase((current) => (current === 'opening' ? 'ready' : current))}
          onRefused={onRefused}
        />
        {(phase === 'opening' || phase === 'finishing') && <Spinner isOnDark />}
      </View>
      <Text variant="caption" tone="onDarkSecondary" isCentered>
        {phase === 'finishing'
          ? t('video.preparing')
          : t('video.camera.limit', { seconds: LIMITS.videoMs / SECOND })}
      </Text>
      <Tappable
        aria-label={t(hasBegun ? 'video.camera.stop' : 'video.camera.start')}
        disabled={phase !== 'ready' && !canStop}
        onPress={hasBegun ? close : record}
        style={styles.shutter}
      >
        <TimeRing elapsedMs={elapsedMs} />
        <View style={[styles.core, hasBegun && styles.stopCore]} />
      </Tappable>
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  bar: { flexDirection: 'row', alignItems: 'center', justifyContent: 'space-between' },
  clock: {
    paddingHorizontal: spacing.lg,
    paddingVertical: spacing.sm,
    borderRadius: radii.pill,
    backgroundColor: colors.controlOnDark,
  },
  clockRunning: { backgroundColor: colors.dangerFill },
  digits: { fontVariant: ['tabular-nums'] },
  picture: { flex: 1, overflow: 'hidden', borderRadius: radii.card },
  shutter: {
    width: SHUTTER_SIZE,
    height: SHUTTER_SIZE,
    alignSelf: 'center',
    alignItems: 'center',
    justifyContent: 'center',
  },
  ring: { position: 'absolute', transform: [{ rotate: '-90deg' }] },
  core: { width: 62, height: 62, borderRadius: radii.pill, backgroundColor: colors.dangerFill },
  stopCore: { width: sizes.target - 12, height: sizes.target - 12, borderRadius: spacing.sm },
});
