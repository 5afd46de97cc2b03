import { BackgroundTaskResult, registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import { defineTask } from 'expo-task-manager';

const TASK = 'refresh';
/** The least that Android allows. Both systems take it as a lower bound only. */
const INTERVAL_MINUTES = 15;

export function defineBackgroundRefresh(refresh: () => Promise<void>): void {
  defineTask(TASK, () =>
    refresh().then(
      () => BackgroundTaskResult.Success,
      () => BackgroundTaskResult.Failed,
    ),
  );
}

export function setBackgroundRefresh(isWanted: boolean): Promise<void> {
  return isWanted
    ? registerTaskAsync(TASK, { minimumInterval: INTERVAL_MINUTES })
    : unregisterTaskAsync(TASK);
}
