import { VideoView } from 'expo-video';
import { type ReactNode, useState } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { Button, IconButton, Text } from '@/components/kit';
import { TrimControls } from '@/components/trimming/TrimControls';
import type { PickedFile } from '@/services/adding/pickedFile';
import { lengthOf, type Timeline, type TrimEdge, type TrimRange } from '@/services/video/trimRange';
import { formatFineClock } from '@/services/voice/clock';
import { useFormat, useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { DarkModal } from './DarkModal';
import { EdgeStill } from './EdgeStill';
import { Filmstrip } from './Filmstrip';
import { useClipPlayer } from './useClipPlayer';
import { edgeFrameMs, useRangePreview } from './useRangePreview';

interface TrimmerProps {
  file: PickedFile;
  timeline: Timeline;
  /** Its opener holds it, so that closing the trimmer keeps it. */
  range: TrimRange;
  onChange(range: TrimRange): void;
  onKeep(): void;
  onClose(): void;
}

export function Trimmer({
  file,
  timeline,
  range,
  onChange,
  onKeep,
  onClose,
}: TrimmerProps): ReactNode {
  const t = useT();
  const format = useFormat();
  const [edge, setEdge] = useState<TrimEdge>('start');
  const { player, view, state } = useClipPlayer(file.uri);
  const { playheadMs, toggle } = useRangePreview(player, state === 'ready', range, edge);
  const isPlaying = playheadMs !== null;

  function change(next: TrimRange, movedEdge: TrimEdge): void {
    player.pause();
    setEdge(movedEdge);
    onChange(next);
  }

  function playOrPause(): void {
    setEdge('start');
    toggle();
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
          // Not only when it is ready: on iOS a browser's player gets ready by playing.
          isDisabled={state === 'undrawable'}
          onPress={playOrPause}
        />
      </View>
      <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.body}>
        <View style={styles.preview}>
          {state !== 'undrawable' && (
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
          {state !== 'ready' && <EdgeStill file={file} atMs={edgeFrameMs(range, edge)} />}
        </View>
        <TrimControls
          {...{ timeline, range, playheadMs }}
          onChange={change}
          renderStrip={(span) => <Filmstrip file={file} span={span} />}
        />
        <Text variant="caption" tone="onDarkSecondary" isCentered>
          {t(timeline.keyFramesMs ? 'video.trimmer.fewStarts' : 'video.trimmer.promise')}
        </Text>
      </ScrollView>
      <Button
        variant="soft"
        icon="checkmark"
        label={t('video.trimmer.confirm')}
        onPress={onKeep}
        style={styles.confirm}
      />
    </DarkModal>
  );
}

const styles = StyleSheet.create({
  header: { flexDirection: 'row', alignItems: 'center', gap: spacing.sm },
  titles: { flex: 1 },
  digits: { fontVariant: ['tabular-nums'] },
  body: { flexGrow: 1, gap: spacing.md },
  preview: { flexGrow: 1, minHeight: 150 },
  picture: { position: 'absolute', width: '100%', height: '100%' },
  confirm: { backgroundColor: colors.white },
});
