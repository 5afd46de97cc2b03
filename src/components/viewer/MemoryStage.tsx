import { type ReactNode, useState } from 'react';

import type { LoadState, PlayerOptions } from '@/components/media/playerProps';
import { LetterStage } from '@/components/opening/LetterStage';
import { useEndAfter } from '@/components/opening/useSlideshow';
import { VideoPlayer } from '@/components/video/VideoPlayer';
import { VoiceCard } from '@/components/voice/VoiceCard';
import type { MemoryContent } from '@/domain/details';
import { STILL_MS } from '@/services/opening/pace';
import { useT } from '@/state/locale';
import { useToldWhenDrawn } from '@/state/review/reviewHooks';

import { PhotoStage, type PhotoStageProps } from './PhotoStage';
import { Trouble } from './Trouble';

interface MemoryStageProps extends Omit<PhotoStageProps, 'content' | 'onLoadState'> {
  /** Null for a memory that could not be decrypted. */
  content: MemoryContent | null;
  player?: PlayerOptions;
  /** How much of the memory is on screen. Told only while it is active. */
  onShown?(state: LoadState): void;
  /** Reads a memory that could not be decrypted again. */
  onRetry?(): void;
}

/** One revision of one memory, large: another needs a new `key`. It fills its parent. */
export function MemoryStage({
  content,
  player,
  onShown,
  onRetry,
  ...photo
}: MemoryStageProps): ReactNode {
  const t = useT();
  const { memoryId, isActive, isOnLight } = photo;
  const [mediaState, onLoadState] = useState<LoadState>('loading');
  const loadState = !content ? 'failed' : content.kind === 'letter' ? 'loaded' : mediaState;
  useToldWhenDrawn(isActive ? loadState : null, onShown);
  const isStill = loadState === 'failed' || (loadState === 'loaded' && content?.kind === 'photo');
  useEndAfter(isStill ? STILL_MS : null, player?.onEnd);
  const playing = { ...player, memoryId, isActive, onLoadState };

  switch (content?.kind) {
    case undefined:
      return (
        <Trouble
          title={t('memory.cannotShow')}
          message={t('memory.unreadableDetail')}
          onRetry={onRetry}
        />
      );
    case 'photo':
      return <PhotoStage {...photo} content={content} onLoadState={onLoadState} />;
    case 'video':
      return <VideoPlayer {...playing} content={content} loadsAhead={Boolean(onShown)} />;
    case 'voice':
      return <VoiceCard {...playing} content={content} tone={isOnLight ? 'light' : 'dark'} />;
    case 'letter':
      return <LetterStage content={content} onEnd={player?.onEnd} />;
  }
}
