import { router } from 'expo-router';
import { useEffect } from 'react';

import { dropWaitingToasts, queueToast } from '@/components/kit';
import type { Notice } from '@/domain/api/notices';
import { notifications } from '@/platform/notices/notifications';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import { subjectOf, type Topic } from '@/services/notices/topics';
import { currentLanguage } from '@/state/locale';
import { useIncomingNotices } from '@/state/notices/useIncomingNotices';
import { useReminders } from '@/state/notices/useReminders';

import { describeNotice, iconOf, placeOf } from './noticeWords';

const visit = (topic: Topic): void => router.navigate(placeOf(topic) ?? '/');

function toast(notice: Notice, capsule?: DecryptedCapsule): void {
  const action = { label: currentLanguage().t('notices.open'), onPress: () => visit(notice) };
  queueToast(subjectOf(notice), describeNotice(notice, capsule?.title), {
    icon: iconOf(notice),
    action: placeOf(notice) ? action : undefined,
  });
}

/** Shows each notice as a toast, schedules the phone's own, and follows a tap on either. */
export function useNotices(): void {
  useIncomingNotices(toast);
  useReminders();
  useEffect(() => notifications.watchTaps(visit), []);
  useEffect(() => dropWaitingToasts, []);
}
