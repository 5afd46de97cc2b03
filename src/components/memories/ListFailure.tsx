import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { failureCode } from '@/services/failures';
import { useT } from '@/state/locale';

/** For the top of a screen, where no floating button can cover it. */
export function ListFailure({ error, onRetry }: { error: unknown; onRetry(): void }): ReactNode {
  const t = useT();
  const code = failureCode(error);
  return (
    <Notice
      tone="warning"
      icon={code === 'offline' ? 'cloud-offline-outline' : undefined}
      title={t('common.loadFailed')}
      message={t(code === 'offline' ? 'common.checkConnection' : `failures.${code}`)}
      action={{ label: t('common.retry'), onPress: onRetry }}
    />
  );
}
