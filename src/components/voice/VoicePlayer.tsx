import type { ReactNode } from 'react';

import { DownloadProgress } from '@/components/media/DownloadProgress';
import { PlaybackFailure } from '@/components/media/PlaybackFailure';
import type { PlayerProps } from '@/components/media/playerProps';
import { isWaiting, usePlayer } from '@/components/media/usePlayer';
import type { ContentOf } from '@/domain/details';
import { createVoicePlayer } from '@/platform/media/playback/players';

import { VoiceControls } from './VoiceControls';

export interface VoicePlayerProps extends PlayerProps<ContentOf<'voice'>> {
  tone?: 'light' | 'dark';
}

export function VoicePlayer({ tone, ...props }: VoicePlayerProps): ReactNode {
  const { memoryId, content, isActive } = props;
  const [playback, state] = usePlayer(createVoicePlayer, { ...props, loadsAhead: true });
  const isDark = tone === 'dark';

  if (state.load === 'failed') {
    return <PlaybackFailure {...{ memoryId, content, playback }} onLoadState={props.onLoadState} />;
  }
  return (
    <VoiceControls
      content={content}
      isDark={isDark}
      positionMs={state.positionMs}
      isPlaying={state.isPlaying}
      onToggle={() => isActive && playback.toggle()}
      onSeek={(toMs) => playback.seek(toMs)}
      progress={isWaiting(state) && <DownloadProgress value={state.downloaded} isOnDark={isDark} />}
    />
  );
}
