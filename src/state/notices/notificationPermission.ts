import { createSlice, type PayloadAction } from '@reduxjs/toolkit';
import { useEffect } from 'react';
import { AppState } from 'react-native';

import { type NotificationPermission, notifications } from '@/platform/notices/notifications';

import { addSlice, store, useAppSelector } from '../store';

const permission = createSlice({
  name: 'notificationPermission',
  initialState: null as NotificationPermission | null,
  reducers: { read: (_before, { payload }: PayloadAction<NotificationPermission>) => payload },
});
const selectPermission = addSlice(permission);

function remember(answer: NotificationPermission): void {
  store.dispatch(permission.actions.read(answer));
}

export function askToNotify(): Promise<void> {
  return notifications.askPermission().then(remember);
}

/** Null until known. Read again on each return to the app, as it may have changed in Settings. */
export function useNotificationPermission(): NotificationPermission | null {
  useEffect(() => {
    const read = (): void => void notifications.permission().then(remember);
    const watcher = AppState.addEventListener('change', read);
    read();
    return () => watcher.remove();
  }, []);
  return useAppSelector(selectPermission);
}
