import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { Glass, IconButton, Notice, PermissionNotice, Spinner, Text } from '@/components/kit';
import type { PreparedMemory } from '@/services/adding/preparedMemory';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';
import { colors, spacing } from '@/theme';

import { LiveRecording, RECORD_BUTTON_SIZE } from './LiveRecording';
import { useVoiceRecorder, VOICE_MINUTES, type VoiceStep } from './useVoiceRecorder';
import { Waveform } from './Waveform';

interface VoiceCaptureProps {
  /** Also called after the component is gone, when leaving it is what ended the recording. */
  onPrepared(prepared: PreparedMemory): Promise<void>;
}

/** Takes the place of the flat line, so that it shows right above the button that was pressed. */
function SilenceOrTrouble({ step }: { step: VoiceStep }): ReactNode {
  const t = useT();
  if (step.name === 'unsaved') {
    return (
      <Notice
        tone="danger"
        title={t('voice.notKept')}
        message={t(`failures.${failureCode(step.error)}`)}
        action={{ label: t('common.retry'), onPress: step.retry }}
      />
    );
  }
  if (step.name !== 'idle' || !step.trouble)
    return <Waveform waveform={[]} progress={0} color={colors.outline} />;
  if (step.trouble === 'denied') return <PermissionNotice permission="microphone" />;
  const message = t(step.trouble === 'empty' ? 'voice.empty' : 'voice.unavailable');
  return <Notice tone="danger" message={message} />;
}

function Invitation({ step, onStart }: { step: VoiceStep; onStart(): void }): ReactNode {
  const t = useT();
  const isSaving = step.name === 'saving';
  return (
    <View style={styles.invitation}>
      <View style={styles.words}>
        <Text variant="cardTitle" role="heading" aria-level={2} isCentered>
          {t('voice.title')}
        </Text>
        <Text tone="secondary" isCentered>
          {isSaving ? t('voice.saving') : t('voice.hint', { minutes: VOICE_MINUTES })}
        </Text>
      </View>
      <View style={styles.silence}>
        <SilenceOrTrouble step={step} />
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

export function VoiceCapture({ onPrepared }: VoiceCaptureProps): ReactNode {
  const { step, start, setPaused, stop } = useVoiceRecorder(onPrepared);
  return (
    <Glass style={styles.panel}>
      {step.name === 'recording' ? (
        <LiveRecording progress={step.progress} onPausedChange={setPaused} onStop={stop} />
      ) : (
        <Invitation step={step} onStart={() => void start()} />
      )}
    </Glass>
  );
}

const styles = StyleSheet.create({
  panel: { minHeight: 316, padding: spacing.xl, justifyContent: 'flex-end' },
  invitation: { flexGrow: 1, alignItems: 'center', gap: spacing.md },
  words: { flexGrow: 1, justifyContent: 'center', gap: spacing.sm },
  silence: { minHeight: 72, alignSelf: 'stretch' },
  button: { height: RECORD_BUTTON_SIZE, justifyContent: 'center' },
});
