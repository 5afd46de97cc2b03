import type { Topic } from '@/services/notices/topics';

export type NotificationPermission = 'granted' | 'denied' | 'undetermined';

export interface SystemNotification {
  /** A later notification with the same id takes this one's place. */
  id: string;
  title: string;
  body: string;
  topic: Topic;
}

export interface SystemNotifications {
  /** A browser asks only in answer to a tap, and cannot wake a closed page at a set time. */
  canSchedule: boolean;
  permission(): Promise<NotificationPermission>;
  askPermission(): Promise<NotificationPermission>;
  show(notification: SystemNotification): Promise<void>;
  /** Replaces all that was scheduled before. `at` is by this device's clock. */
  schedule(notifications: (SystemNotification & { at: number })[]): Promise<void>;
  /** Also reports the tap that launched the app. Returns the function that stops the watching. */
  watchTaps(listener: (topic: Topic) => void): () => void;
}

export const notifications: SystemNotifications;
