import { type Href, router } from 'expo-router';
import { useEffect } from 'react';
import { AppState, Platform } from 'react-native';

import { dropWaitingToasts, queueToast, showToast } from '@/components/kit';
import type { Notice } from '@/domain/api/notices';
import { isRefusal } from '@/domain/refusals';
import { notifications } from '@/platform/notices/notifications';
import type { DecryptedCapsule } from '@/services/capsule/capsules';
import type { Client } from '@/services/client';
import { InboxGateway, type PushGateway } from '@/services/notices/pushGateway';
import type { Topic } from '@/services/notices/reminders';
import { getClient } from '@/state/client';
import { currentLanguage } from '@/state/locale';
import { notifySystem } from '@/state/notices/systemNotices';

function placeOf({ type, capsuleId }: Topic): Href {
  if (type === 'declined') return `/join?waitingFor=${capsuleId}`;
  if (['join_requested', 'guests_waiting', 'invitation_locked'].includes(type))
    return `/capsule/${capsuleId}/people`;
  if (type === 'faded_unseen') return `/capsule/${capsuleId}/review?review=faded`;
  return type === 'fading_soon' ? `/capsule/${capsuleId}/review` : `/capsule/${capsuleId}`;
}

const subjectOf = ({ type, capsuleId }: Topic): string => `${type}.${capsuleId}`;

const visit = (topic: Topic): void => router.navigate(placeOf(topic));

function describe(
  { type, actor, dueAt, at, memoryCount, peopleCount }: Notice,
  title?: string | null,
): string {
  const { t, format } = currentLanguage();
  if (!title) return t(`notices.unnamed.${type}`);
  return t(`notices.named.${type}`, {
    title,
    name: format.personName(actor),
    date: format.dateTime(dueAt ?? at),
    count: peopleCount ?? memoryCount ?? 1,
    memories: format.number(memoryCount ?? 0),
  });
}

/** A notice may have waited for days, and been overtaken by what it announces. */
function isStale({ type }: Notice, { state, counts }: DecryptedCapsule): boolean {
  if (type === 'join_requested' || type === 'guests_waiting') return counts.requests === 0;
  if (type === 'faded_unseen') return state !== 'collecting' || counts.faded === 0;
  if (type === 'fading_soon') return counts.byReview.pending === 0;
  return type !== 'opened' && state === 'open';
}

async function toast(client: Client, notice: Notice, isStillWanted: () => boolean): Promise<void> {
  let capsule: DecryptedCapsule | undefined;
  try {
    capsule = await client.capsules.get(notice.capsuleId);
  } catch (error) {
    if (isRefusal(error, 'not_found') && notice.type !== 'declined') return;
  }
  if (!isStillWanted() || (capsule && isStale(notice, capsule))) return;

  const message = describe(notice, capsule?.title);
  const action = { label: currentLanguage().t('notices.open'), onPress: () => visit(notice) };
  if (notice.type === 'opened') showToast(message, { icon: 'gift', action });
  else queueToast(subjectOf(notice), message, { icon: 'notifications', action });
}

async function registerDevice(client: Client, gateway: PushGateway): Promise<void> {
  const platform = Platform.OS === 'ios' || Platform.OS === 'android' ? Platform.OS : 'web';
  await client.api.call('registerDevice', { body: { token: await gateway.register(), platform } });
}

/** Shows each notice as a toast. While the app is out of sight the system announces it first. */
export function useNotices(): void {
  const client = getClient();

  useEffect(() => {
    const gateway: PushGateway = new InboxGateway(client);
    // Sixty requests to join one capsule make one toast, the latest.
    const unseen = new Map<string, Notice>();
    let isListening = true;
    let showing = Promise.resolve();

    async function toastUnseen(): Promise<void> {
      for (const [subject, notice] of unseen) {
        if (AppState.currentState === 'background') return;
        unseen.delete(subject);
        await toast(client, notice, () => isListening);
      }
    }

    function showUnseen(): void {
      showing = showing.then(toastUnseen);
    }

    // Neither failure loses a notice: the inbox needs no token, and the toast follows regardless.
    registerDevice(client, gateway).catch(() => undefined);
    const stopMessages = gateway.onMessage((notice) => {
      if (AppState.currentState === 'background') notifySystem(notice).catch(() => undefined);
      unseen.set(subjectOf(notice), notice);
      showUnseen();
    });
    const appState = AppState.addEventListener('change', showUnseen);
    const stopTaps = notifications.watchTaps(visit);

    return () => {
      isListening = false;
      stopMessages();
      stopTaps();
      appState.remove();
      dropWaitingToasts();
    };
  }, [client]);
}
