import {
  canHaveServiceWorker,
  watchServiceWorker,
  withServiceWorker,
} from '../offline/serviceWorker.web';
import type { NotificationPermission, SystemNotifications } from './notifications';

async function permission(): Promise<NotificationPermission> {
  // Safari on an iPhone has no notifications for ordinary pages.
  if (!('Notification' in window && canHaveServiceWorker)) return 'denied';
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
}

export const notifications: SystemNotifications = {
  canSchedule: false,
  permission,
  askPermission: () => Notification.requestPermission().then(permission),

  // Not `new Notification`, which always throws in Chrome on Android.
  show: async ({ id, title, body, topic }) =>
    withServiceWorker((registration) =>
      registration.showNotification(title, { body, tag: id, icon: '/icon-192.png', data: topic }),
    ),

  schedule: async () => undefined,

  watchTaps: (listener) =>
    watchServiceWorker((message) => message.type === 'tapped' && listener(message.topic)),
};
