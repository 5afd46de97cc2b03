import { type ReactNode, useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Notice, Spinner, Text } from '@/components/kit';
import { TrimControls } from '@/components/trimming/TrimControls';
import { TrimmerScreen } from '@/components/trimming/TrimmerScreen';
import { LIMITS } from '@/domain/limits';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { firstRange, type TrimEdge, type TrimRange } from '@/services/video/trimRange';
import { LEVEL_MS } from '@/services/voice/sound';
import type { NamedSource } from '@/services/voice/soundPreparer';
import { useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { describeSoundFailure } from './describeSoundFailure';
import { useSoundPreview, useTrimmableSound } from './useTrimmableSound';
import { Waveform } from './Waveform';

/** Closing the trimmer keeps the range, for as long as anything holds the file. */
const rangeOfSource = new WeakMap<object, TrimRange>();

interface SoundTrimmerProps {
  file: NamedSource;
  onPrepared(prepared: PreparedMemory): Promise<void>;
  /** Also called once the part has been handed over. */
  onClose(): void;
}

export function SoundTrimmer({ file, onPrepared, onClose }: SoundTrimmerProps): ReactNode {
  const t = useT();
  const { sound, levels, ...opening } = useTrimmableSound(file);
  const preview = useSoundPreview(sound);
  const [moved, setMoved] = useState(() => rangeOfSource.get(file.source));
  const [edge, setEdge] = useState<TrimEdge>('start');
  const [keeping, setKeeping] = useState<{ isBusy?: boolean; error?: unknown }>({});
  const timeline = sound && {
    startMs: sound.startMs,
    endMs: sound.endMs,
    longestMs: LIMITS.voiceMs,
  };
  const range = timeline && (moved ?? firstRange(timeline));
  const { playheadMs } = preview;
  const error = opening.error ?? keeping.error;

  const isOpen = useRef(false);
  useEffect(() => {
    isOpen.current = true;
    return () => void (isOpen.current = false);
  }, []);

  function change(next: TrimRange, movedEdge: TrimEdge): void {
    if (keeping.isBusy) return;
    preview.stop();
    rangeOfSource.set(file.source, next);
    setMoved(next);
    setEdge(movedEdge);
  }

  function playOrPause(): void {
    if (playheadMs !== null || !range) return preview.stop();
    preview.play(range, edge);
    setEdge('start');
  }

  async function keep(): Promise<void> {
    if (!sound || !range) return;
    preview.stop();
    setKeeping({ isBusy: true });
    const prepared = await sound.prepare(range);
    if (!isOpen.current) return;
    await onPrepared(prepared);
    if (isOpen.current) onClose();
  }

  /** What has not been measured yet is flat. */
  function levelsIn({ startMs, endMs }: TrimRange): number[] {
    const first = Math.floor((startMs - (sound?.startMs ?? 0)) / LEVEL_MS);
    return Array.from({ length: (endMs - startMs) / LEVEL_MS }, (_, at) => levels[first + at] ?? 0);
  }

  return (
    <TrimmerScreen
      title={t('voice.trimmer.title')}
      chosen={range && { range, of: timeline }}
      isPlaying={playheadMs !== null}
      onPlayOrPause={range && !preview.hasFailed ? playOrPause : undefined}
      isKeeping={keeping.isBusy}
      onKeep={() => void keep().catch((failure: unknown) => setKeeping({ error: failure }))}
      onClose={onClose}
    >
      {range ? (
        <>
          <View style={styles.preview}>
            <View style={styles.chosen}>
              <Waveform
                waveform={levelsIn(range)}
                progress={
                  playheadMs === null
                    ? 1
                    : (playheadMs - range.startMs) / (range.endMs - range.startMs)
                }
                color={colors.onDark}
              />
            </View>
          </View>
          <TrimControls
            {...{ timeline, range, playheadMs }}
            onChange={change}
            renderStrip={(span) => (
              <View style={StyleSheet.absoluteFill}>
                <Waveform waveform={levelsIn(span)} color={colors.onDarkSecondary} />
              </View>
            )}
          />
          <Text variant="caption" tone="onDarkSecondary" isCentered>
            {t(preview.hasFailed ? 'voice.trimmer.noPreview' : 'video.trimmer.promise')}
          </Text>
        </>
      ) : (
        !error && <Spinner isOnDark />
      )}
      {error ? <Notice tone="danger" message={describeSoundFailure(t, error)} /> : null}
    </TrimmerScreen>
  );
}

const styles = StyleSheet.create({
  preview: { flexGrow: 1, justifyContent: 'center', paddingHorizontal: spacing.lg },
  chosen: { height: 140 },
});
