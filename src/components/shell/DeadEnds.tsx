import { type ErrorBoundaryProps, router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, CenteredScreen } from '@/components/kit';
import { FirstScreenGate } from '@/components/routes/FirstScreenGate';
import { isFailure } from '@/services/failures';
import { useT } from '@/state/locale';

/** The error boundary. The error goes nowhere, not even on screen: it could quote a memory. */
export function CrashScreen({ error, retry }: ErrorBoundaryProps): ReactNode {
  const t = useT();
  const message = isFailure(error, 'storage_lost')
    ? 'failures.storage_lost'
    : 'common.crash.message';
  return (
    <FirstScreenGate>
      <CenteredScreen title={t('common.crash.title')} intro={t(message)}>
        <Button icon="refresh" label={t('common.retry')} onPress={retry} />
      </CenteredScreen>
    </FirstScreenGate>
  );
}

export function NotFoundScreen(): ReactNode {
  const t = useT();
  return (
    <CenteredScreen title={t('common.notFound.title')} intro={t('common.notFound.message')}>
      <Button label={t('common.notFound.goHome')} onPress={() => router.replace('/')} />
    </CenteredScreen>
  );
}
