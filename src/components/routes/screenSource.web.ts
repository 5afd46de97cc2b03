import { EventEmitter } from 'eventemitter3';
import { useEffect } from 'react';

import { Failure } from '@/services/failures';
import { useIsOnline } from '@/state/hooks';
import { useObserved } from '@/state/useObserved';

import type * as Source from './screenSource';

class ScreenDownload extends EventEmitter<{ changed: [] }> {
  outcome: { screens?: Source.Screens; error?: Failure } = {};

  start = async (): Promise<void> => {
    if (this.outcome.screens) return;
    this.outcome = await import('./signedInScreens').then(
      (screens) => ({ screens }),
      (cause: unknown) => ({ error: new Failure('offline', { cause }) }),
    );
    this.emit('changed');
  };
}

const download = new ScreenDownload();

export const useScreens: typeof Source.useScreens = (waitMs = 0) => {
  const isOnline = useIsOnline();
  useEffect(() => {
    const timer = setTimeout(download.start, waitMs);
    return () => clearTimeout(timer);
  }, [isOnline, waitMs]);
  return { ...useObserved(download, () => download.outcome), retry: download.start };
};
