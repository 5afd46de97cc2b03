import { type ReactNode, useEffect } from 'react';

import { useAreFontsReady } from '@/platform/shell/appFonts';
import { removeLoadingPage } from '@/platform/shell/loadingPage';
import { useHasLanguage } from '@/state/locale';

/** Draws nothing until the fonts and the words are in, so that a browser's loading page shows through. */
export function FirstScreenGate({ children }: { children: ReactNode }): ReactNode {
  const areFontsReady = useAreFontsReady();
  const isReady = useHasLanguage() && areFontsReady;
  useEffect(() => {
    if (isReady) removeLoadingPage();
  }, [isReady]);
  return isReady ? children : null;
}
