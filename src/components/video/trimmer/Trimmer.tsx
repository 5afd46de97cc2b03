import { VideoView } from 'expo-video';
import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/kit';
import { TrimControls } from '@/components/trimming/TrimControls';
import { TrimmerScreen } from '@/components/trimming/TrimmerScreen';
import type { PickedFile } from '@/services/adding/pickedFile';
import type { Timeline, TrimEdge, TrimRange } from '@/services/video/trimRange';
import { useT } from '@/state/locale';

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
  const [edge, setEdge] = useState<TrimEdge>('start');
  const { player, view, state } = useClipPlayer(file.uri);
  const { playheadMs, toggle } = useRangePreview(player, state === 'ready', range, edge);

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
    <TrimmerScreen
      title={t('video.tooLong.trim')}
      chosen={{ range, of: timeline }}
      isPlaying={playheadMs !== null}
      // Not only when it is ready: on iOS a browser's player gets ready by playing.
      onPlayOrPause={state === 'undrawable' ? undefined : playOrPause}
      onKeep={onKeep}
      onClose={onClose}
    >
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
    </TrimmerScreen>
  );
}

const styles = StyleSheet.create({
  preview: { flexGrow: 1, minHeight: 150 },
  picture: { position: 'absolute', width: '100%', height: '100%' },
});
