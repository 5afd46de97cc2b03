import type { ReactNode } from 'react';

import { Notice } from '@/components/kit';
import { erasesIdleStorage } from '@/platform/browser/thisBrowser';
import { useT } from '@/state/locale';

/** Where the browser will erase what is stored, says what that means on this screen. */
export function StorageWarning({ about }: { about: 'phrase' | 'restore' }): ReactNode {
  const t = useT();
  if (!erasesIdleStorage) return null;
  return <Notice tone="info" message={t(`browser.erasesStorage.${about}`)} />;
}
