import { useEffect } from 'react';
import { AppState } from 'react-native';

import { type NotificationPermission, notifications } from '@/platform/notices/notifications';

import { createSignal, useSignal } from '../signal';

const permission = createSignal<NotificationPermission | null>(null);

export function askToNotify(): Promise<void> {
  return notifications.askPermission().then(permission.set);
}

/** Null until known. Read again on each return to the app, as it may have changed in Settings. */
export function useNotificationPermission(): NotificationPermission | null {
  useEffect(() => {
    const read = (): void => void notifications.permission().then(permission.set);
    const watcher = AppState.addEventListener('change', read);
    read();
    return () => watcher.remove();
  }, []);
  return useSignal(permission);
}
