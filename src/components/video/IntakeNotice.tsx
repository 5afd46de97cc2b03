import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';

import { describeClipFailure } from './describeClipFailure';
import type { IntakeStep } from './intakeStep';

/** Why the last video did not come in, and what to do about it. */
export function IntakeNotice({ step }: { step: IntakeStep }): ReactNode {
  const t = useT();
  switch (step.name) {
    case 'pickerFailed':
      return <Notice tone="danger" message={t('video.pickerFailed')} />;
    case 'rejected':
      return (
        <Notice
          tone="danger"
          title={t('video.notAdded', { name: step.fileName })}
          message={describeClipFailure(t, step.reason)}
        />
      );
    case 'unsaved':
      return (
        <Notice
          tone="danger"
          title={t('video.notAdded', { name: step.file.name })}
          message={t(`failures.${failureCode(step.error)}`)}
          action={{ label: t('common.retry'), onPress: step.retry }}
        />
      );
    default:
      return null;
  }
}
