import type { ReactNode } from 'react';

import { Notice, PermissionNotice } from '@/components/kit';
import { LIMITS, MIB } from '@/domain/limits';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';

import type { IntakeStep } from './intakeStep';

/** Why the last video did not come in, and what to do about it. */
export function IntakeNotice({ step }: { step: IntakeStep }): ReactNode {
  const t = useT();
  switch (step.name) {
    case 'refused':
      return step.refusal.reason === 'denied' ? (
        <PermissionNotice permission={step.refusal.device} />
      ) : (
        <Notice tone="danger" message={t('video.camera.unavailable')} />
      );
    case 'pickerFailed':
      return <Notice tone="danger" message={t('video.pickerFailed')} />;
    case 'cameraFailed':
      return <Notice tone="danger" message={t('video.camera.failed')} />;
    case 'rejected':
      return (
        <Notice
          tone="danger"
          title={t('video.notAdded', { name: step.fileName })}
          message={t(`video.faults.${step.reason}`, { megabytes: LIMITS.videoBytes / MIB })}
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
