import { EventEmitter } from 'eventemitter3';

import type { Topic } from '@/services/notices/topics';

import type { NotificationPermission, SystemNotifications } from './notifications';

const taps = new EventEmitter<{ tap: [Topic] }>();

async function permission(): Promise<NotificationPermission> {
  // Safari on an iPhone has no notifications for ordinary pages.
  if (!('Notification' in window)) return 'denied';
  return Notification.permission === 'default' ? 'undetermined' : Notification.permission;
}

export const notifications: SystemNotifications = {
  canSchedule: false,
  permission,
  askPermission: () => Notification.requestPermission().then(permission),

  async show({ id, title, body, topic }) {
    const shown = new Notification(title, { body, tag: id, icon: '/icon.svg' });
    shown.onclick = () => {
      window.focus();
      shown.close();
      taps.emit('tap', topic);
    };
  },

  schedule: async () => undefined,

  watchTaps(listener) {
    taps.on('tap', listener);
    return () => taps.off('tap', listener);
  },
};
