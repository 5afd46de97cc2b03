import { act, render, waitFor } from '@testing-library/react-native';
import { registerTaskAsync, unregisterTaskAsync } from 'expo-background-task';
import * as Notifications from 'expo-notifications';
import { defineTask } from 'expo-task-manager';
import { Platform } from 'react-native';

import { useReminders } from '@/state/notices/useReminders';
import { DAY, MINUTE } from '@/domain/time';
import { translatorFor } from '@/i18n/translator';
import { notifications } from '@/platform/notices/notifications';
import '@/state/notices/backgroundTask';
import { ClientProvider } from '@/state/ClientProvider';
import { useSession } from '@/state/hooks';

import { sampleLetter } from '../../tools/support/sampleMemories';
import { startPhoneWorld } from './support/phoneWorld';

jest.mock('expo-task-manager', () => ({ defineTask: jest.fn() }));
jest.mock('expo-background-task', () => ({
  BackgroundTaskResult: { Success: 1, Failed: 2 },
  registerTaskAsync: jest.fn(async () => {}),
  unregisterTaskAsync: jest.fn(async () => {}),
}));
jest.mock('expo-notifications', () => jest.requireActual('./support/notificationCentre'));

const { centre, GRANTED, UNASKED } = Notifications as any;

describe('notifications on a phone', () => {
  let world;
  beforeAll(async () => void (world = await startPhoneWorld()));
  afterAll(() => world.close());

  const daysAhead = () =>
    [...centre.scheduled.values()].map(({ content, trigger }) => [
      content.data.type,
      Math.round((trigger.timestamp - Date.now()) / DAY),
    ]);

  test('a background turn sends the queue, shows what waits and schedules by the phone’s own clock', async () => {
    const [owner, guest] = [await world.person('Olga'), await world.person('Gus')];
    // The phone's clock is now a day slow.
    await world.setServerTime(Date.now() + DAY);
    const capsuleId = await owner.createCapsule({
      title: 'Lisbon',
      opensAt: Date.now() + 11 * DAY,
    });
    await owner.bringIn(capsuleId, guest);
    const phone = await world.signInPhone(guest);
    const [[, backgroundTurn]] = jest.mocked(defineTask).mock.calls as any;

    await backgroundTurn();
    expect(centre.shown).toEqual([]);

    centre.permission = GRANTED;
    const { memoryId } = await phone.staging.stage(sampleLetter('Hello'));
    const notes = { caption: '', placeName: '', takenDay: '2020-02-02', taggedUserIds: [] };
    await phone.queue.add({ memoryId, capsuleId, notes, isSurprise: false });
    expect(await backgroundTurn()).toBe(1);

    expect(await owner.memories(capsuleId)).toHaveLength(1);
    expect(centre.shown.map(({ content }) => content.body)).toEqual([
      'You were admitted to a capsule',
    ]);
    expect(daysAhead()).toEqual([['opened', 10]]);
    expect(JSON.stringify([centre.shown, [...centre.scheduled]])).not.toContain('Lisbon');
  });

  test('reminders are asked for with the first capsule, follow a moved day and end at sign-out', async () => {
    centre.permission = UNASKED;
    const owner = await world.person('Ada');
    const phone = await world.signInPhone(owner);
    const Reminders = () => void useReminders();
    const SignedIn = () => useSession().status === 'ready' && <Reminders />;
    render(
      <ClientProvider>
        <SignedIn />
      </ClientProvider>,
    );
    await waitFor(() => expect(daysAhead()).toEqual([]));
    expect(registerTaskAsync).toHaveBeenCalled();
    expect(Notifications.requestPermissionsAsync).not.toHaveBeenCalled();

    const inDays = (days) => owner.client.clock.now() + days * DAY + MINUTE;
    const capsuleId = await act<string>(() => owner.createCapsule({ opensAt: inDays(100) }));
    await act(() => owner.add(capsuleId, sampleLetter('Hello')));
    await waitFor(() =>
      expect(daysAhead()).toEqual([
        ['fading_soon', 23],
        ['fading_soon', 29],
        ['opened', 100],
      ]),
    );

    await act(() => owner.client.capsules.update(capsuleId, { opensAt: inDays(5) }));
    await waitFor(() =>
      expect(daysAhead()).toEqual([
        ['fading_soon', 4],
        ['opened', 5],
      ]),
    );

    await act(() => phone.account.signOut());
    await waitFor(() => expect(daysAhead()).toEqual([]));
    expect(unregisterTaskAsync).toHaveBeenCalled();
  });

  test("a background turn writes in the account's language, not the phone's", async () => {
    const owner = await world.person('Can');
    await owner.createCapsule();
    await owner.client.account.update({ locale: 'tr' });
    await world.signInPhone(owner);
    centre.permission = GRANTED;
    await jest.mocked(defineTask).mock.calls[0][1]();
    const bodies = [...centre.scheduled.values()].map(({ content }) => content.body);
    expect(bodies).toEqual([translatorFor('tr')('notices.unnamed.opened')]);
  });

  const reminder = { title: 'Capsule', body: 'Open', topic: { type: 'opened', capsuleId: 'c' } };

  test('a reminder is never early, and one that is due at once is not refused', async () => {
    const times = [Date.now() - 5, Date.now() + 5, Math.ceil(Date.now() / DAY + 1) * DAY + 999];
    await notifications.schedule(times.map((at) => ({ ...reminder, id: `${at}`, at })));
    const isInTime = times.map((at) => centre.scheduled.get(`${at}`)?.firesAt >= at);
    expect(isInTime).toEqual([true, true, true]);
  });

  test("on Android notifications have a channel under the app's name", async () => {
    await notifications.show({ ...reminder, id: 'now' });
    await notifications.schedule([{ ...reminder, id: 'later', at: Date.now() + DAY }]);
    const channels = [centre.shown.at(-1), centre.scheduled.get('later')].map((n) => n.channel);
    expect(channels).toEqual(Array(2).fill(Platform.select({ android: 'Capsule' })));
  });

  test('permitted but switched off counts as denied', async () => {
    centre.permission = { ...GRANTED, status: 'denied' };
    expect(await notifications.permission()).toBe('denied');
  });

  test('the tap that launched the app is reported once', () => {
    const data = { type: 'opened', capsuleId: '0b9f6c1e-58a3-4a57-9d0c-2f6f1f3f8a11' };
    centre.lastResponse = { notification: { request: { content: { data } } } };
    const listener = jest.fn();
    notifications.watchTaps(listener)();
    notifications.watchTaps(listener)();
    expect(listener.mock.calls).toEqual([[data]]);
  });
});
