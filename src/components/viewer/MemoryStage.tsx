import type { ReactNode } from 'react';
import { Platform, ScrollView, StyleSheet, View, type ViewStyle } from 'react-native';

import { Icon } from '@/components/kit';
import { LetterPage } from '@/components/letter/LetterPage';
import { VideoPlayer } from '@/components/video/VideoPlayer';
import { VoicePlayer } from '@/components/voice/VoicePlayer';
import type { MemoryContent } from '@/domain/details';
import { useT } from '@/state/locale';
import { radii, sizes, spacing } from '@/theme';

import { PhotoStage, type PhotoStageProps } from './PhotoStage';
import { Trouble } from './Trouble';

interface MemoryStageProps extends PhotoStageProps {
  /** Null for a memory that could not be decrypted. */
  content: MemoryContent | null;
  /** Reads a memory that could not be decrypted again. */
  onRetry?(): void;
}

/** A browser would otherwise keep a sideways drag on a scrolling letter for itself. */
const SCROLLS_ONLY_DOWN = Platform.select({ web: { touchAction: 'pan-y' } as ViewStyle });

/** One memory, large. It fills its parent, which should be dark for a video or a voice note. */
export function MemoryStage({ content, onRetry, ...photo }: MemoryStageProps): ReactNode {
  const t = useT();
  const { memoryId, isActive } = photo;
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
      return <PhotoStage key={memoryId} {...photo} />;
    case 'video':
      return <VideoPlayer memoryId={memoryId} content={content} isActive={isActive} />;
    case 'voice':
      return (
        <View style={[styles.column, styles.voice]}>
          <View style={styles.above}>
            <Icon name="mic-outline" size={40} tone="onDarkSecondary" />
          </View>
          <VoicePlayer memoryId={memoryId} content={content} isActive={isActive} tone="dark" />
        </View>
      );
    case 'letter':
      return (
        <ScrollView
          tabIndex={0}
          style={[styles.column, styles.letter, SCROLLS_ONLY_DOWN]}
          contentContainerStyle={styles.page}
        >
          <LetterPage content={content} size="full" />
        </ScrollView>
      );
  }
}

const styles = StyleSheet.create({
  column: { flex: 1, width: '100%', maxWidth: sizes.column, alignSelf: 'center' },
  voice: { padding: spacing.gutter },
  above: { flex: 1, alignItems: 'center', justifyContent: 'center', overflow: 'hidden' },
  letter: { borderRadius: radii.control },
  page: { flexGrow: 1 },
});
