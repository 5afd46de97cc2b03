import { useEffect, useLayoutEffect } from 'react';

import type { Locale } from '@/domain/model';

import { getClient } from '../client';
import { useIsOnline, useSession } from '../hooks';
import { setLocale } from '../locale';
import { useObserved } from '../useObserved';

/** Works signed out and offline. The account follows as soon as there is one to reach. */
export function pickLocale(locale: Locale): Promise<void> {
  return getClient().pickedLocale.pick(locale);
}

/** Shows the app in the language picked on this device, or else in the account's. */
export function useFollowLocale(): void {
  const { account, pickedLocale } = getClient();
  const picked = useObserved(pickedLocale, () => pickedLocale.value);
  const accountLocale = useSession().account?.locale;
  const canSave = useIsOnline() && Boolean(accountLocale);
  const wanted = picked ?? accountLocale;

  useLayoutEffect(() => {
    if (wanted) void setLocale(wanted);
  }, [wanted]);

  useEffect(() => {
    if (!picked || !canSave) return;
    account
      .update({ locale: picked })
      .then(() => pickedLocale.forget(picked))
      // The pick stays on the device, for the next connection or launch.
      .catch(() => undefined);
  }, [account, pickedLocale, picked, canSave]);
}
