import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { LetterPage } from '@/components/letter/LetterPage';
import { VideoPlayer } from '@/components/video/VideoPlayer';
import { VoicePlayer } from '@/components/voice/VoicePlayer';
import type { MemoryContent } from '@/domain/details';
import { colors, radii, shadows, spacing } from '@/theme';

import { DraftPhoto } from './DraftPhoto';

interface Props {
  /** Null for a letter that has not been sent. */
  memoryId: string | null;
  content: MemoryContent;
  /** False pauses a player, as when a sheet covers it. */
  isActive?: boolean;
  /** One of many: a photo is then drawn from its thumbnail. */
  isLight?: boolean;
}

/** Keeps a panorama or a tall clip to a shape that fits in a form. */
function frameShape({ width, height }: { width: number; height: number }): { aspectRatio: number } {
  return { aspectRatio: Math.min(2, Math.max(1, width / height || 1)) };
}

/** One's own memory, whole, in the flow of a form or a sheet. */
export function MemoryPreview({ memoryId, content, isActive = true, isLight }: Props): ReactNode {
  if (content.kind === 'letter') {
    return (
      <View style={styles.page}>
        <LetterPage content={content} size="full" />
      </View>
    );
  }
  if (!memoryId) return null;
  if (content.kind === 'voice') {
    return (
      <View style={[styles.frame, styles.voice]}>
        <VoicePlayer memoryId={memoryId} content={content} isActive={isActive} tone="light" />
      </View>
    );
  }
  return (
    <View style={[styles.frame, frameShape(content), content.kind === 'video' && styles.dark]}>
      {content.kind === 'video' ? (
        <VideoPlayer memoryId={memoryId} content={content} isActive={isActive} />
      ) : (
        <DraftPhoto memoryId={memoryId} part={isLight ? 'thumbnail' : 'preview'} fit="contain" />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  page: { borderRadius: radii.tile, overflow: 'hidden', boxShadow: shadows.control },
  frame: { borderRadius: radii.card, overflow: 'hidden' },
  voice: { padding: spacing.lg, backgroundColor: colors.controlDense },
  dark: { backgroundColor: colors.night },
});
