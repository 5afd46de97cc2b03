import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import type { ContentOf } from '@/domain/details';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';
import { useMediaUri } from '@/state/media/useMediaUri';

import { useNotePlayer } from './useNotePlayer';
import { VoiceControls } from './VoiceControls';

interface VoicePlayerProps {
  memoryId: string;
  content: ContentOf<'voice'>;
  /** Only the active player fetches its sound, and it falls silent when it stops being active. */
  isActive: boolean;
  tone?: 'light' | 'dark';
}

interface NoteProps {
  content: ContentOf<'voice'>;
  isDark: boolean;
}

function PlayableNote({ uri, ...note }: NoteProps & { uri: string }): ReactNode {
  const t = useT();
  const playback = useNotePlayer(uri);
  if (!playback) return <Notice tone="warning" message={t('voice.player.cannotPlay')} />;
  return <VoiceControls {...note} playback={playback} />;
}

function FetchedNote({ memoryId, ...note }: NoteProps & { memoryId: string }): ReactNode {
  const t = useT();
  const { uri, error, retry } = useMediaUri(memoryId, 'full', note.content.mimeType);
  if (uri) return <PlayableNote key={uri} uri={uri} {...note} />;
  if (!error) return <VoiceControls {...note} />;
  return (
    <Notice
      tone="danger"
      message={t(`failures.${failureCode(error)}`)}
      action={{ label: t('common.retry'), onPress: retry }}
    />
  );
}

export function VoicePlayer({ memoryId, content, isActive, tone }: VoicePlayerProps): ReactNode {
  const note = { content, isDark: tone === 'dark' };
  return isActive ? <FetchedNote memoryId={memoryId} {...note} /> : <VoiceControls {...note} />;
}
