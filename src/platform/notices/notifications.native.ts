import * as Notifications from 'expo-notifications';
import { Platform } from 'react-native';

import { notice } from '@/domain/api/notices';
import { SECOND } from '@/domain/time';

import type {
  NotificationPermission,
  SystemNotification,
  SystemNotifications,
} from './notifications';

const CHANNEL = 'notices';

const topicSchema = notice.pick({ type: true, capsuleId: true });

function readPermission({
  status,
  granted,
  canAskAgain,
}: Notifications.NotificationPermissionsStatus): NotificationPermission {
  // On Android `granted` stays true when notifications were switched off some other way.
  if (granted) return status === 'granted' ? 'granted' : 'denied';
  return canAskAgain ? 'undetermined' : 'denied';
}

// No handler is set, so the system shows nothing while the app is in front: a toast does.
async function post(
  { id, title, body, topic }: SystemNotification,
  when?: Notifications.DateTriggerInput,
): Promise<void> {
  // Without a channel of ours, Android's settings file these under an English "Miscellaneous".
  if (Platform.OS === 'android') {
    const importance = Notifications.AndroidImportance.HIGH;
    await Notifications.setNotificationChannelAsync(CHANNEL, { name: title, importance });
  }
  await Notifications.scheduleNotificationAsync({
    identifier: id,
    content: { title, body, data: topic, sound: true },
    trigger: { ...when, channelId: CHANNEL },
  });
}

export const notifications: SystemNotifications = {
  canSchedule: true,
  permission: async () => readPermission(await Notifications.getPermissionsAsync()),
  askPermission: async () => readPermission(await Notifications.requestPermissionsAsync()),
  show: (notification) => post(notification),

  async schedule(upcoming) {
    await Notifications.cancelAllScheduledNotificationsAsync();
    const type = Notifications.SchedulableTriggerInputTypes.DATE;
    for (const each of upcoming) {
      // iOS rounds down to the second, and refuses a time that has then passed.
      const date = Math.ceil(Math.max(each.at, Date.now() + SECOND) / SECOND) * SECOND;
      await post(each, { type, date });
    }
  },

  watchTaps(listener) {
    function report(response: Notifications.NotificationResponse | null): void {
      const topic = topicSchema.safeParse(response?.notification.request.content.data);
      if (!topic.success) return;
      Notifications.clearLastNotificationResponse();
      listener(topic.data);
    }
    report(Notifications.getLastNotificationResponse());
    const subscription = Notifications.addNotificationResponseReceivedListener(report);
    return () => subscription.remove();
  },
};
