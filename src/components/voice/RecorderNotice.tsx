import type { ReactNode } from 'react';

import { Notice, PermissionNotice } from '@/components/kit';
import { useT } from '@/state/locale';

import { describeSoundFailure } from './describeSoundFailure';
import type { VoiceStep } from './useVoiceRecorder';

interface RecorderNoticeProps {
  step: VoiceStep;
  /** Shown while nothing is wrong. */
  children?: ReactNode;
}

export function RecorderNotice({ step, children }: RecorderNoticeProps): ReactNode {
  const t = useT();
  if (step.name === 'unsaved') {
    return (
      <Notice
        tone="danger"
        title={t('voice.notKept')}
        message={describeSoundFailure(t, step.error)}
        action={{ label: t('common.retry'), onPress: step.retry }}
      />
    );
  }
  if (step.name !== 'idle' || !step.failure) return children;
  if (step.failure === 'denied') return <PermissionNotice permission="microphone" />;
  return <Notice tone="danger" message={t(`voice.notRecorded.${step.failure}`)} />;
}
