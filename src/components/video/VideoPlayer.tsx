import { Image } from 'expo-image';
import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { IconButton } from '@/components/kit';
import { DownloadProgress } from '@/components/media/DownloadProgress';
import { PlaybackFailure } from '@/components/media/PlaybackFailure';
import type { PlayerProps } from '@/components/media/playerProps';
import { isWaiting, usePlayer } from '@/components/media/usePlayer';
import type { ContentOf } from '@/domain/details';
import { createClipPlayer } from '@/platform/media/playback/players';
import { useFormat, useT } from '@/state/locale';
import { useMediaUri } from '@/state/media/useMediaUri';
import { colors, radii, spacing } from '@/theme';

const PLAY_BUTTON_SIZE = 72;

/** Fills its parent. */
export function VideoPlayer(props: PlayerProps<ContentOf<'video'>>): ReactNode {
  const { memoryId, content } = props;
  const t = useT();
  const format = useFormat();
  const poster = useMediaUri(memoryId, 'preview');
  const [playback, state] = usePlayer(createClipPlayer, props);
  const { load, hasStarted, player } = state;

  return (
    <View style={styles.stage}>
      {poster.uri && (
        <Image
          source={poster.uri}
          contentFit="contain"
          cachePolicy="none"
          accessibilityLabel=""
          style={StyleSheet.absoluteFill}
        />
      )}
      {hasStarted && load === 'loaded' && player?.view}
      {load === 'failed' ? (
        <View style={styles.message}>
          <PlaybackFailure {...{ memoryId, content, playback }} onLoadState={props.onLoadState} />
        </View>
      ) : isWaiting(state) ? (
        <View style={styles.progress}>
          <DownloadProgress value={state.downloaded} isOnDark />
        </View>
      ) : (
        !(hasStarted && load === 'loaded') && (
          <IconButton
            icon="play"
            variant="onDark"
            size={PLAY_BUTTON_SIZE}
            label={t('video.player.play', { length: format.duration(content.durationMs) })}
            onPress={() => props.isActive && playback.play()}
          />
        )
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  stage: {
    flex: 1,
    alignSelf: 'stretch',
    alignItems: 'center',
    justifyContent: 'center',
    backgroundColor: colors.night,
  },
  message: { width: '100%', maxWidth: 380, padding: spacing.gutter },
  progress: {
    width: 240,
    padding: spacing.lg,
    borderRadius: radii.control,
    backgroundColor: colors.scrim,
    pointerEvents: 'none',
  },
});
