import { type ErrorBoundaryProps, router } from 'expo-router';
import type { ReactNode } from 'react';

import { Button, CenteredScreen } from '@/components/kit';
import { FirstScreenGate } from '@/components/routes/FirstScreenGate';
import { Failure } from '@/services/failures';
import { useT } from '@/state/locale';

function CrashMessage({ error, retry }: ErrorBoundaryProps): ReactNode {
  const t = useT();
  const intro = error instanceof Failure ? t(`failures.${error.code}`) : t('common.crash.message');
  return (
    <CenteredScreen title={t('common.crash.title')} intro={intro}>
      <Button icon="refresh" label={t('common.retry')} onPress={retry} />
    </CenteredScreen>
  );
}

/** The error boundary. The error's own text goes nowhere, not even on screen: it could quote a memory. */
export function CrashScreen(props: ErrorBoundaryProps): ReactNode {
  return (
    <FirstScreenGate>
      <CrashMessage {...props} />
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
