import { useEffect } from 'react';

import { setBackgroundRefresh } from '@/platform/notices/backgroundRefresh';
import { notifications } from '@/platform/notices/notifications';
import { isUnlocked } from '@/services/account/session';

import { useCapsulesQuery } from '../capsule/capsuleQueries';
import { getClient } from '../client';
import { useLocale } from '../locale';
import { askToNotify, useNotificationPermission } from './notificationPermission';
import { scheduleReminders } from './systemNotices';

let hasAsked = false;

/** Keeps the phone's scheduled notifications in step with the capsules. */
export function useReminders(): void {
  const { data: capsules } = useCapsulesQuery(undefined, { skip: !notifications.canSchedule });
  const permission = useNotificationPermission();
  const locale = useLocale();
  const hasOpeningAhead = capsules?.some(({ state }) => state !== 'open');

  // Asked when there is first something to be told about.
  useEffect(() => {
    if (!hasOpeningAhead || permission !== 'undetermined' || hasAsked) return;
    hasAsked = true;
    askToNotify().catch(console.warn);
  }, [hasOpeningAhead, permission]);

  useEffect(() => {
    if (capsules) scheduleReminders(getClient(), capsules).catch(console.warn);
  }, [capsules, permission, locale]);

  useEffect(() => {
    setBackgroundRefresh(true).catch(console.warn);
    return () => {
      // Android also unmounts the screens when the app is merely closed.
      if (isUnlocked(getClient().session.state.status)) return;
      setBackgroundRefresh(false).catch(console.warn);
      scheduleReminders(getClient(), []).catch(console.warn);
    };
  }, []);
}
