import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Button, Glass, IconButton, Spinner, Text } from '@/components/kit';
import { useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { LiveRecording, RECORD_BUTTON_SIZE } from './LiveRecording';
import { RecorderNotice } from './RecorderNotice';
import {
  useVoiceRecorder,
  VOICE_MINUTES,
  type VoiceRecorderOptions,
  type VoiceStep,
} from './useVoiceRecorder';
import { Waveform } from './Waveform';

interface VoiceCaptureProps extends Omit<VoiceRecorderOptions, 'earlierMs'> {
  /** Offers to choose a sound file instead. */
  onPick?(): void;
  isPicking?: boolean;
}

function RecordPrompt({ step, onStart }: { step: VoiceStep; onStart(): void }): ReactNode {
  const t = useT();
  const isSaving = step.name === 'saving';
  return (
    <View style={styles.prompt}>
      <View style={styles.words}>
        <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
          {t('voice.title')}
        </Text>
        <Text tone="secondary" isCentered>
          {isSaving ? t('voice.saving') : t('voice.hint', { minutes: VOICE_MINUTES })}
        </Text>
      </View>
      <View style={styles.silence}>
        <RecorderNotice step={step}>
          <Waveform waveform={[]} progress={0} color={colors.outline} />
        </RecorderNotice>
      </View>
      <View style={styles.button}>
        {isSaving || step.name === 'starting' ? (
          <Spinner isInline />
        ) : (
          <IconButton
            icon="mic"
            label={t('voice.start')}
            variant="danger"
            size={RECORD_BUTTON_SIZE}
            onPress={onStart}
          />
        )}
      </View>
    </View>
  );
}

export function VoiceCapture({ onPick, isPicking, ...options }: VoiceCaptureProps): ReactNode {
  const t = useT();
  const { step, start, setPaused, stop } = useVoiceRecorder(options);
  return (
    <View style={styles.capture}>
      <Glass style={styles.panel}>
        {step.name === 'recording' ? (
          <LiveRecording progress={step.progress} onPausedChange={setPaused} onStop={stop} />
        ) : (
          <RecordPrompt step={step} onStart={start} />
        )}
      </Glass>
      {onPick && (
        <Button
          variant="soft"
          icon="folder-open-outline"
          label={t('voice.choose')}
          isBusy={isPicking}
          isDisabled={step.name !== 'idle'}
          onPress={onPick}
        />
      )}
    </View>
  );
}

const styles = StyleSheet.create({
  capture: { gap: spacing.md },
  panel: { minHeight: 316, padding: spacing.xl, justifyContent: 'flex-end' },
  prompt: { flexGrow: 1, alignItems: 'center', gap: spacing.md },
  words: { flexGrow: 1, justifyContent: 'center', gap: spacing.sm },
  silence: { minHeight: 72, alignSelf: 'stretch' },
  button: { height: RECORD_BUTTON_SIZE, justifyContent: 'center' },
});
