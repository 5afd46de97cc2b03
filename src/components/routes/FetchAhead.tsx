import { useEffect } from 'react';

import { showToast } from '@/components/kit';
import { SECOND } from '@/domain/time';
import { fetchTools, keepApp, noteSending, watchOutdated } from '@/platform/offline/offlineCopy';
import { hasMoreToSend } from '@/services/queue/summary';
import { useIsOnline, useSession } from '@/state/hooks';
import { useT } from '@/state/locale';
import { useFromQueue } from '@/state/queue/queueHooks';

import { useScreens } from './screenSource';

/** Time for the first screen's own requests, such as an invitation's greeting. */
const HEAD_START_MS = SECOND;

/** Behind the first screen, a browser fetches the rest of the app in the order that a guest needs it. */
export function FetchAhead(): null {
  const t = useT();
  const hasScreens = Boolean(useScreens(HEAD_START_MS).screens);
  const isOnline = useIsOnline();
  const isSignedIn = Boolean(useSession().account);
  const isSending = useFromQueue(hasMoreToSend);

  useEffect(() => {
    if (hasScreens && isOnline) void keepApp();
  }, [hasScreens, isOnline]);

  useEffect(() => (isSending ? noteSending() : undefined), [isSending]);

  useEffect(() => {
    if (hasScreens && isSignedIn && isOnline && !isSending) fetchTools();
  }, [hasScreens, isSignedIn, isOnline, isSending]);

  useEffect(
    () =>
      watchOutdated((onPress) =>
        showToast(t('browser.outdated'), {
          icon: 'refresh',
          action: { label: t('browser.reload'), onPress },
        }),
      ),
    [t],
  );
  return null;
}
