import { notifications, type SystemNotification } from '@/platform/notices/notifications';
import { isUnlocked } from '@/services/account/session';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { Client } from '@/services/client';
import { InboxGateway } from '@/services/notices/pushGateway';
import { planReminders } from '@/services/notices/reminders';
import { subjectOf, type Topic } from '@/services/notices/topics';

import { currentLanguage, setLocale } from '../locale';

/** Never names the capsule: the system keeps this text, and shows it on the lock screen. */
function notificationFor({ type, capsuleId }: Topic, suffix = ''): SystemNotification {
  const { t } = currentLanguage();
  return {
    id: subjectOf({ type, capsuleId }) + suffix,
    title: t('common.appName'),
    body: t(`notices.unnamed.${type}`),
    topic: { type, capsuleId },
  };
}

async function isAllowed(): Promise<boolean> {
  return (await notifications.permission()) === 'granted';
}

export async function notifySystem(topic: Topic): Promise<void> {
  if (await isAllowed()) await notifications.show(notificationFor(topic));
}

let lastScheduling: Promise<unknown> = Promise.resolve();

/** One at a time, or an older plan could land after a newer one has cleared the schedule. */
export function scheduleReminders(
  { clock }: Pick<Client, 'clock'>,
  capsules: DecryptedCapsule[],
): Promise<void> {
  const scheduling = lastScheduling.then(async () => {
    const now = clock.now();
    const deviceAheadMs = Date.now() - now;
    const reminders = (await isAllowed()) ? planReminders(capsules, now) : [];
    await notifications.schedule(
      reminders.map((reminder) => ({
        // An opening shares its id with the server's notice of it, so that only one of them stays.
        ...notificationFor(reminder, reminder.type === 'opened' ? '' : `.${reminder.at}`),
        at: reminder.at + deviceAheadMs,
      })),
    );
  });
  lastScheduling = scheduling.catch(() => undefined);
  return scheduling;
}

async function catchUpOnNotices(client: Client): Promise<void> {
  // Without permission the notices stay in the inbox, for a toast at the next launch.
  if (!(await isAllowed())) return;
  const gateway = new InboxGateway(client);
  const showing: Promise<void>[] = [];
  const stopListening = gateway.onMessage((notice) => showing.push(notifySystem(notice)));
  await gateway.check().finally(stopListening);
  await Promise.all(showing);
  await scheduleReminders(client, await client.capsules.list());
}

/** What the app does with a turn that the system gives it while it is closed. */
export async function refreshInBackground(client: Client): Promise<void> {
  await client.start();
  if (!isUnlocked(client.session.state.status)) return;
  // No screen has chosen the language, and the phone's own may be another.
  setLocale(client.session.account.locale);
  const work = [catchUpOnNotices(client), client.queue.drain()];
  // The turn ends when this does, so one failure must not cut the other job short.
  await Promise.allSettled(work);
  await Promise.all(work);
}
