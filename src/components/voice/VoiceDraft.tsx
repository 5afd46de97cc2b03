import { type ReactNode, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Glass } from '@/components/kit';
import type { ContentOf } from '@/domain/details';
import { LIMITS } from '@/domain/limits';
import { SECOND } from '@/domain/time';
import { prepareContinued } from '@/platform/voice/soundPreparer';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { useT } from '@/state/locale';
import { useOriginal } from '@/state/media/useMediaUri';
import { spacing } from '@/theme';

import { LiveRecording } from './LiveRecording';
import { RecorderNotice } from './RecorderNotice';
import { SoundTrimmer } from './SoundTrimmer';
import { useVoiceRecorder, type VoiceRecorderOptions } from './useVoiceRecorder';
import { VoicePlayer } from './VoicePlayer';

/** With less than this to cut away or to add, there is no point in offering either. */
const LEAST_CHANGE_MS = 1.5 * SECOND;

interface VoiceDraftProps extends Pick<VoiceRecorderOptions, 'capsuleId' | 'ref'> {
  memoryId: string;
  content: ContentOf<'voice'>;
  /** False silences it, as when a sheet covers it. */
  isActive?: boolean;
  /** Stages this in the old note's place. Also called after the component is gone. */
  onReplace(prepared: PreparedMemory): Promise<void>;
}

/** A voice note that is not added yet: to hear, to trim, or to go on with. */
export function VoiceDraft({
  memoryId,
  content,
  isActive = true,
  onReplace,
  ...recorder
}: VoiceDraftProps): ReactNode {
  const t = useT();
  const original = useOriginal(memoryId);
  const [isTrimming, setIsTrimming] = useState(false);
  const { step, start, setPaused, stop } = useVoiceRecorder({
    ...recorder,
    earlierMs: content.durationMs,
    async onPrepared({ parts }) {
      if (parts.full) await onReplace(await prepareContinued(original, parts.full));
    },
  });

  if (step.name === 'recording') {
    return (
      <Glass style={styles.recording}>
        <LiveRecording progress={step.progress} onPausedChange={setPaused} onStop={stop} />
      </Glass>
    );
  }
  const isIdle = step.name === 'idle';
  return (
    <Glass style={styles.panel}>
      <VoicePlayer
        memoryId={memoryId}
        content={content}
        isActive={isActive && isIdle && !isTrimming}
      />
      <RecorderNotice step={step} />
      <View style={styles.actions}>
        {content.durationMs >= LEAST_CHANGE_MS && (
          <Button
            variant="soft"
            isCompact
            icon="cut-outline"
            label={t('voice.trim')}
            isDisabled={!isIdle}
            onPress={() => setIsTrimming(true)}
            style={styles.action}
          />
        )}
        {content.durationMs <= LIMITS.voiceMs - LEAST_CHANGE_MS && (
          <Button
            variant="soft"
            isCompact
            icon="mic-outline"
            label={t('voice.continue')}
            isBusy={step.name === 'starting' || step.name === 'saving'}
            isDisabled={step.name === 'unsaved'}
            onPress={start}
            style={styles.action}
          />
        )}
      </View>
      {isTrimming && (
        <SoundTrimmer
          file={{ name: '', source: original }}
          onPrepared={onReplace}
          onClose={() => setIsTrimming(false)}
        />
      )}
    </Glass>
  );
}

const styles = StyleSheet.create({
  panel: { padding: spacing.lg, gap: spacing.md },
  recording: { padding: spacing.xl },
  actions: { flexDirection: 'row', flexWrap: 'wrap', gap: spacing.sm },
  action: { flexGrow: 1 },
});
